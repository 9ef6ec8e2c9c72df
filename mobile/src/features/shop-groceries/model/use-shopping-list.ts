import { buildList, suitability } from "@fridge/core";
import { useMemo } from "react";
import { useKitchen } from "@/entities/kitchen";
import { useListPreferences } from "@/entities/member";
import { useWeekStart } from "@/entities/week-plan";

/** The list, from what is stored on the phone. It never waits for the network. */
export function useShoppingList() {
  const kitchen = useKitchen();
  const { dinners, household } = kitchen;
  return {
    kitchen,
    list: useMemo(() => buildList(kitchen), [kitchen]),
    weekStart: useWeekStart(),
    showsDinners: useListPreferences().showsDinners,
    hasPlan: dinners.length > 0,
    offDietCount: dinners.filter(({ recipe }) => suitability(recipe, household).fit === "no").length,
  };
}

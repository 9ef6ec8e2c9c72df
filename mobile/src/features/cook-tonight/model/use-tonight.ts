import { pickTonight } from "@fridge/core";
import { useMemo } from "react";
import { useRecentCooks } from "@/entities/cook-log";
import { useKitchen, useProfile } from "@/entities/member";
import { useMealSearch } from "@/entities/recipe";
import { useFridgeFoods } from "@/entities/scan";
import { useClock } from "@/shared/lib/clock";

const HOUR_MS = 60 * 60 * 1000;

export type Meal = ReturnType<typeof pickTonight>[number];

/** Fresh results and the offline cache go through the same choice, so the diets hold for both. */
export function useTonight() {
  const kitchen = useKitchen(useFridgeFoods());
  const { cuisines } = useProfile();
  const cooked = useRecentCooks();
  const now = useClock(time => time - (time % HOUR_MS));
  const hasFood = kitchen.fridge.length > 0;
  const { recipes, status, retry } = useMealSearch(
    [...kitchen.fridge, ...kitchen.cupboard],
    { diets: kitchen.diets, cuisines },
    hasFood,
  );
  const meals = useMemo(
    () => pickTonight({ recipes, kitchen, cuisines, cooked, now }),
    [recipes, kitchen, cuisines, cooked, now],
  );
  // An empty fridge matches nothing, so there is no search to wait for.
  return { meals, recipes, kitchen, cuisines, status: hasFood ? status : "ready", retry };
}

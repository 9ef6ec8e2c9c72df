import { foodNamesIn, pickTonight } from "@fridge/core";
import { useMemo } from "react";
import { useRecentCooks } from "@/entities/cook-log";
import { useKitchen } from "@/entities/kitchen";
import { useMealSearch } from "@/entities/recipe";
import { useClock } from "@/shared/lib/clock";

const HOUR_MS = 60 * 60 * 1000;

/** Fresh results and the offline cache go through the same choice, so the diets hold for both. */
export function useTonight() {
  const kitchen = useKitchen();
  const cooked = useRecentCooks();
  const now = useClock(time => time - (time % HOUR_MS));
  const hasFood = kitchen.lots.some(({ place }) => place !== "cupboard");
  const search = useMealSearch(foodNamesIn(kitchen), kitchen.household, hasFood);
  const { recipes, status } = search;
  const meals = useMemo(() => pickTonight({ recipes, kitchen, cooked, now }), [recipes, kitchen, cooked, now]);
  // An empty fridge matches nothing, so there is no search to wait for.
  return { meals, recipes, kitchen, hasFood, status: hasFood ? status : "ready", search };
}

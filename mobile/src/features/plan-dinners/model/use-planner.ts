import {
  alternativesFor,
  dayOfWeek,
  fillWeek,
  foodNamesIn,
  suitability,
  swapDinner,
  WEEK_DAYS,
  type Choosing,
  type Dinner,
  type Recipe,
} from "@fridge/core";
import { useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { useKitchen } from "@/entities/kitchen";
import { findRecipe, keepRecipe, useMealSearch } from "@/entities/recipe";
import { savePlan, useDinners } from "@/entities/week-plan";
import { useClock } from "@/shared/lib/clock";
import { haptics } from "@/shared/lib/haptics";
import { offerUndo } from "@/shared/ui";
import { useWeek, type Day } from "./use-week";

const HOUR_MS = 60 * 60 * 1000;

export function usePlanner() {
  const { t } = useTranslation("plan");
  const { weekStart, dinners, days, cooks } = useWeek();
  const lastWeek = useDinners(dayOfWeek(weekStart, -7), findRecipe);
  const kitchen = useKitchen();
  const now = useClock(time => time - (time % HOUR_MS));
  const [swapping, setSwapping] = useState<Day>();
  const [seed] = useState(Date.now);
  const [passedOver, setPassedOver] = useState<readonly Recipe[]>([]);

  // A dinner already eaten is history, whatever the diets are now.
  const fitting = useMemo(
    () =>
      dinners.filter(({ day, recipe }) => days[day]?.isCooked || suitability(recipe, kitchen.household).fit !== "no"),
    [dinners, days, kitchen],
  );
  const hasGaps = fitting.length < WEEK_DAYS.length;
  const search = useMealSearch(foodNamesIn(kitchen), kitchen.household, hasGaps || swapping !== undefined);
  const canChoose = search.status === "ready" || search.status === "failed";
  const choosing = useMemo(
    (): Choosing => ({ recipes: canChoose ? search.recipes : [], kitchen, cooked: cooks, now }),
    [canChoose, search.recipes, kitchen, cooks, now],
  );
  // Worked out ahead of the tap, so that the screen can say when too few dinners fit.
  const filled = useMemo(
    () => (hasGaps ? fillWeek(fitting, choosing, seed) : fitting),
    [hasGaps, fitting, choosing, seed],
  );
  const alternatives = useMemo(
    () => (swapping ? alternativesFor(swapping.day, dinners, choosing, seed, passedOver) : []),
    [swapping, dinners, choosing, seed, passedOver],
  );

  function startSwapping(day: Day | undefined) {
    setPassedOver([]);
    setSwapping(day);
  }

  function showOthers() {
    const hasComeRound = alternatives.some(recipe => passedOver.includes(recipe));
    setPassedOver([...(hasComeRound ? [] : passedOver), ...alternatives]);
  }

  function replacePlan(next: readonly Dinner[], message: string) {
    const undo = next.every(({ recipe }) => keepRecipe(recipe)) ? savePlan(weekStart, next) : undefined;
    if (undo) haptics.succeed();
    if (dinners.length > 0) offerUndo(message, undo);
  }

  function swapFor(recipe: Recipe) {
    if (!swapping) return;
    setSwapping(undefined);
    const message = t("swap.done", { day: swapping.date.format("dddd"), title: recipe.title });
    replacePlan(swapDinner(dinners, swapping.day, recipe), message);
  }

  return {
    days,
    kitchen,
    search,
    plannedCount: dinners.length,
    offDietCount: dinners.length - fitting.length,
    canFill: filled.length > fitting.length,
    isTooFew: search.status === "ready" && filled.length < WEEK_DAYS.length,
    fill: () => replacePlan(filled, t("filled")),
    canRepeat: lastWeek.length > 0,
    repeat: () => replacePlan(lastWeek, t("repeated")),
    swapping,
    setSwapping: startSwapping,
    alternatives,
    shuffle: showOthers,
    swapFor,
  };
}

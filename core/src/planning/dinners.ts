import { startOfDay, type PlannedDinner } from "../kitchen";
import type { Cooked } from "../matching";
import type { Recipe } from "../recipes";
import { dayOfWeek } from "./weeks";

export const WEEK_DAYS: readonly number[] = [0, 1, 2, 3, 4, 5, 6];

/** One slot of a week's plan. Day 0 is Monday. */
export interface Dinner {
  day: number;
  recipe: Recipe;
}

/** A week's dinners with their dates. One counts as cooked if its recipe was, on any day of that week. */
export function datedDinners(
  weekStart: string,
  dinners: readonly (Dinner & Pick<PlannedDinner, "plannedAt">)[],
  cooked: readonly Omit<Cooked, "cuisines">[],
): (Dinner & PlannedDinner)[] {
  const dateOf = (day: number) => startOfDay(dayOfWeek(weekStart, day));
  const [from, until] = [new Date(dateOf(0)).toISOString(), new Date(dateOf(7)).toISOString()];
  const cookedIds = cooked.filter(({ cookedAt }) => cookedAt >= from && cookedAt < until).map(cook => cook.recipeId);
  return dinners.map(dinner => ({
    ...dinner,
    date: dateOf(dinner.day),
    isCooked: cookedIds.includes(dinner.recipe.id),
  }));
}

import { weekStartOf } from "@fridge/core";
import { recipe } from "../../core/test/support/recipes";
import { record } from "./stored";

/** A stored plan, from one array of ingredient lines for each dinner. The dinners are "Dinner 1" and so on. */
export function plan(dinners, { at = Date.now() } = {}) {
  const weekStart = weekStartOf(at);
  const recipes = dinners.map((lines, day) => recipe(day + 1, lines));
  const slots = recipes.map(({ id }, day) => ({ day, recipeId: id }));
  return Object.assign(
    record("plans", weekStart, { id: weekStart, weekStart, slots, createdAt: new Date(at).toISOString() }),
    ...recipes.map(one => record("kept-recipes", one.id, one)),
  );
}

/** A row of the shopping list. */
export const item = (page, name) => page.getByRole("checkbox", { name });

import { weekStartOf } from "@fridge/core";
import groupBy from "lodash/groupBy";
import moment from "moment";
import { recipe } from "../../core/test/support/recipes";
import { record } from "./stored";

/** A Monday morning, for tests that set the browser's clock. */
export const MONDAY = new Date(2027, 0, 4, 9).getTime();

/**
 * Stored plans, from one array of ingredient lines for each day from `from` on. The dinners are "Dinner 1" and so on,
 * unless `firstId` says otherwise.
 */
export function plan(dinners, { at = Date.now(), from = at, firstId = 1 } = {}) {
  const dated = dinners.map((lines, index) => ({
    recipe: recipe(firstId + index, lines),
    date: moment(from).add(index, "days"),
  }));
  const weeks = Object.entries(groupBy(dated, ({ date }) => weekStartOf(date.valueOf())));
  return Object.assign(
    {},
    ...weeks.map(([weekStart, ofWeek]) => {
      const slots = ofWeek.map(({ recipe, date }) => ({ day: date.isoWeekday() - 1, recipeId: recipe.id }));
      return record("plans", weekStart, { id: weekStart, weekStart, slots, createdAt: new Date(at).toISOString() });
    }),
    ...dated.map(({ recipe }) => record("kept-recipes", recipe.id, recipe)),
  );
}

/** A row of the shopping list. */
export const item = (page, name) => page.getByRole("checkbox", { name });

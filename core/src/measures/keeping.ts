import { nearestFood, type FoodRef } from "../reading";
import { byFood } from "./food-table";
import { formApart } from "./form";
import { KEEPING, KEEPING_BY_FORM, KEEPING_OF_UNKNOWN, type Keeping } from "./tables/keeping";

const listed = byFood(KEEPING);

/** Where a food is kept and for how long. It orders dinners and prompts checks, and is no promise of safety. */
export function keepingOf(ref: FoodRef): Keeping {
  const form = formApart(ref);
  return form && form !== "fresh" ? KEEPING_BY_FORM[form] : (listed(nearestFood(ref)) ?? KEEPING_OF_UNKNOWN);
}

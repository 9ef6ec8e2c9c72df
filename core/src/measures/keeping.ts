import { nearestFood, type FoodRef } from "../reading";
import { byFood } from "./food-table";
import { KEEPING, KEEPING_BY_FORM, KEEPING_OF_UNKNOWN, type Keeping } from "./tables/keeping";

const listed = byFood(KEEPING);

/** Where a food is kept and for how long. It orders dinners and prompts checks, and is no promise of safety. */
export function keepingOf(ref: FoodRef): Keeping {
  const plain = listed(nearestFood(ref));
  if (!ref.form || ref.form === "fresh") return plain ?? KEEPING_OF_UNKNOWN;
  const isSoldDry = ref.form === "dried" && plain?.place === "cupboard" && plain.daysOnceOpen > 90;
  return isSoldDry ? plain : KEEPING_BY_FORM[ref.form];
}

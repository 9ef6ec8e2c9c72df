import { remember } from "../foods/remember";
import { coveredBy } from "../matching/covers";
import type { FoodRef } from "./food-ref";

const keysCoveredBy = remember(name => new Set(coveredBy(name)));

/** With `had` in the kitchen, can a cook skip buying `needed`? In doubt, no. */
export function supplies(had: FoodRef, needed: FoodRef): boolean {
  if (had.key === needed.key) return had.key !== "";
  if (had.form === "frozen" && needed.form === "fresh") return false;
  return keysCoveredBy(had.name).has(needed.form === "frozen" && needed.food ? needed.food.name : needed.key);
}

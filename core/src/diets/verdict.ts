import type { Diet } from "../wire";

export interface Suitability {
  readonly fit: "yes" | "no" | "depends";
  /** Empty unless the answer is "no". */
  readonly broken: Diet[];
  /** For a food, what to look for in the shop. For a recipe, conditions worded to follow "fits if you". */
  readonly notes: string[];
}

export const SUITS: Suitability = { fit: "yes", broken: [], notes: [] };

/** `broken` comes out in the order of `diets`. */
export const ruledOut = (broken: readonly Diet[], diets: readonly Diet[]): Suitability => ({
  fit: "no",
  broken: diets.filter(diet => broken.includes(diet)),
  notes: [],
});

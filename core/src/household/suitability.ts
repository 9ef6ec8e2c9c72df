import { dietNote, judgeIngredient, judgeRecipe } from "../diets";
import type { FoodRef } from "../reading";
import type { Recipe } from "../recipes";
import type { Diet } from "../wire";
import type { Household } from "./household";

export interface Suitability {
  fit: "yes" | "no" | "depends";
  broken: Diet[];
  /** For a food, what to look for in the shop. For a recipe, conditions worded to follow "fits if you". */
  notes: string[];
}

/** Whether a food or a recipe suits the household, and why not. */
export function suitability(subject: FoodRef | Recipe, { diets }: Household): Suitability {
  if ("ingredients" in subject) {
    const { fits, notes } = judgeRecipe(subject, diets);
    if (fits) return { fit: notes.length > 0 ? "depends" : "yes", broken: [], notes };
    return { fit: "no", broken: diets.filter(diet => !judgeRecipe(subject, [diet]).fits), notes };
  }
  const fits = diets.map(diet => judgeIngredient(subject.words, diet));
  const broken = diets.filter((_, at) => fits[at] === "no");
  const note = dietNote(subject.words, diets);
  return {
    fit: broken.length > 0 ? "no" : fits.includes("depends") ? "depends" : "yes",
    broken,
    notes: note ? [note] : [],
  };
}

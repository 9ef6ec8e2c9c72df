import { householdOf, suitability } from "../household";
import { readFood } from "../reading";
import type { Recipe } from "../recipes";
import type { Diet } from "../wire";

export const judgeIngredient = (text: string, diet: Diet) =>
  suitability(readFood(text, "recipe"), householdOf({ diets: [diet] })).fit;

export const dietNote = (text: string, diets: readonly Diet[]): string | null =>
  suitability(readFood(text, "recipe"), householdOf({ diets })).notes.join("; ") || null;

export function judgeRecipe(recipe: Recipe, diets: readonly Diet[]): { fits: boolean; notes: string[] } {
  const { fit, notes } = suitability(recipe, householdOf({ diets }));
  return { fits: fit !== "no", notes };
}

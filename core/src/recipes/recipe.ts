import type { Diet } from "../wire";

export interface Ingredient {
  name: string;
  /** The line as the author wrote it. A provider's `name` is parsed from this, sometimes wrongly. */
  original: string;
  /** For the whole recipe; 0 when none was given. */
  amount: number;
  unit: string;
  aisle: string | null;
}

/** A recipe as the rules hold it. Nutrition is per serving; null means not stated. */
export interface Recipe {
  id: number;
  title: string;
  imageUrl: string | null;
  readyInMinutes: number | null;
  servings: number | null;
  kcal: number | null;
  proteinG: number | null;
  carbsG: number | null;
  netCarbsG: number | null;
  fatG: number | null;
  ingredients: Ingredient[];
  steps: string[];
  sourceName: string | null;
  sourceUrl: string | null;
  /** The provider's own tags, such as "Thai". */
  cuisines: string[];
  /** What the provider says it fits. The ingredients can always overrule this. */
  claimedDiets: Diet[];
}

/** The provider's ids are positive, so the house cookbook's are negative. */
export const isHouseRecipe = (recipe: Pick<Recipe, "id">): boolean => recipe.id < 0;

import type { Recipe } from "@fridge/core";
import difference from "lodash/difference";
import isEqual from "lodash/isEqual";
import { defineCollection } from "@/shared/lib/storage";
import { searchedRecipes } from "./searches";
import { storedRecipeSchema } from "./stored-recipe";

/** What a plan or the cooking history points to, which must outlast the search that found it. */
const kept = defineCollection<Recipe>("kept-recipes", storedRecipeSchema);

export const findRecipe = (id: number): Recipe | undefined =>
  kept.get(String(id)) ?? searchedRecipes().find(recipe => recipe.id === id);

/** Call before anything stored points to the recipe. False when it was not saved. */
export const keepRecipe = (recipe: Recipe): boolean =>
  isEqual(kept.get(String(recipe.id)), recipe) || kept.put(String(recipe.id), recipe);

export function pruneKeptRecipes(neededIds: readonly number[]): void {
  const remove = difference(kept.ids(), neededIds.map(String));
  if (remove.length > 0) kept.applyQuietly({ remove });
}

import { recipeSchema, type Recipe } from "@fridge/core";
import isEqual from "lodash/isEqual";
import union from "lodash/union";
import { z } from "zod";
import { defineCollection, defineDocument } from "@/shared/lib/storage";

const CACHE_LIMIT = 250;

const cache = defineCollection("recipe-cache", recipeSchema);
/** What a plan or the cooking history points to lives apart from the cache, where no trimming can reach it. */
const kept = defineCollection("kept-recipes", recipeSchema);

const searchSchema = z.object({
  terms: z.string(),
  fetchedAt: z.number(),
  resultIds: z.array(z.int()),
  /** Everything in the cache, most recently fetched first. */
  cachedIds: z.array(z.int()),
});
export const lastSearch = defineDocument("meal-search", searchSchema, {
  terms: "",
  fetchedAt: 0,
  resultIds: [],
  cachedIds: [],
});

export const findRecipe = (id: number): Recipe | undefined => kept.get(String(id)) ?? cache.get(String(id));

export const readCached = (ids: readonly number[]): Recipe[] => ids.flatMap(id => cache.get(String(id)) ?? []);

function putIfChanged(store: typeof cache, recipe: Recipe): boolean {
  return isEqual(store.get(String(recipe.id)), recipe) || store.put(String(recipe.id), recipe);
}

/** Call before anything stored points to the recipe. False when it was not saved. */
export const keepRecipe = (recipe: Recipe): boolean => putIfChanged(kept, recipe);

export function rememberSearch(terms: string, results: readonly Recipe[]): void {
  const resultIds = results.map(recipe => recipe.id);
  const byRecency = union(resultIds, lastSearch.get().cachedIds);
  for (const id of byRecency.slice(CACHE_LIMIT)) cache.remove(String(id));
  for (const recipe of results) putIfChanged(cache, recipe);
  lastSearch.set({ terms, fetchedAt: Date.now(), resultIds, cachedIds: byRecency.slice(0, CACHE_LIMIT) });
}

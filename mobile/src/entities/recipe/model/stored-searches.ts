import { isHouseRecipe } from "@fridge/core";
import { z } from "zod";
import { defineCollection, onlyAddsFields } from "@/shared/lib/storage";
import { SOURCES, type Source } from "../api/search-recipes";
import { storedRecipeSchema } from "./stored-recipe";

const words = z.array(z.string());
const searchSchema = z.object({
  terms: z.object({
    diets: words,
    allergies: words.default([]),
    dislikes: words.default([]),
    cuisines: words,
    foods: words,
  }),
  fetchedAt: z.number(),
  recipes: z.array(storedRecipeSchema),
});
type StoredSearch = z.infer<typeof searchSchema>;

/** Each source's latest searches, under its name. */
const searches = defineCollection("searches", z.array(searchSchema), [onlyAddsFields]);

export const saveSearches = (source: Source, latest: StoredSearch[]): boolean =>
  searches.applyQuietly({ put: [[source, latest]] });

// Format 1 kept the recipes one by one, with an index to them.
const oldRecipes = defineCollection("recipe-cache", storedRecipeSchema);
const oldIndex = defineCollection("meal-search", z.unknown());

function oldSearches(source: Source): StoredSearch[] {
  const recipes = oldRecipes.since("").filter(recipe => isHouseRecipe(recipe) === (source === "house"));
  const terms = { diets: [], allergies: [], dislikes: [], cuisines: [], foods: [] };
  return recipes.length > 0 ? [{ terms, fetchedAt: 0, recipes }] : [];
}

export const readSearches = (source: Source): StoredSearch[] => searches.get(source) ?? oldSearches(source);

/** The old records go only once the new ones are written. */
export function moveOldSearches(): void {
  if (oldRecipes.ids().length + oldIndex.ids().length === 0) return;
  if (!SOURCES.every(source => saveSearches(source, readSearches(source)))) return;
  oldRecipes.applyQuietly({ remove: oldRecipes.ids() });
  oldIndex.applyQuietly({ remove: oldIndex.ids() });
}

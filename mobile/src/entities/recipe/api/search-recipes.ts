import { providerRecipeSchema, toRecipe, type Recipe } from "@fridge/core";
import { z } from "zod";
import { backend } from "@/shared/api";

const TIMEOUT_MS = 15_000;
/** One search serves Tonight, the plan and its swaps. */
const RESULTS = 100;

const replySchema = z.object({ results: z.array(providerRecipeSchema.nullable().catch(null)) });

/** Asked apart, because the cookbook is free and at hand while the provider is metered and may fail. */
export const SOURCES = ["provider", "house"] as const;
export type Source = (typeof SOURCES)[number];

export interface SearchTerms {
  diets: string[];
  allergies: string[];
  dislikes: string[];
  cuisines: string[];
  foods: string[];
}

const commaList = (values: readonly string[]) => values.map(value => value.replaceAll(",", " ")).join(",");

export async function searchRecipes(source: Source, terms: SearchTerms): Promise<Recipe[]> {
  const { diets, allergies, dislikes, cuisines, foods } = terms;
  const { data } = await backend.get<unknown>("/recipes", {
    params: {
      source,
      diet: commaList(diets),
      intolerances: commaList(allergies),
      excludeIngredients: commaList(dislikes),
      cuisine: commaList(cuisines),
      includeIngredients: commaList(foods),
      number: RESULTS,
    },
    timeout: TIMEOUT_MS,
  });
  return replySchema.parse(data).results.flatMap(result => (result ? toRecipe(result) : []));
}

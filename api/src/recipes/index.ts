import { toRecipe, type ProviderRecipe } from "@fridge/core";
import type { z } from "zod";
import type { PayForCall } from "../paid-calls";
import type { Settings } from "../settings";
import { searchCookbook } from "./house";
import { suits, type recipeQuerySchema } from "./query";
import { searchSpoonacular } from "./spoonacular";

export { recipeQuerySchema } from "./query";
export { providerFault } from "./spoonacular";

export type RecipeSearch = (query: z.infer<typeof recipeQuerySchema>, signal: AbortSignal) => Promise<ProviderRecipe[]>;

/**
 * The provider's recipes that pass our own check, topped up from the cookbook, or those of one source alone.
 * A provider's failure is thrown.
 */
export function createRecipeSearch({ spoonacular }: Settings, payForCall: PayForCall): RecipeSearch {
  // The daily cap is the operator's own choice and no failure, so past it the cookbook answers alone.
  const mayCall = () =>
    payForCall().then(
      () => true,
      () => false,
    );

  return async ({ source, ...query }, signal) => {
    if (source === "house") return searchCookbook(query).slice(0, query.count);
    const offered = spoonacular && (await mayCall()) ? await searchSpoonacular(spoonacular, query, signal) : [];
    const suitable = offered.filter(recipe => suits(toRecipe(recipe), query));
    return source === "provider" ? suitable : [...suitable, ...searchCookbook(query)].slice(0, query.count);
  };
}

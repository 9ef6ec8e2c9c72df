import {
  answersFor,
  DEFAULT_CUPBOARD,
  householdOf,
  kitchenAfterScan,
  toRecipe,
  withStatus,
  type ProviderRecipe,
} from "@fridge/core";
import once from "lodash/once";
import times from "lodash/times";
import { houseRecipes } from "../cookbook";
import { suits, type RecipeQuery } from "./query";

// Kept for the life of the process, because diet verdicts are remembered per recipe object.
const cookbook = once(() => houseRecipes().map(source => ({ source, recipe: toRecipe(source) })));

/** More than Tonight's Meals can show, even after a fortnight's cooking is set aside. */
const NEAREST = 50;

/** Those with fewest foods missing are the barest dinners, so past the nearest a plan gets a spread of the rest. */
function spreadOver<Entry>(ranked: Entry[], count: number): Entry[] {
  if (count <= NEAREST || ranked.length <= count) return ranked;
  const stride = (ranked.length - NEAREST) / (count - NEAREST);
  const picks = new Set(times(count - NEAREST, step => NEAREST + Math.floor(step * stride)));
  return ranked.filter((_, place) => place < NEAREST || picks.has(place));
}

/** The house recipes that suit the query: fewest foods missing first, then those that use the most. */
export function searchCookbook(query: RecipeQuery): ProviderRecipe[] {
  // Amounts and dates stay on the phone, so every food that is named counts as always had.
  const kitchen = kitchenAfterScan([], householdOf(query), 0, [...DEFAULT_CUPBOARD, ...query.foods]);
  const ranked = cookbook()
    .filter(({ recipe }) => suits(recipe, query))
    .map(({ source, recipe }) => ({
      source,
      missing: withStatus("missing", answersFor(recipe, kitchen)).length,
      size: recipe.ingredients.length,
    }))
    .sort((a, b) => a.missing - b.missing || b.size - a.size)
    .map(({ source }) => source);
  return spreadOver(ranked, query.count);
}

import type { Cuisine, ProviderRecipe } from "@fridge/core";
import once from "lodash/once";
import type { HouseRecipe } from "./house-recipe";
import { AMERICAN_DINNERS } from "./dinners/american";
import { ASIAN_DINNERS } from "./dinners/asian";
import { INDIAN_DINNERS } from "./dinners/indian";
import { ITALIAN_DINNERS } from "./dinners/italian";
import { MEDITERRANEAN_DINNERS } from "./dinners/mediterranean";
import { MEXICAN_DINNERS } from "./dinners/mexican";
import { MIDDLE_EASTERN_DINNERS } from "./dinners/middle-eastern";
import { toProviderIngredient } from "./ingredient-line";
import { nutrientsPerServing } from "./nutrition";

const CREDIT = "House cookbook (model-written, not kitchen-tested)";

const DINNERS: Record<Cuisine, readonly HouseRecipe[]> = {
  Italian: ITALIAN_DINNERS,
  Asian: ASIAN_DINNERS,
  Mexican: MEXICAN_DINNERS,
  Mediterranean: MEDITERRANEAN_DINNERS,
  Indian: INDIAN_DINNERS,
  "Middle Eastern": MIDDLE_EASTERN_DINNERS,
  American: AMERICAN_DINNERS,
};

function toProviderRecipe(dinner: HouseRecipe, cuisine: string): ProviderRecipe {
  return {
    id: dinner.id,
    title: dinner.title,
    readyInMinutes: dinner.minutes,
    servings: dinner.serves,
    sourceName: CREDIT,
    cuisines: [cuisine],
    dishTypes: ["main course", "dinner"],
    // No diet is claimed: the ingredients alone decide what a house dinner fits.
    diets: [],
    nutrition: { nutrients: nutrientsPerServing(dinner) },
    extendedIngredients: dinner.ingredients.map(toProviderIngredient),
    analyzedInstructions: [{ name: "", steps: dinner.steps.map((step, index) => ({ number: index + 1, step })) }],
  };
}

/** Every house dinner in the provider's shape, built on first use. */
export const houseRecipes = once((): readonly ProviderRecipe[] =>
  Object.entries(DINNERS).flatMap(([cuisine, dinners]) => dinners.map(dinner => toProviderRecipe(dinner, cuisine))),
);

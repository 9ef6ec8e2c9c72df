import {
  DEFAULT_CUPBOARD,
  foldText,
  providerRecipeSchema,
  type Cuisine,
  type Diet,
  type ProviderRecipe,
} from "@fridge/core";
import uniqBy from "lodash/uniqBy";
import { z } from "zod";
import { Fault } from "../fault";
import { fetchOutbound } from "../outbound";
import type { Settings } from "../settings";
import type { RecipeQuery } from "./query";

type Account = NonNullable<Settings["spoonacular"]>;

const DIET_NAMES: Record<Diet, string> = {
  vegetarian: "vegetarian",
  vegan: "vegan",
  pescatarian: "pescetarian",
  "gluten-free": "gluten free",
  keto: "ketogenic",
  paleo: "paleo",
};

/** Cuisines that the provider does not file under ours. */
const ALSO_TAGGED: Partial<Record<Cuisine, string[]>> = { American: ["Southern", "Cajun"], Mediterranean: ["Spanish"] };

const NUTRIENTS_USED = new Set(["Calories", "Protein", "Fat", "Carbohydrates", "Net Carbohydrates", "Fiber"]);

/** The provider never labels a vegetarian dish pescatarian, so asking for both would find nothing. */
function dietParameter(diets: readonly Diet[]): string {
  if (diets.length === 1 && diets[0] === "pescatarian") return "pescetarian|vegetarian";
  const isMeatless = diets.includes("vegetarian") || diets.includes("vegan");
  return diets
    .filter(diet => !(isMeatless && diet === "pescatarian"))
    .map(diet => DIET_NAMES[diet])
    .join(",");
}

function searchAddress({ url, maxResults }: Account, query: RecipeQuery): string {
  const { diets, allergies, dislikes, cuisines, foods, count } = query;
  // Nearly every recipe uses salt or oil, so naming them would only blunt the search.
  const staples = new Set(DEFAULT_CUPBOARD.map(foldText));
  const includeIngredients = foods.filter(food => !staples.has(foldText(food))).join(",");
  const parameters = {
    type: "main course",
    diet: dietParameter(diets),
    // The provider's names are ours, but for fish.
    intolerances: allergies.map(allergy => (allergy === "fish" ? "seafood" : allergy)).join(","),
    excludeIngredients: dislikes.join(","),
    cuisine: cuisines.flatMap(cuisine => [cuisine, ...(ALSO_TAGGED[cuisine] ?? [])]).join(","),
    // Without this sort, a recipe must use every food named.
    ...(includeIngredients && {
      includeIngredients,
      sort: "min-missing-ingredients",
      sortDirection: "asc",
      ignorePantry: "true",
    }),
    addRecipeInformation: "true",
    addRecipeNutrition: "true",
    addRecipeInstructions: "true",
    fillIngredients: "true",
    instructionsRequired: "true",
    number: String(Math.min(count, maxResults)),
  };
  const given = Object.entries(parameters).filter(([, value]) => value);
  return `${url.replace(/\/+$/, "")}/recipes/complexSearch?${new URLSearchParams(given)}`;
}

/** A cook can only try again, so the cause is in the code and the operator's log. */
export const providerFault = (code: `provider_${string}`, detail: string) =>
  new Fault(502, code, "Couldn't load new meals. Try again later.", { detail });

function refusal(status: number): Fault {
  const answer = `Spoonacular answered ${status}.`;
  if (status === 401 || status === 403)
    return providerFault("provider_key_refused", `${answer} Check SPOONACULAR_API_KEY.`);
  if (status === 402) return providerFault("provider_quota_spent", `${answer} Today's quota is spent.`);
  return providerFault(status === 429 ? "provider_busy" : "provider_failed", answer);
}

const isCookableDinner = ({ id, dishTypes, analyzedInstructions }: ProviderRecipe) =>
  id > 0 &&
  (dishTypes.length === 0 || dishTypes.includes("main course")) &&
  analyzedInstructions.some(({ steps }) => steps.some(({ step }) => step.trim()));

const webLink = (link: string | null | undefined) => (link && /^https?:\/\//i.test(link) ? link : null);

const tidy = (recipe: ProviderRecipe): ProviderRecipe => ({
  ...recipe,
  image: webLink(recipe.image),
  sourceUrl: webLink(recipe.sourceUrl),
  nutrition: recipe.nutrition && {
    nutrients: recipe.nutrition.nutrients.filter(({ name }) => NUTRIENTS_USED.has(name)),
  },
});

const pageSchema = z.object({ results: z.array(z.unknown()) });

/** One search, never retried and never stored. Records that cannot be read or cooked from are left out. */
export async function searchSpoonacular(account: Account, query: RecipeQuery, signal: AbortSignal) {
  const response = await fetchOutbound(searchAddress(account, query), {
    headers: { "x-api-key": account.key },
    // A redirect would carry the key to another host.
    redirect: "manual",
    signal,
  }).catch(() => {
    throw providerFault("provider_unreachable", "Spoonacular can't be reached.");
  });
  const body: unknown = await response.json().catch(() => undefined);
  if (!response.ok) throw refusal(response.status);

  const page = pageSchema.safeParse(body).data;
  const records = page?.results.flatMap(record => providerRecipeSchema.safeParse(record).data ?? []);
  if (!records) throw providerFault("provider_garbled", "Spoonacular's answer couldn't be read.");
  return uniqBy(records.filter(isCookableDinner), "id").map(tidy);
}

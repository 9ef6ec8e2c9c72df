import { z } from "zod";
import type { Diet } from "../wire";
import { RECIPE_LIMITS } from "./limits";
import { plainText } from "./plain-text";
import type { Recipe } from "./recipe";
import { stepsOf } from "./steps";

const detail = (length: number) => z.string().max(length).nullish().catch(null);
const [label, link] = [detail(RECIPE_LIMITS.label), detail(RECIPE_LIMITS.link)];
/** Text that the diet check reads. Too much of it rejects the record, because a cut could hide a food. */
const whole = (length: number) =>
  z
    .string()
    .nullish()
    .catch(null)
    .refine(text => !text || text.length <= length);
const line = whole(RECIPE_LIMITS.line);
const quantity = z.number().nonnegative().nullish().catch(null);
const flag = z.boolean().optional().catch(undefined);
const tags = z.array(z.string().max(RECIPE_LIMITS.label)).max(RECIPE_LIMITS.tags).catch([]);

const method = z
  .array(
    z.object({
      name: z.string().nullish().catch(null),
      steps: z.array(z.object({ number: quantity, step: z.string() })),
    }),
  )
  .catch([])
  .refine(blocks => {
    const texts = blocks.flatMap(({ name, steps }) => [name ?? "", ...steps.map(({ step }) => step)]);
    return texts.length <= RECIPE_LIMITS.steps && texts.every(text => text.length <= RECIPE_LIMITS.step);
  });

/**
 * The fields we use of a Spoonacular recipe, which is also the shape `GET /recipes` answers in.
 * Details may be missing, but an unreadable ingredient rejects the record: no diet could be vouched for.
 */
export const providerRecipeSchema = z.object({
  id: z.int(),
  title: z.string().trim().min(1).max(RECIPE_LIMITS.title),
  image: link,
  readyInMinutes: quantity,
  servings: quantity,
  sourceName: label,
  sourceUrl: link,
  cuisines: tags,
  dishTypes: tags,
  diets: tags,
  vegetarian: flag,
  vegan: flag,
  glutenFree: flag,
  nutrition: z
    .object({ nutrients: z.array(z.object({ name: z.string(), amount: quantity, unit: label })) })
    .nullish()
    .catch(null),
  extendedIngredients: z
    .array(z.object({ name: line, original: line, amount: quantity, unit: label, aisle: label }))
    .min(1)
    .max(RECIPE_LIMITS.lines),
  analyzedInstructions: method,
});
export type ProviderRecipe = z.infer<typeof providerRecipeSchema>;

function claimedDiets({ diets, vegetarian, vegan, glutenFree }: ProviderRecipe): Diet[] {
  const isVegan = vegan || diets.includes("vegan");
  const isVegetarian = isVegan || vegetarian || diets.includes("lacto ovo vegetarian");
  const claims: [Diet, boolean][] = [
    ["vegetarian", isVegetarian],
    ["vegan", isVegan],
    ["pescatarian", isVegetarian || diets.includes("pescatarian")],
    ["gluten-free", glutenFree || diets.includes("gluten free")],
    ["keto", diets.includes("ketogenic")],
    ["paleo", diets.includes("paleolithic")],
  ];
  return claims.filter(([, claimed]) => claimed).map(([diet]) => diet);
}

export function toRecipe(source: ProviderRecipe): Recipe {
  const nutrient = (name: string) => source.nutrition?.nutrients.find(entry => entry.name === name)?.amount ?? null;
  const carbsG = nutrient("Carbohydrates");
  const carbsLessFibre = carbsG === null ? null : Math.max(0, carbsG - (nutrient("Fiber") ?? 0));
  return {
    id: source.id,
    title: plainText(source.title),
    imageUrl: source.image || null,
    readyInMinutes: source.readyInMinutes || null,
    servings: source.servings || null,
    kcal: nutrient("Calories"),
    proteinG: nutrient("Protein"),
    carbsG,
    netCarbsG: nutrient("Net Carbohydrates") ?? carbsLessFibre,
    fatG: nutrient("Fat"),
    ingredients: source.extendedIngredients.map(({ name, original, amount, unit, aisle }) => ({
      name: plainText(name || original || ""),
      original: plainText(original || name || ""),
      amount: amount ?? 0,
      unit: unit ?? "",
      aisle: aisle ?? null,
    })),
    steps: stepsOf(source.analyzedInstructions),
    sourceName: plainText(source.sourceName ?? "") || null,
    sourceUrl: source.sourceUrl || null,
    cuisines: source.cuisines,
    claimedDiets: claimedDiets(source),
  };
}

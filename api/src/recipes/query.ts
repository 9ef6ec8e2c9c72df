import { CUISINES, matchesCuisines, suitability, type Cuisine, type Recipe } from "@fridge/core";
import { z } from "zod";
import { allergyChoice, dietChoice, dislikeList, looseChoice } from "../choices";

const MIX_IT_UP = "Mix It Up";
const BAD_NUMBER = '"number" must be a whole number from 1 to 100.';

/** A comma list, which may also be given as a repeated parameter. */
const commaList = z
  .union([z.string(), z.array(z.string())])
  .default("")
  .transform(value => {
    const entries = [value].flat().flatMap(list => list.split(","));
    return [...new Set(entries.map(entry => entry.trim()).filter(Boolean))];
  });

export const recipeQuerySchema = z
  .object({
    diet: commaList.pipe(z.array(dietChoice)),
    intolerances: commaList.pipe(z.array(allergyChoice)),
    excludeIngredients: commaList.pipe(dislikeList),
    cuisine: commaList.pipe(z.array(looseChoice("cuisine", [...CUISINES, MIX_IT_UP]))),
    includeIngredients: commaList.pipe(
      z
        .array(z.string().max(100, "An ingredient's name may have at most 100 characters."))
        .max(200, '"includeIngredients" may list at most 200 foods.'),
    ),
    number: z.coerce.number(BAD_NUMBER).int(BAD_NUMBER).min(1, BAD_NUMBER).max(100, BAD_NUMBER).default(20),
    source: z
      .string()
      .pipe(looseChoice("source", ["house", "provider"]))
      .optional(),
  })
  .transform(({ diet, intolerances, excludeIngredients, cuisine, includeIngredients, number, source }) => ({
    diets: [...new Set(diet)],
    allergies: [...new Set(intolerances)],
    dislikes: excludeIngredients,
    cuisines: cuisine.includes(MIX_IT_UP) ? [] : ([...new Set(cuisine)] as Cuisine[]),
    foods: includeIngredients,
    count: number,
    source,
  }));

export type RecipeQuery = Omit<z.infer<typeof recipeQuerySchema>, "source">;

/** The check that every result passes, wherever it came from. */
export const suits = (recipe: Recipe, query: RecipeQuery): boolean =>
  matchesCuisines(recipe, query.cuisines) && suitability(recipe, query).fit !== "no";

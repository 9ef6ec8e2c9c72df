import { DIETS, type Recipe } from "@fridge/core";
import { z } from "zod";

const text = z.string().nullable();
const figure = z.number().nullable();

/** A recipe on disk. It is spelled out here, so that a change to `Recipe` fails to compile until it has a migration. */
export const storedRecipeSchema = z.object({
  id: z.int(),
  title: z.string(),
  imageUrl: text,
  readyInMinutes: figure,
  servings: figure,
  kcal: figure,
  proteinG: figure,
  carbsG: figure,
  netCarbsG: figure,
  fatG: figure,
  ingredients: z.array(
    z.object({ name: z.string(), original: z.string(), amount: z.number(), unit: z.string(), aisle: text }),
  ),
  steps: z.array(z.string()),
  sourceName: text,
  sourceUrl: text,
  cuisines: z.array(z.string()),
  claimedDiets: z.array(z.enum(DIETS)),
}) satisfies z.ZodType<Recipe>;

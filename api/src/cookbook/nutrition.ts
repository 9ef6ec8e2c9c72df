import round from "lodash/round";
import sumBy from "lodash/sumBy";
import type { HouseRecipe, HouseLine } from "./house-recipe";
import { ML_PER } from "./measures";
import usdaTable from "./usda-table.json";

type Nutrient = "kcal" | "protein" | "carbs" | "fiber" | "fat";

/** Nutrients per 100 g, and the grams in one millilitre or one piece. */
type UsdaRow = Record<Nutrient, number> & { ml?: number; piece?: number };

function gramsOf([amount, unit, food]: HouseLine): number {
  if (unit === "g") return amount;
  const { ml, piece }: UsdaRow = usdaTable[food];
  const isVolume = unit === "ml" || unit === "tsp" || unit === "tbsp";
  const gramsEach = isVolume ? ml && ml * ML_PER[unit] : piece;
  if (!gramsEach) throw new Error(`The USDA table has no weight for ${food} by "${unit}"`);
  return amount * gramsEach;
}

/** One serving's nutrients under the provider's names. */
export function nutrientsPerServing({ ingredients, serves }: HouseRecipe) {
  const perServing = (nutrient: Nutrient) =>
    sumBy(ingredients, line => (gramsOf(line) * usdaTable[line[2]][nutrient]) / 100) / serves;
  const inGrams = (name: string, amount: number) => ({ name, amount: round(amount, 1), unit: "g" });
  return [
    { name: "Calories", amount: round(perServing("kcal")), unit: "kcal" },
    inGrams("Protein", perServing("protein")),
    inGrams("Carbohydrates", perServing("carbs")),
    inGrams("Fiber", perServing("fiber")),
    inGrams("Net Carbohydrates", perServing("carbs") - perServing("fiber")),
    inGrams("Fat", perServing("fat")),
  ];
}

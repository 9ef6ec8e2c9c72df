import type { Unit } from "./measures";
import type usdaTable from "./usda-table.json";

/** A counted food is named in the singular, any other as it reads after a weight ("200 g mushrooms"). */
type CookbookFood = keyof typeof usdaTable;

export type HouseLine = readonly [amount: number, unit: Unit, food: CookbookFood, preparation?: string];

export interface HouseRecipe {
  /** Negative, and never changed or reused: saved plans and cooking history refer to it. */
  id: number;
  title: string;
  /** From the first cut to the table, oven heating, marinating and resting included. */
  minutes: number;
  serves: number;
  ingredients: readonly HouseLine[];
  steps: readonly string[];
}

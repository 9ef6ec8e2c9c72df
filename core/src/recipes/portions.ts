import { foodsIn } from "../matching/identity";
import { quantityOf, type Quantity } from "../measures";
import { readFood, type FoodRef } from "../reading";
import type { Ingredient } from "./recipe";

/** One food that one ingredient line calls for. */
export interface Portion {
  /** "Chicken or vegetable broth" has two. */
  options: readonly [FoodRef, ...FoodRef[]];
  /** As the recipe measures it. */
  quantity: Quantity;
  isOptional: boolean;
  ingredient: Ingredient;
}

function read(ingredient: Ingredient): Portion[] {
  const quantity = quantityOf(ingredient.amount, ingredient.unit);
  const isOptional = /\boptional\b/i.test(ingredient.original);
  return foodsIn(ingredient).map(({ name }) => ({
    options: [readFood(name, "recipe")],
    quantity,
    isOptional,
    ingredient,
  }));
}

const known = new WeakMap<Ingredient, readonly Portion[]>();

/** The foods that a line calls for: "salt and pepper" is two, and foil is none. */
export function portionsOf(ingredient: Ingredient): readonly Portion[] {
  let portions = known.get(ingredient);
  if (!portions) known.set(ingredient, (portions = read(ingredient)));
  return portions;
}

import uniqBy from "lodash/uniqBy";
import { findFoods, foodNamed, type Food, type FoodGroup } from "../foods";
import { isSubstantial } from "../kitchen/roles";
import type { FoodRef } from "../reading";
import { portionsOf, type Recipe } from "../recipes";

// prettier-ignore
const PROTEINS: readonly FoodGroup[] = [
  "poultry", "red meat", "fish", "shellfish", "plant protein", "cured meat", "legume", "egg",
];

const known = new WeakMap<Recipe, FoodRef[]>();

/** The distinct foods that a recipe calls for, taking the first where it gives a choice. */
export function foodsOf(recipe: Recipe): readonly FoodRef[] {
  let foods = known.get(recipe);
  if (!foods) {
    const named = recipe.ingredients.flatMap(portionsOf).map(({ options }) => options[0]);
    known.set(recipe, (foods = uniqBy(named, "key")));
  }
  return foods;
}

/** The broadest kind short of "meat": thighs and breasts are both chicken, and so is the mince. */
export function kindOf(food: Food): string {
  if (food.group === "cured meat") return food.group;
  const above = foodNamed(/^(?:ground|cooked|canned) (.+)/.exec(food.name)?.[1] ?? food.parent ?? "");
  return above && above !== food && above.name !== "meat" ? kindOf(above) : food.name;
}

/** A recipe's first food from the earliest of these groups that it has. */
export function leadingFood(recipe: Recipe, groups: readonly FoodGroup[]): Food | undefined {
  const foods = foodsOf(recipe).flatMap(({ food }) => food ?? []);
  return groups.flatMap(group => foods.filter(food => food.group === group))[0];
}

export const proteinOf = (recipe: Recipe): Food | undefined => leadingFood(recipe, PROTEINS);

/** What a dinner is made of, as against what seasons it: its protein, its first solid food and those in its title. */
export function mainsOf(recipe: Recipe): FoodRef[] {
  const named = findFoods(recipe.title).map(({ food }) => kindOf(food));
  const protein = proteinOf(recipe);
  return foodsOf(recipe)
    .filter(({ food }) => isSubstantial(food))
    .filter(({ food }, place) => place === 0 || food === protein || (food && named.includes(kindOf(food))));
}

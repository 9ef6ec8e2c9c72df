import type { Food } from "../foods";

/** Where a name came from. "fridge" is a scan or typed for the fridge; "list" is typed on the shopping list. */
export type Source = "fridge" | "cupboard" | "recipe" | "list";

export type Form = "fresh" | "frozen" | "canned" | "dried" | "cooked";

/** What a name means. The rules take this and never read the text again. */
export interface FoodRef {
  /** The same for every wording of one thing. A form or variety that makes it another purchase is part of it. */
  key: string;
  /** Tidy and singular, with that form and variety: "red grape". The tidied words when the food is unknown. */
  name: string;
  /** As given. */
  words: string;
  food: Food | undefined;
  form: Form | undefined;
  variety: string | undefined;
}

export const refTo = (food: Food): FoodRef => ({
  key: food.name,
  name: food.name,
  words: food.name,
  food,
  form: undefined,
  variety: undefined,
});

/** As a shop labels it: "red grapes", "spinach". */
export const displayName = ({ name, food }: FoodRef): string =>
  food?.plural && name.endsWith(food.name) ? name.slice(0, -food.name.length) + food.plural : name;

import type { Food } from "../foods/food";
import type { Contents } from "./contents/contents";

/** Where a name came from. "fridge" is a scan or typed for the fridge; "list" is typed on the shopping list. */
export type Source = "fridge" | "cupboard" | "recipe" | "list";

export type Form = "fresh" | "frozen" | "canned" | "dried" | "cooked";

/** What a name means. The rules take this and never read the text again. Only `readFood` makes one. */
export interface FoodRef {
  /** The same for every wording of one thing. A form or variety that makes it another purchase is part of it. */
  readonly key: string;
  /** Tidy and singular, with that form and variety: "red grape". The tidied words when the food is unknown. */
  readonly name: string;
  /** As given. */
  readonly words: string;
  readonly source: Source;
  readonly food: Food | undefined;
  readonly form: Form | undefined;
  readonly variety: string | undefined;
  /** Every food that the words name, even when they are no one known food. Worked out when first asked for. */
  readonly contents: () => Contents;
}

/** As a shop labels it: "red grapes", "spinach". */
export const displayName = ({ name, food }: FoodRef): string =>
  food?.plural ? name.slice(0, -food.name.length) + food.plural : name;

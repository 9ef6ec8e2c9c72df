import type { Aisle, Category } from "../wire";

// prettier-ignore
export type FoodGroup =
  | "leafy green" | "vegetable" | "starchy vegetable" | "mushroom" | "herb" | "aromatic"
  | "fruit" | "berry" | "citrus" | "dried fruit"
  | "red meat" | "poultry" | "cured meat" | "fish" | "shellfish" | "egg" | "plant protein" | "legume" | "nut or seed"
  | "milk" | "plant milk" | "cheese" | "yogurt" | "cream" | "fat"
  | "sauce" | "spread" | "dip" | "pickle" | "stock" | "vinegar" | "spice" | "baking" | "sweetener"
  | "grain" | "pasta" | "bread"
  | "water" | "juice" | "soft drink" | "tea or coffee" | "alcohol"
  | "home cooking" | "ready meal" | "dessert" | "snack"
  | "not food";

/**
 * What a diet or an allergy can object to. "meat" includes gelatin and animal fat, "shellfish" molluscs, "fining" the
 * isinglass or egg that clears a drink, "sugar" refined sugar, "carb" a load of starch or any sugar, and "debated" a
 * food that paleo cooks disagree about.
 */
// prettier-ignore
export const TRAITS = [
  "meat", "fish", "dairy", "egg", "honey", "rennet", "fining", "gluten",
  "peanut", "tree-nut", "shellfish", "soy", "sesame", "wheat",
  "grain", "legume", "sugar", "seed-oil", "additive", "liquor", "cured", "debated", "carb",
] as const;
export type Trait = (typeof TRAITS)[number];

export interface Food {
  /** Singular, lower case, US spelling. It is the food's identity. */
  name: string;
  /** Null for a mass noun such as spinach. */
  plural: string | null;
  synonyms: readonly string[];
  /** The `name` of the food that this is a variety of: cheddar's is cheese. */
  parent: string | null;
  group: FoodGroup;
  category: Category;
  aisle: Aisle;
  /** What it holds as ordinarily sold. */
  contains: readonly Trait[];
  /** What some brands or recipes hold and others do not. */
  mayContain: readonly Trait[];
  /** What only a few brands hold. That matters to an allergy, but not to a diet. */
  seldomContains: readonly Trait[];
}

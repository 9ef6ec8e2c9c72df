import type { Food, FoodGroup } from "../foods";

// prettier-ignore
const SEASONINGS: readonly FoodGroup[] = [
  "fat", "sauce", "spread", "pickle", "vinegar", "spice", "baking", "sweetener", "water", "alcohol",
];

// prettier-ignore
const ACCENTS: readonly FoodGroup[] = [
  ...SEASONINGS, "herb", "aromatic", "citrus", "nut or seed", "dried fruit", "milk", "plant milk", "cream", "stock",
  "juice", "soft drink",
];

const RAW: readonly FoodGroup[] = ["poultry", "red meat", "fish", "shellfish"];

/** One dinner makes little dent in these. */
export const isSeasoning = (food: Food | undefined): boolean => food !== undefined && SEASONINGS.includes(food.group);

/** What a dinner can be made of, as against what flavours it. */
export const isSubstantial = (food: Food | undefined): boolean => food !== undefined && !ACCENTS.includes(food.group);

export const isMeatOrFish = (food: Food | undefined): boolean => food !== undefined && RAW.includes(food.group);

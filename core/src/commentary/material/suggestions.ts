import type { FoodGroup } from "../../foods";

/** Foods worth advising, by their names in the food table. A later list is used only when none of an earlier one fits. */
// prettier-ignore
export const SUGGESTIONS: readonly (readonly string[])[] = [
  [
    "egg", "chicken", "salmon", "tuna", "chickpea", "black bean", "tofu", "lentil", "almond", "walnut",
    "spinach", "kale", "broccoli", "carrot", "bell pepper", "zucchini", "mushroom", "asparagus",
    "apple", "orange", "pear", "blueberry", "strawberry", "raspberry",
  ],
  [
    "turkey", "sardine", "shrimp", "cod", "tempeh", "edamame", "pumpkin seed", "pecan", "hemp seed",
    "arugula", "bok choy", "chard", "cauliflower", "cabbage", "radish", "watercress",
    "kiwi", "blackberry",
  ],
];

/** What to call the gap that a food fills when its category is already stocked, and the groups that would fill it. */
export const FAMILIES: Readonly<Record<string, readonly FoodGroup[]>> = {
  fish: ["fish", "shellfish"],
  "leafy greens": ["leafy green"],
  berries: ["berry"],
  citrus: ["citrus"],
};

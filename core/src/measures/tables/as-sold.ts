import type { Row } from "../food-table";
import type { Quantity } from "../quantity";
import { ML } from "../units";

/** The unit that a shop sells, and how much of each of a recipe's measures one of them gives. */
export interface Sold {
  unit: string;
  /** What one weighs, unless it is one piece of the food. */
  grams?: number;
  gives: Quantity;
}

const piece = (cups: number, more: Quantity = {}): Sold => ({ unit: "each", gives: { ml: cups * ML.cup, ...more } });
const head = (cups: number, more: Quantity = {}): Sold => ({
  unit: "head",
  gives: { ml: cups * ML.cup, each: 1, ...more },
});

// The cups in one medium vegetable are the ratio of their weights in USDA SR28. Bunches and heads are taken to be small.
// prettier-ignore
export const SOLD_AS: readonly Row<Sold>[] = [
  ["garlic", { unit: "head", grams: 30, gives: { each: 10, clove: 10, g: 30, ml: 10 * ML.teaspoon, bulb: 1, some: 4 } }],
  ["ginger", { unit: "piece", grams: 50, gives: { g: 50, ml: 4 * ML.tablespoon, inch: 4, slice: 16, knob: 2, each: 2, some: 4 } }],
  ["green onion", { unit: "bunch", grams: 105, gives: { each: 7, g: 105, stalk: 7, sprig: 7, ml: ML.cup, handful: 2, some: 4 } }],
  ["lemongrass", { unit: "stalk", grams: 20, gives: { each: 1, stick: 1, piece: 1, ml: 2 * ML.tablespoon } }],
  ["celery", { unit: "stalk", grams: 40, gives: { ml: 0.4 * ML.cup, each: 1 } }],
  ["onion|red onion|yellow onion|white onion|sweet onion", piece(0.7, { slice: 8, bulb: 1 })],
  ["shallot", piece(0.2, { bulb: 1 })],
  ["carrot", piece(0.5, { stick: 1 })],
  ["bell pepper|red bell pepper|green bell pepper|yellow bell pepper|orange bell pepper", piece(0.8)],
  ["tomato", piece(0.7, { slice: 6, wedge: 4 })],
  ["plum tomato", piece(0.35, { slice: 6 })],
  ["jalapeno|serrano pepper|chili pepper|red chili|green chili", piece(0.15)],
  ["cucumber|english cucumber", piece(2.9, { slice: 30 })],
  ["zucchini", piece(1.6)],
  ["eggplant", piece(5.6)],
  ["leek|sweet potato", piece(1, { stalk: 1 })],
  ["potato|russet potato|yukon gold potato|red potato|avocado|apple", piece(1.4, { slice: 8 })],
  ["mango", piece(2)],
  ["banana", piece(0.5, { slice: 15 })],
  ["fennel", { unit: "bulb", gives: { ml: 2.7 * ML.cup, each: 1, head: 1 } }],
  ["lemon|lime|orange", { unit: "each", gives: { wedge: 6, slice: 8, ml: 47, some: 1 } }],
  ["broccoli|bok choy|radicchio|escarole|frisee", head(4)],
  ["cauliflower", piece(5.5, { head: 1 })],
  ["cabbage|green cabbage|red cabbage|savoy cabbage|napa cabbage", piece(10, { head: 1, leaf: 30 })],
  ["lettuce|iceberg lettuce|romaine|leaf lettuce|butter lettuce", head(8, { leaf: 20, some: 2 })],
  ["kale|lacinato kale|chard|collard greens", { unit: "bunch", gives: { leaf: 10, stalk: 10, head: 1, each: 1 } }],
  ["coconut milk", { unit: "can", gives: { ml: 414, g: 400 } }],
  ["butter|unsalted butter|salted butter", { unit: "g", gives: { stick: 1 / 113.4 } }],
];

export const FRESH_HERB: Sold = {
  unit: "bunch",
  grams: 30,
  gives: { g: 30, ml: ML.cup, sprig: 20, stalk: 20, each: 20, leaf: 60, handful: 2, pinch: 60, some: 4 },
};

/** Parts that are bought as the whole they come from, and how much of the part one whole gives. */
export const PART_OF: readonly [part: string, whole: string, gives: Quantity, unit?: string][] = [
  ["lemon juice", "lemon", { ml: 47, g: 48, each: 1, some: 2 }],
  ["lemon zest", "lemon", { ml: ML.tablespoon, g: 6, each: 1, slice: 4, some: 2 }],
  ["lime juice", "lime", { ml: 30, g: 30, each: 1, some: 2 }],
  ["lime zest", "lime", { ml: 2 * ML.teaspoon, g: 4, each: 1, slice: 4, some: 2 }],
  ["orange zest", "orange", { ml: 2 * ML.tablespoon, g: 12, each: 1, slice: 6, some: 2 }],
  ["orange juice", "orange", { each: 1 }],
  ["egg yolk", "egg", { each: 1, ml: 17, g: 17, some: 1 }],
  ["hard-boiled egg", "egg", { each: 1, g: 50, some: 1 }],
  ["egg wash", "egg", { each: 1, ml: 50, g: 50, some: 1 }],
  ["egg white", "egg", { each: 1, ml: 32, g: 33, some: 1 }],
  ["cooked rice", "rice", { g: 2.8, ml: 4.2 }, "g"],
  ["cooked quinoa", "quinoa", { g: 3, ml: 3.9 }, "g"],
];

/** Varieties that share a line with their plain food, since nobody buys both for one week. */
// prettier-ignore
export const SAME_SHELF = new Set([
  "extra virgin olive oil", "canola oil", "vegetable oil", "sunflower oil", "unsalted butter", "salted butter",
  "yellow onion", "sea salt", "kosher salt", "all-purpose flour", "white sugar", "white rice", "whole milk",
  "heavy cream", "baby spinach", "button mushroom", "firm tofu", "light soy sauce", "green cabbage", "grape tomato",
]);

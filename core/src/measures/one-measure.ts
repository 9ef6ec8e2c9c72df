import { foodNamed, type Food } from "../foods";
import type { Household } from "../household";
import type { FoodRef } from "../reading";
import { formApart } from "./form";
import { sumOf, type Quantity } from "./quantity";
import { ML } from "./units";

// Both tables are grams from USDA SR28. A variety takes its plain food's figure, and 0 says that it must not.
// prettier-ignore
const ONE_MEDIUM = new Map(Object.entries({
  carrot: 61, onion: 110, tomato: 123, "plum tomato": 62, "cherry tomato": 17, potato: 213, zucchini: 196,
  "bell pepper": 119, apple: 182, mushroom: 18, radish: 4.5, strawberry: 12,
  "baby carrot": 0, "beefsteak tomato": 0, "new potato": 0, "fingerling potato": 0, "watermelon radish": 0,
}));

/** Cheese is grated or crumbled, and brown sugar packed, as recipes measure them. */
// prettier-ignore
const ONE_CUP = new Map(Object.entries({
  cheese: 113, parmesan: 100, pecorino: 100, feta: 150, "blue cheese": 135, ricotta: 246, "cottage cheese": 225,
  "cream cheese": 232, "goat cheese": 0, brie: 0, camembert: 0, "fresh mozzarella": 0,
  flour: 125, "whole wheat flour": 120, cornmeal: 157, breadcrumb: 108, panko: 0, sugar: 200, "brown sugar": 220,
  "powdered sugar": 120, rice: 185, quinoa: 170, couscous: 173, lentil: 192, oat: 81, "steel-cut oat": 0, macaroni: 122,
  almond: 143, "sliced almond": 92, walnut: 117, pecan: 109, peanut: 146, "pine nut": 135, raisin: 145,
  "peanut butter": 258, "cooked chicken": 140, "canned tomato": 240,
  spinach: 30, arugula: 20, mushroom: 70, pea: 134, corn: 136, "green bean": 100, asparagus: 134, "brussels sprout": 88,
  "cherry tomato": 149, radish: 116, strawberry: 150, blueberry: 148, raspberry: 123, grape: 151,
}));

function gramsIn(table: ReadonlyMap<string, number>, food: Food | undefined): number {
  if (!food) return 0;
  // Mushrooms differ too much in size for one to stand for another.
  const isOwnSize = table === ONE_MEDIUM && food.parent === "mushroom" && !/^(?:button|cremini)/.test(food.name);
  return table.get(food.name) ?? (food.parent && !isOwnSize ? gramsIn(table, foodNamed(food.parent)) : 0);
}

/** Nobody counts more than this into a bag. */
const MOST_COUNTED = 10;
/** Of things this light, a weight that a recipe gave is never turned into a count. */
const LIGHTEST_COUNTED = 50;
const LEAST_WEIGHED_ML = ML.cup / 5;

function weighedCups(quantity: Quantity, perCup: number, system: Household["units"]): Quantity {
  const { ml, ...others } = quantity;
  if (!ml || !perCup) return quantity;
  const isWorthWeighing = others.g || (system === "metric" && ml >= LEAST_WEIGHED_ML);
  return isWorthWeighing ? sumOf([others, { g: (ml / ML.cup) * perCup }]) : quantity;
}

function countedOrWeighed(quantity: Quantity, perPiece: number): Quantity {
  const { each, g = 0, ...others } = quantity;
  if (!each || !perPiece) return quantity;
  const count = each + g / perPiece;
  const isCounted = count <= MOST_COUNTED && (!g || perPiece >= LIGHTEST_COUNTED);
  return isCounted ? { ...others, each: count } : { ...others, g: count * perPiece };
}

/** One amount to shop for, where the food's weight is on record: 1.6 kg of carrots for 26, and grams for cups. */
export function inOneMeasure(ref: FoodRef, quantity: Quantity, system: Household["units"]): Quantity {
  // A cup of cooked lentils does not weigh what a cup of dry ones does.
  if (formApart(ref) === "cooked" || formApart(ref) === "canned") return quantity;
  const { food } = ref;
  return countedOrWeighed(weighedCups(quantity, gramsIn(ONE_CUP, food), system), gramsIn(ONE_MEDIUM, food));
}

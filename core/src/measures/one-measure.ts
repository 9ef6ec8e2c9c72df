import type { Household } from "../household";
import type { FoodRef } from "../reading";
import { sumOf, type Quantity } from "./quantity";
import { ML } from "./units";
import { cupOnRecord, pieceOnRecord } from "./weights";

/** Nobody counts more than this into a bag. */
const MOST_COUNTED = 10;
/** Of things this light, a weight that a recipe gave is never turned into a count. */
const LIGHTEST_COUNTED = 50;
const LEAST_WEIGHED_ML = ML.cup / 5;

function weighedCups(quantity: Quantity, perCup: number, units: Household["units"]): Quantity {
  const { ml, ...others } = quantity;
  if (!ml || !perCup) return quantity;
  const isWorthWeighing = others.g || (units === "metric" && ml >= LEAST_WEIGHED_ML);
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
export const inOneMeasure = (ref: FoodRef, quantity: Quantity, units: Household["units"]): Quantity =>
  countedOrWeighed(weighedCups(quantity, cupOnRecord(ref), units), pieceOnRecord(ref));

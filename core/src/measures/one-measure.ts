import maxBy from "lodash/maxBy";
import sumBy from "lodash/sumBy";
import type { FoodGroup } from "../foods";
import type { Household } from "../household";
import { nearestFood, type FoodRef } from "../reading";
import { gramsPer } from "./packs";
import type { Measured, Quantity } from "./quantity";
import { ML, UNMEASURED } from "./units";
import { hasCupWeight } from "./weights";

/** Less than a quarter of a cup is spooned, in metric kitchens too. */
export const MOST_SPOONED_ML = ML.cup * 0.245;

// prettier-ignore
const POURED: readonly FoodGroup[] = [
  "milk", "plant milk", "cream", "sauce", "stock", "vinegar", "water", "juice", "soft drink", "alcohol",
];

export const isPoured = (ref: FoodRef): boolean =>
  POURED.some(group => group === nearestFood(ref)?.group) ||
  /\b(?:oil|syrup|milk|honey|soup|sauce|marinade|dressing|liquid|liqueur|paste|puree)$/.test(ref.name);

/** Several measures as one: a weight, or else that of the largest part. Undefined when there is no amount. */
export function inOneMeasure(ref: FoodRef, quantity: Quantity, units: Household["units"]): Measured | undefined {
  const parts = Object.entries(quantity).filter(([measure]) => !UNMEASURED.has(measure));
  const gramsIn = ([measure, amount]: Measured) => amount * gramsPer(measure, ref);
  const largest = parts.length > 1 ? maxBy(parts, gramsIn) : parts[0];
  if (!largest) return undefined;
  const [measure, amount] = largest;
  const grams = sumBy(parts, gramsIn);
  const total = parts.length > 1 ? grams / gramsPer(measure, ref) : amount;
  // "240 ml of grated cheese" means nothing in a shop.
  const isCupful = units === "metric" && measure === "ml" && total >= MOST_SPOONED_ML && hasCupWeight(ref);
  return (quantity.g || isCupful) && !isPoured(ref) ? ["g", grams] : [measure, total];
}

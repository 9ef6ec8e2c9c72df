import pluralize from "pluralize";
import type { FoodGroup } from "../foods";
import type { Household } from "../household";
import { GRAMS, ML, wholeUp } from "../measures";
import { nearestFood, type FoodRef } from "../reading";

/** Rounds up to a step, but not for the last 2%: a pound is 450 g. */
function upTo(step: number, amount: number): number {
  const nearest = Math.round(amount / step) * step;
  return nearest >= amount * 0.98 ? nearest : Math.ceil(amount / step) * step;
}

const TWELFTHS: Readonly<Record<number, string>> = { 3: "¼", 4: "⅓", 6: "½", 8: "⅔", 9: "¾" };

function withFraction(amount: number): string {
  const twelfths = Math.round(amount * 12);
  return `${Math.floor(twelfths / 12) || ""}${TWELFTHS[twelfths % 12] ?? ""}`;
}

function metric(amount: number, unit: string, thousand: string): string {
  const rounded = upTo(amount < 100 ? 5 : amount < 500 ? 10 : 50, amount);
  return rounded < 1000 ? `${rounded} ${unit}` : `${upTo(amount % 250 < 1 ? 250 : 100, amount) / 1000} ${thousand}`;
}

function usWeight(grams: number): string {
  const ounces = upTo(grams < GRAMS.ounce ? 0.5 : 1, grams / GRAMS.ounce);
  return ounces < 16 ? `${withFraction(ounces)} oz` : `${withFraction(upTo(0.25, grams / GRAMS.pound))} lb`;
}

const QUARTER_CUP = ML.cup * 0.245;

function spoonsOrCups(ml: number): string {
  const teaspoons = upTo(ml < ML.teaspoon ? 0.25 : 0.5, ml / ML.teaspoon);
  if (teaspoons < 3) return `${withFraction(teaspoons)} tsp`;
  if (ml < QUARTER_CUP) return `${withFraction(upTo(0.5, ml / ML.tablespoon))} tbsp`;
  const exact = ml / ML.cup;
  const cups = exact < 1 ? Math.min(upTo(1 / 4, exact), upTo(1 / 3, exact)) : upTo(exact < 3 ? 0.25 : 0.5, exact);
  return `${withFraction(cups)} ${cups > 1 ? "cups" : "cup"}`;
}

// prettier-ignore
const POURED: readonly FoodGroup[] = [
  "milk", "plant milk", "cream", "yogurt", "sauce", "stock", "vinegar", "water", "juice", "soft drink", "alcohol",
];

/** Millilitres suit what pours. "240 ml of grated cheese" means nothing in a shop, so solids stay in cups. */
const isPoured = (ref: FoodRef): boolean =>
  POURED.some(group => group === nearestFood(ref)?.group) ||
  /\b(?:oil|syrup|milk|honey|soup|sauce|marinade|dressing)$/.test(ref.name);

function volume(ml: number, ref: FoodRef, units: Household["units"]): string {
  if (units === "metric") return ml >= QUARTER_CUP && isPoured(ref) ? metric(ml, "ml", "L") : spoonsOrCups(ml);
  const quarts = ml / ML.cup / 4;
  if (quarts < 1.98 || !isPoured(ref)) return spoonsOrCups(ml);
  return quarts < 3.95 ? `${withFraction(upTo(0.25, quarts))} qt` : `${withFraction(upTo(0.25, quarts / 4))} gal`;
}

/** One measure of an amount: "3", "400 g", "2 heads". */
export function measureText(measure: string, amount: number, ref: FoodRef, units: Household["units"]): string {
  if (measure === "g") return units === "metric" ? metric(amount, "g", "kg") : usWeight(amount);
  if (measure === "ml") return volume(amount, ref, units);
  return measure === "each" ? `${wholeUp(amount)}` : pluralize(measure, wholeUp(amount), true);
}

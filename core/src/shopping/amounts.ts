import pluralize from "pluralize";
import { remember } from "../foods/remember";
import type { Household } from "../household";
import { GRAMS, isPoured, ML, MOST_SPOONED_ML, wholeUp, type Measured } from "../measures";
import type { FoodRef } from "../reading";

/** Rounds up to a step, but not for the last 2%: a pound is 450 g. */
function upTo(step: number, amount: number, slack = 0.02): number {
  const nearest = Math.round(amount / step) * step;
  return nearest >= amount * (1 - slack) ? nearest : Math.ceil(amount / step) * step;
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
  const exact = grams / GRAMS.ounce;
  // Recipes write an ounce as 30 g.
  const ounces = exact < 4.3 ? upTo(0.5, exact, 0.06) : upTo(1, exact);
  return ounces < 16 ? `${withFraction(ounces)} oz` : `${withFraction(upTo(0.25, grams / GRAMS.pound))} lb`;
}

function spoonsOrCups(ml: number): string {
  const teaspoons = upTo(ml < ML.teaspoon ? 0.25 : 0.5, ml / ML.teaspoon);
  if (teaspoons < 3) return `${withFraction(teaspoons)} tsp`;
  if (ml < MOST_SPOONED_ML) return `${withFraction(upTo(0.5, ml / ML.tablespoon))} tbsp`;
  const exact = ml / ML.cup;
  const cups = exact < 1 ? Math.min(upTo(1 / 4, exact), upTo(1 / 3, exact)) : upTo(exact < 3 ? 0.25 : 0.5, exact);
  return `${withFraction(cups)} ${cups > 1 ? "cups" : "cup"}`;
}

function volume(ml: number, ref: FoodRef, units: Household["units"]): string {
  if (units === "metric") return ml < MOST_SPOONED_ML ? spoonsOrCups(ml) : metric(ml, "ml", "L");
  const quarts = ml / ML.cup / 4;
  if (quarts < 1.98 || !isPoured(ref)) return spoonsOrCups(ml);
  return quarts < 3.95 ? `${withFraction(upTo(0.25, quarts))} qt` : `${withFraction(upTo(0.25, quarts / 4))} gal`;
}

export const pluralOf = remember(pluralize.plural);

/** "3", "400 g", "2 heads". */
export function measureText([measure, amount]: Measured, ref: FoodRef, units: Household["units"]): string {
  if (measure === "g") return units === "metric" ? metric(amount, "g", "kg") : usWeight(amount);
  if (measure === "ml") return volume(amount, ref, units);
  const count = wholeUp(amount);
  if (measure === "each") return `${count}`;
  return `${count} ${count === 1 || measure === "dozen" ? measure : pluralOf(measure)}`;
}

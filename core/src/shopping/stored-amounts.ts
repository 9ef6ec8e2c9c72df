import { GRAMS, inOneMeasure, ML, type Measured, type Quantity } from "../measures";
import { readFood } from "../reading";
import { measureText } from "./amounts";
import { wordingOf } from "./wording";

// Earlier releases stored a typed amount as grams or millilitres. These put it back into words.

const TYPED_UNITS: Readonly<Record<string, readonly [unit: string, size: number][]>> = {
  g: [
    ["kg", 1000],
    ["lb", GRAMS.pound],
    ["oz", GRAMS.ounce],
  ],
  ml: [
    ["L", 1000],
    ["gal", ML.cup * 16],
    ["cup", ML.cup],
    ["tbsp", ML.tablespoon],
    ["tsp", ML.teaspoon],
  ],
};

const figure = (amount: number): number => Number(amount.toFixed(2));

/** In the unit that makes it a round number, which is the one that it was typed in. */
function exactly([measure, amount]: Measured): string {
  const units = TYPED_UNITS[measure];
  if (measure === "each") return `${figure(amount)}`;
  if (!units)
    return measureText([measure, amount], readFood("", "list"), "metric").replace(/^\d+/, `${figure(amount)}`);
  const isRound = ([unit, size]: (typeof units)[number]) =>
    (amount >= size || unit === "cup") && Math.abs((amount / size) * 4 - Math.round((amount / size) * 4)) < 1e-6;
  const [unit, size] = units.find(isRound) ?? [measure, 1];
  return `${figure(amount / size)} ${unit === "cup" && amount > size ? "cups" : unit}`;
}

const measuresIn = (quantity: Quantity): Measured[] =>
  Object.entries(quantity).filter(([measure]) => measure !== "some");

export function amountWords(name: string, quantity: Quantity): string {
  const [only, another] = measuresIn(quantity);
  const one = another ? inOneMeasure(readFood(name, "list"), quantity, "metric") : only;
  return one ? exactly(one) : "";
}

export function itemWords(name: string, label: string | undefined, quantity: Quantity): string {
  const measures = measuresIn(quantity);
  const manner = { name: label ?? name, units: "metric", isTyped: label !== undefined } as const;
  return wordingOf(readFood(name, "list"), measures[0], { ...manner, typedAmount: measures.map(exactly).join(" + ") })
    .text;
}

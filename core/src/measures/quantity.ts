import mapValues from "lodash/mapValues";
import pickBy from "lodash/pickBy";

/**
 * An amount in as many measures as were used, which are never converted into each other here: `g`, `ml`, `each`,
 * a counted unit such as `clove`, or `some` for a mention with no amount.
 */
export type Quantity = Readonly<Record<string, number>>;

/** An amount in one measure. */
export type Measured = [measure: string, amount: number];

export const SOME: Quantity = { some: 1 };

export const isWeightOrVolume = (measure: string): boolean => measure === "g" || measure === "ml";

export const isNothing = (quantity: Quantity): boolean => Object.keys(quantity).length === 0;

export function sumOf(quantities: readonly Quantity[]): Quantity {
  const total: Record<string, number> = {};
  for (const quantity of quantities) {
    for (const [measure, amount] of Object.entries(quantity)) total[measure] = (total[measure] ?? 0) + amount;
  }
  return total;
}

/** Three thirds make one, and 16 oz are 450 g: an excess this small is not worth a trip or a second lemon. */
const negligible = (measure: string, amount: number): number => (isWeightOrVolume(measure) ? amount * 0.02 : 0.011);

/** What `wanted` asks for beyond `had`. */
export function beyond(wanted: Quantity, had: Quantity): Quantity {
  const rest = mapValues(wanted, (amount, measure) => amount - (had[measure] ?? 0));
  return pickBy(rest, (amount, measure) => !had[measure] || amount > negligible(measure, had[measure]));
}

export const wholeUp = (count: number): number => Math.max(1, Math.ceil(count - negligible("each", count)));

export const scaled = (quantity: Quantity, factor: number): Quantity => mapValues(quantity, amount => amount * factor);

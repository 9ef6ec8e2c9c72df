import mapValues from "lodash/mapValues";
import pickBy from "lodash/pickBy";

/**
 * An amount in as many measures as were used, which are never converted into each other here: `g`, `ml`, `each`,
 * a counted unit such as `clove`, or `some` for a mention with no amount.
 */
export type Quantity = Readonly<Record<string, number>>;

export const SOME: Quantity = { some: 1 };

export const isWeightOrVolume = (measure: string): boolean => measure === "g" || measure === "ml";

export const isNothing = (quantity: Quantity): boolean => Object.keys(quantity).length === 0;

function combine(quantities: readonly Quantity[], join: (one: number, other: number) => number): Quantity {
  const total: Record<string, number> = {};
  for (const quantity of quantities) {
    for (const [measure, amount] of Object.entries(quantity)) total[measure] = join(total[measure] ?? 0, amount);
  }
  return total;
}

export const sumOf = (quantities: readonly Quantity[]): Quantity => combine(quantities, (one, other) => one + other);

export const largestOf = (quantities: readonly Quantity[]): Quantity => combine(quantities, Math.max);

/** Three thirds make one, and 16 oz are 450 g: an excess this small is not worth a trip or a second lemon. */
const negligible = (measure: string, amount: number): number => (isWeightOrVolume(measure) ? amount * 0.02 : 0.011);

/** What `wanted` asks for beyond `had`. */
export function beyond(wanted: Quantity, had: Quantity): Quantity {
  const rest = mapValues(wanted, (amount, measure) => amount - (had[measure] ?? 0));
  return pickBy(rest, (amount, measure) => !had[measure] || amount > negligible(measure, had[measure]));
}

/** As much of `quantity` as fits within `limit`. */
export function within(quantity: Quantity, limit: Quantity): Quantity {
  return pickBy(mapValues(quantity, (amount, measure) => Math.min(amount, limit[measure] ?? 0)));
}

export const wholeUp = (count: number): number => Math.max(1, Math.ceil(count - negligible("each", count)));

/** Nobody sells half a lemon. */
export const roundedUp = (quantity: Quantity): Quantity =>
  mapValues(quantity, (amount, measure) => (isWeightOrVolume(measure) ? amount : wholeUp(amount)));

export const scaled = (quantity: Quantity, factor: number): Quantity => mapValues(quantity, amount => amount * factor);

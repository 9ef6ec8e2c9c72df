import type { Household } from "../household";
import type { EntryOf } from "../kitchen/entries";
import {
  inOneMeasure,
  isPoured,
  MOST_SPOONED_ML,
  packsUsed,
  pickUpFor,
  scaled,
  SOME,
  sumOf,
  wholeUp,
  type Measured,
  type Quantity,
} from "../measures";
import { nearestFood, type FoodRef } from "../reading";
import { measureText } from "./amounts";
import { readAmount } from "./typed-item";
import { wordingOf, type Manner, type Wording } from "./wording";

type Units = Household["units"];

/** What a line's tick buys, or bought. */
export type Bought = Pick<EntryOf<"bought">, "quantity" | "typedAmount">;

function amountShown(ref: FoodRef, { quantity, typedAmount }: Bought, units: Units, countsOnePack = false) {
  if (typedAmount !== undefined) return typedAmount ? inOneMeasure(ref, quantity, units) : undefined;
  const { amount, isOnePack } = pickUpFor(ref, quantity);
  return isOnePack && !countsOnePack ? undefined : amount;
}

/** What to pick up: "2 cans of chickpeas", or for one usual pack just "oyster sauce". */
export const shelfWording = (
  ref: FoodRef,
  bought: Bought,
  isMore: boolean,
  { name, units, isTyped }: Manner,
): Wording =>
  wordingOf(ref, amountShown(ref, bought, units, isMore), {
    name,
    units,
    isTyped,
    isMore,
    typedAmount: bought.typedAmount,
  });

/** Today's earlier purchases of a line, such as "2" or "1 carton". */
export function boughtText(ref: FoodRef, ticks: readonly Bought[], units: Units): string {
  const [only, another] = ticks;
  if (only?.typedAmount && !another) return only.typedAmount;
  const amounts = ticks.map((tick): Measured => amountShown(ref, tick, units, true) ?? ["pack", 1]);
  const total = inOneMeasure(ref, sumOf(amounts.map(([measure, amount]) => ({ [measure]: amount }))), units);
  return total ? measureText(total, ref, units) : "";
}

const PIECES = ["each", "head", "bulb", "piece"];
const CUT_FROM_A_PIECE = ["slice", "wedge"];

/** A cupful of something that we cannot weigh, and that may well be solid, has no metric amount. */
const isUnweighable = (ref: FoodRef, [measure, amount]: Measured, units: Units): boolean =>
  units === "metric" && measure === "ml" && amount >= MOST_SPOONED_ML && !nearestFood(ref) && !isPoured(ref);

/** What the recipes need, unless what to pick up says it already. */
export function needText(ref: FoodRef, needed: Quantity, bought: Bought | undefined, units: Units): string | null {
  const need = inOneMeasure(ref, needed, units);
  if (!need || isUnweighable(ref, need, units)) return null;
  const text = measureText(need, ref, units);
  if (!bought || bought.typedAmount !== undefined) return text === bought?.typedAmount ? null : text;
  const [shown, count] = amountShown(ref, bought, units) ?? ["pack", 1];
  const isMixed = Object.keys(needed).filter(measure => measure !== "some").length > 1;
  const isSaid =
    shown === need[0] ||
    (shown === "pack" && need[0] === "each" && count === wholeUp(need[1])) ||
    (shown === "each" && CUT_FROM_A_PIECE.includes(need[0])) ||
    (shown === "g" && isMixed) ||
    (PIECES.includes(shown) && PIECES.some(measure => needed[measure]));
  return isSaid ? null : text;
}

/** An amount that the user set stands as typed. Only what the plan has since outgrown it by is added. */
export function withAmountSet(ref: FoodRef, short: Quantity, set: EntryOf<"edit">["amount"], units: Units): Bought {
  if (!set) return { quantity: short };
  const { typed, inPlaceOf } = set;
  const quantity = readAmount(typed) ?? SOME;
  const packs = (amount: Quantity) => packsUsed(ref, ref, amount);
  const share = 1 - Math.max(packs(quantity), packs(inPlaceOf)) / packs(short);
  const extra = typed && share > 0.02 ? inOneMeasure(ref, scaled(short, share), units) : undefined;
  if (!extra) return { quantity, typedAmount: typed };
  return {
    quantity: sumOf([quantity, { [extra[0]]: extra[1] }]),
    typedAmount: `${typed} + ${measureText(extra, ref, units)}`,
  };
}

import groupBy from "lodash/groupBy";
import maxBy from "lodash/maxBy";
import sortBy from "lodash/sortBy";
import { keepingOf } from "../measures";
import type { FoodRef } from "../reading";
import type { Doubt } from "./answers";
import { DAY_MS } from "./days";
import type { Kitchen } from "./kitchen";
import { surePacks, type Lot } from "./lot";
import { MOST_QUESTIONS } from "./questions";
import { isSubstantial } from "./roles";
import { isVouchedFor } from "./statements";

const SOON_MS = 4 * DAY_MS;
const SCAN_OLD_AFTER_MS = 7 * DAY_MS;

/** One food in the kitchen, as its screen shows it. */
export interface KitchenFood extends Pick<Lot, "origin" | "at" | "place"> {
  ref: FoodRef;
  doubt: Extract<Doubt, "age" | "used"> | undefined;
  /** Set where some brands fit the diets and others do not: whether the user has said that theirs does. */
  isVouchedFor: boolean | undefined;
  /** Its keeping time is nearly out. That says nothing of whether it is safe. */
  isToUseSoon: boolean;
  /** The day of the next planned dinner that counts on it. */
  neededOn: number | undefined;
  shouldFreeze: boolean;
}

/** Bought for a dinner that is further off than it keeps. */
export const shouldFreeze = (ref: FoodRef, boughtAt: number, date: number): boolean => {
  const { freezes, days } = keepingOf(ref);
  return freezes && boughtAt + days * DAY_MS < date;
};

export const isScanOld = (scannedAt: number, now: number): boolean => now - scannedAt > SCAN_OLD_AFTER_MS;

function doubtAbout(lots: readonly Lot[], today: number): KitchenFood["doubt"] {
  const fresh = lots.filter(lot => lot.hadUntil >= today);
  if (fresh.length === 0) return "age";
  return fresh.every(lot => lot.doubted > 0 && surePacks(lot) === 0) ? "used" : undefined;
}

/** Each food once, by name, leaving out what the household always has. */
export function inventoryOf(kitchen: Kitchen): KitchenFood[] {
  const groups = groupBy(
    kitchen.lots.filter(({ origin }) => origin !== "always"),
    ({ ref }) => `food ${ref.key}`,
  );
  const foods = Object.values(groups).flatMap(lots => {
    const newest = maxBy(lots, "at");
    if (!newest) return [];
    const { ref, origin, at, place } = newest;
    const doubt = doubtAbout(lots, kitchen.today);
    const dinners = kitchen.dinners.filter(({ answers }) =>
      answers.some(({ from }) => from.some(({ lot }) => lots.includes(lot))),
    );
    const isNearlyOut = ({ keepsUntil, hadUntil }: Lot) =>
      hadUntil >= kitchen.today && keepsUntil < kitchen.today + SOON_MS;
    // What the household does not eat may be a housemate's, and nobody is urged to drink.
    const isForDinner = (lot: Lot) => kitchen.stock.fitOf(lot) !== "no" && ref.food?.group !== "alcohol";
    const mayNotFit = lots.some(lot => kitchen.stock.fitOf(lot) === "depends");
    const lastDate = dinners.at(-1)?.date ?? 0;
    return {
      ref,
      origin,
      at,
      place,
      doubt,
      isVouchedFor: mayNotFit ? false : isVouchedFor(kitchen, ref) || undefined,
      isToUseSoon: doubt !== "used" && lots.some(lot => isNearlyOut(lot) && isForDinner(lot)),
      neededOn: dinners[0]?.date,
      shouldFreeze: lots.some(
        lot => lot.origin === "bought" && lot.keepsUntil >= kitchen.today && shouldFreeze(ref, lot.at, lastDate),
      ),
    };
  });
  return sortBy(foods, "ref.name");
}

/** The few foods in doubt that are most worth a question: what dinners are made of, and the latest first. */
export function worthAsking(foods: readonly KitchenFood[]): KitchenFood[] {
  const inDoubt = foods.filter(({ doubt }) => doubt);
  return sortBy(inDoubt, [({ ref }) => !isSubstantial(ref.food), ({ at }) => -at]).slice(0, MOST_QUESTIONS);
}

import sortBy from "lodash/sortBy";
import sumBy from "lodash/sumBy";
import uniqBy from "lodash/uniqBy";
import { readFood, type FoodRef } from "../reading";
import type { Recipe } from "../recipes";
import { DAY_MS } from "./days";
import { answersFor, type Kitchen } from "./kitchen";
import { isMeasured, serves, surePacks, type Lot } from "./lot";
import { isMeatOrFish, isSubstantial } from "./roles";
import { afterCooking, goesBy, outlastsScan } from "./stock";

export const MOST_QUESTIONS = 8;
/** With less than this of a usual pack left, the real one is as likely gone as not. */
const LOW_PACKS = 0.4;

/** "Still there?": of the foods that a new scan would take out of the kitchen, the few that matter most. */
export function unseenFoods({ lots, dinners }: Kitchen, seen: readonly string[], now: number): FoodRef[] {
  const sighted = seen.map(name => readFood(name, "fridge"));
  const staying = new Set(lots.filter(lot => outlastsScan(lot, now)).map(({ ref }) => ref.key));
  const isLikelyThere = (lot: Lot) =>
    surePacks(lot) > 0 && now < (isMeatOrFish(lot.ref.food) ? lot.keepsUntil : lot.hadUntil) + 2 * DAY_MS;
  const leaving = lots.filter(
    lot => !staying.has(lot.ref.key) && isLikelyThere(lot) && !sighted.some(ref => goesBy(lot, ref)),
  );
  const needs = dinners.flatMap(({ answers }) => answers.map(({ need }) => need));
  const ranked = sortBy(leaving, [
    lot => !needs.some(need => serves(lot, need)),
    lot => !isSubstantial(lot.ref.food),
    lot => -lot.hadUntil,
  ]);
  return uniqBy(ranked, "ref.key")
    .slice(0, MOST_QUESTIONS)
    .map(({ ref }) => ref);
}

interface UsedUpQuestion {
  ref: FoodRef;
  isLikely: boolean;
}

/** "Used up?": a dinner's main foods of which the amount is not known. Ask before the dinner is logged. */
export function usedUpQuestions(recipe: Recipe, kitchen: Kitchen, now: number): UsedUpQuestion[] {
  const before = kitchen.lots.filter(({ origin }) => origin !== "always");
  const after = afterCooking(before, recipe, now, kitchen.household);
  const used = answersFor(recipe, kitchen).flatMap(({ need, from, check }) => {
    const [first = check?.lot] = from.map(({ lot }) => lot);
    // The "chicken" that a scan saw may be the very thighs that were bought.
    const sameFood = first ? before.filter(lot => lot === first || goesBy(first, lot.ref)) : [];
    const isKnownLeft = after.some(lot => isMeasured(lot) && serves(lot, need));
    return isSubstantial(need.ref.food) && !isKnownLeft ? sameFood.filter(lot => !isMeasured(lot)) : [];
  });
  return uniqBy(used, "ref.key").map(({ ref }) => {
    const left = sumBy(after, lot => (lot.ref.key === ref.key ? lot.packs : 0));
    return { ref, isLikely: left < LOW_PACKS || isMeatOrFish(ref.food) };
  });
}

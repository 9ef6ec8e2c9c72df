import sortBy from "lodash/sortBy";
import sumBy from "lodash/sumBy";
import type { Household } from "../household";
import { packsBought, packsUsed } from "../measures";
import { readFood, supplies, type FoodRef } from "../reading";
import type { Recipe } from "../recipes";
import { DAY_MS, startOfDay } from "./days";
import type { EntryOf, ForDinners } from "./entries";
import type { Balance, Fact, ScanFact } from "./facts";
import { changed, isMeasured, isOnLineOf, lotFrom, packsFor, serves, surePacks, type Lot, type LotRecord } from "./lot";
import { needsOf, type Need } from "./needs";
import { isSeasoning } from "./roles";

/** Less than this much of a pack is crumbs. */
const CRUMBS = 0.02;
/** For this long past its time, a food is still worth a check. */
const GRACE_MS = 3 * DAY_MS;
/** After this long, a food that a dinner may have used up is taken as used. */
const DOUBT_MS = 21 * DAY_MS;

type Arrival = Pick<LotRecord, "origin" | "at" | "sourceId" | "isFromScan">;

export const newLot = (ref: FoodRef, packs: number, arrival: Arrival, forDinners?: ForDinners): Lot =>
  lotFrom(
    {
      ...arrival,
      name: ref.name,
      openedAt: arrival.isFromScan ? arrival.at : null,
      packs,
      doubted: 0,
      doubtedAt: null,
      heldFor: forDinners?.dates ?? [],
      diets: forDinners?.diets ?? [],
      allergies: forDinners?.allergies,
      isShort: false,
    },
    ref,
  );

const neededPacks = (ref: FoodRef, forDinners?: ForDinners) =>
  forDinners ? packsUsed(ref, ref, forDinners.quantity) : 0;

/** A word about "cheese" is about the cheddar too, but one about lemon juice is not about the lemons. */
export const goesBy = (lot: Lot, ref: FoodRef): boolean =>
  lot.ref.food?.group === ref.food?.group && supplies(lot.ref, ref);

function afterPurchase(lots: Lot[], tick: EntryOf<"bought">): Lot[] {
  const { id, at, name, quantity, typedAmount, forDinners, itemId } = tick;
  const ref = readFood(name, itemId ? "list" : "fridge");
  if (itemId && (!ref.food || ref.food.group === "not food")) return lots;
  const isTyped = itemId !== undefined || typedAmount !== undefined;
  const packs = Math.max(packsBought(ref, quantity, isTyped), neededPacks(ref, forDinners));
  return [...lots, newLot(ref, packs, { origin: "bought", at, sourceId: id, isFromScan: false }, forDinners)];
}

/** The user's word replaces all that was unsure about a food, and makes up what is known to a pack, or to enough. */
function confirming(lots: Lot[], ref: FoodRef, arrival: Omit<Arrival, "origin">, forDinners?: ForDinners): Lot[] {
  const isSure = (lot: Lot) =>
    isMeasured(lot) && !lot.doubted && lot.hadUntil >= (forDinners?.dates.at(-1) ?? arrival.at);
  const kept = lots.filter(lot => lot.ref.key !== ref.key || isSure(lot));
  const known = sumBy(kept, lot => (lot.ref.key === ref.key ? lot.packs : 0));
  const packs = Math.max(0, Math.max(1, neededPacks(ref, forDinners)) - known, forDinners ? CRUMBS : 0);
  return [...kept, newLot(ref, packs, { ...arrival, origin: "confirmed" }, forDinners)];
}

function afterWord(lots: Lot[], { id, at, name, says, forDinners }: EntryOf<"said">): Lot[] {
  const ref = readFood(name, "fridge");
  if (says === "have") return confirming(lots, ref, { at, sourceId: id, isFromScan: false }, forDinners);
  if (says === "gone") return lots.filter(lot => lot.ref.key !== ref.key);
  return lots.flatMap(lot => {
    if (lot.ref.key !== ref.key) return lot;
    return lot.doubted > 0 && surePacks(lot) <= CRUMBS ? [] : changed(lot, { isShort: true });
  });
}

/** A photo misses things, so what was bought or confirmed outlasts a scan for as long as it keeps. */
export const outlastsScan = (lot: Lot, at: number): boolean =>
  lot.origin !== "seen" && at < Math.max(lot.keepsUntil, (lot.heldFor.at(-1) ?? 0) + DAY_MS);

function afterScan(before: Lot[], { id, at, seen, confirmed, isProvisional }: ScanFact): Lot[] {
  const source = { at, sourceId: id, isFromScan: true };
  const refs = seen.map(name => readFood(name, "fridge"));
  const isMissed = (lot: Lot) => !refs.some(({ key }) => key === lot.ref.key);
  const kept = before.filter(lot => outlastsScan(lot, at) || (isProvisional && isMissed(lot)));
  const sighted = refs.map(ref => {
    // What the scan saw is most likely what was bought, and not another pack of it.
    const known = sumBy(kept, lot => (goesBy(lot, ref) ? surePacks(lot) : 0));
    return newLot(ref, Math.max(0, 1 - known), { ...source, origin: "seen" });
  });
  return confirmed.reduce((lots, name) => confirming(lots, readFood(name, "fridge"), source), [...kept, ...sighted]);
}

/** The need, or the first of its alternatives that is in stock. */
export const inStockForm = (need: Need, hasSome: (need: Need) => boolean): Need =>
  need.alternatives.length === 0 ? need : ([need, ...need.alternatives].find(hasSome) ?? need);

/** Goes through the lots that a dinner would use, with the packs that it would take of each. */
function drawing(
  lots: Lot[],
  needs: readonly Need[],
  at: number,
  available: (lot: Lot) => number,
  take: (lot: Lot, packs: number) => Lot,
): Lot[] {
  const after = [...lots];
  const isStale = (lot: Lot) => lot.hadUntil + DAY_MS < at || lot.doubted >= lot.packs;
  for (const asked of needs) {
    const need = inStockForm(asked, option => after.some(lot => serves(lot, option)));
    const serving = after.filter(lot => serves(lot, need));
    let share = 1;
    const inTurn = serving.length > 1 ? sortBy(serving, [isStale, lot => !isOnLineOf(lot, need), "hadUntil"]) : serving;
    for (const lot of inTurn) {
      const wanted = packsFor(lot, need);
      const packs = Math.min(available(lot), wanted * share);
      after[after.indexOf(lot)] = take(lot, packs);
      share -= packs / wanted;
      if (!(share > CRUMBS)) break;
    }
  }
  return after;
}

export function afterCooking(lots: Lot[], recipe: Recipe, at: number, household: Household): Lot[] {
  const eaten = (lot: Lot, packs: number) => {
    const left = lot.packs - packs;
    // While a whole pack is left, one is still sealed.
    const isOpen = left < 1 - CRUMBS;
    return changed(lot, { packs: left, openedAt: lot.openedAt ?? (isOpen ? at : null) });
  };
  const after = drawing(lots, needsOf(recipe, household), at, lot => lot.packs, eaten);
  return after.filter((lot, index) => !isMeasured(lot) || lot.packs > CRUMBS || lot === lots[index]);
}

/** Many people never mark a dinner cooked, so what it needed may be gone. */
function afterPassing(lots: Lot[], recipe: Recipe, at: number, household: Household): Lot[] {
  const needs = needsOf(recipe, household).filter(({ ref }) => !isSeasoning(ref.food));
  const doubted = (lot: Lot, packs: number) =>
    changed(lot, {
      doubted: isMeasured(lot) ? lot.doubted + packs : Math.max(lot.packs, CRUMBS),
      doubtedAt: packs > 0 ? at : (lot.doubtedAt ?? at),
    });
  return drawing(lots, needs, at, surePacks, doubted);
}

function after(lots: Lot[], fact: Fact, household: Household): Lot[] {
  switch (fact.kind) {
    case "scan":
      return afterScan(lots, fact);
    case "bought":
      return afterPurchase(lots, fact);
    case "said":
      return afterWord(lots, fact);
    case "passed":
      return afterPassing(lots, fact.recipe, fact.at, household);
    case "cooked": {
      const usedUp = fact.usedUp.map(name => readFood(name, "fridge").key);
      const left = afterCooking(lots, fact.recipe, fact.at, household);
      return left.filter(lot => isMeasured(lot) || !usedUp.includes(lot.ref.key));
    }
  }
}

/** What a scan saw stays until the next scan, so that someone who only scans is never left with nothing. */
function isStillThere(lot: Lot, date: number): boolean {
  if (lot.origin === "seen") return true;
  if (lot.doubtedAt === null || surePacks(lot) > CRUMBS) return date <= lot.hadUntil + GRACE_MS;
  // Likely eaten, and past its time if not: that is not worth a question.
  return date <= Math.min(lot.hadUntil + DAY_MS, lot.doubtedAt + DOUBT_MS);
}

/** The stock on a day, from the balance and the facts since. */
export function stockOn(today: number, balance: Balance, facts: readonly Fact[], household: Household): Lot[] {
  let lots = balance.lots.map(record => lotFrom(record, readFood(record.name, "fridge")));
  const thereOn = (date: number) => lots.filter(lot => isStillThere(lot, date));
  // A purchase, the commonest fact, depends on nothing that is there.
  for (const fact of facts) lots = after(fact.kind === "bought" ? lots : thereOn(startOfDay(fact.at)), fact, household);
  return thereOn(today);
}

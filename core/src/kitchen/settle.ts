import type { Household } from "../household";
import { DAY_MS, startOfDay } from "./days";
import { entriesOf, type Entry } from "./entries";
import { factsIn, type Balance, type KitchenHistory } from "./facts";
import { lotSchema } from "./lot";
import { stockOn } from "./stock";

/** For this long a fact stands by itself, and goes when its scan or meal is deleted. */
const OPEN_MS = 14 * DAY_MS;
const SETTLING_EVERY_MS = 2 * DAY_MS;

/** Where a kitchen that has no balance yet starts from. It always takes in the latest scan. */
export const openingBalance = (now: number, latestScanAt = now): Balance => ({
  at: Math.min(startOfDay(now) - 2 * OPEN_MS, latestScanAt),
  lots: [],
});

/** Folds old facts into the balance, so that the kitchen's cost does not grow with the years. Undefined until it is due. */
export function settle(history: KitchenHistory, household: Household, now: number): Balance | undefined {
  const today = startOfDay(now);
  const at = startOfDay(today - OPEN_MS);
  if (at - history.balance.at < SETTLING_EVERY_MS) return undefined;
  const facts = factsIn(history, today).filter(fact => fact.at < at);
  return { at, lots: stockOn(at, history.balance, facts, household).map(lot => lotSchema.parse(lot)) };
}

/** The entries that a balance has taken over, or that have run out. */
export function spentEntries(entries: readonly Entry[], { at }: Balance): Entry[] {
  const boughtItems = new Set(entriesOf(entries, "bought").map(bought => bought.at < at && bought.itemId));
  return entries.filter(entry => {
    if (entry.kind === "item") return boughtItems.has(entry.id);
    if (entry.kind === "edit") return entry.until < at;
    return (entry.kind === "bought" || entry.kind === "said") && entry.at < at;
  });
}

/** A deleted scan takes its foods with it, however old it is. */
export const withScansOnly = (balance: Balance, exists: (scanId: string) => boolean): Balance => ({
  ...balance,
  lots: balance.lots.filter(({ isFromScan, sourceId }) => !isFromScan || exists(sourceId)),
});

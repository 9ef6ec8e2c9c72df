import countBy from "lodash/countBy";
import differenceBy from "lodash/differenceBy";
import uniqBy from "lodash/uniqBy";
import type { Kitchen } from "../kitchen";
import { readFood } from "../reading";
import { adjustRatings } from "../scoring";
import type { ScanItem, ScanReply } from "../wire";
import { applyHistory } from "./familiar";
import { itemKey, type Scan } from "./scan";

/** Half a year of weekly scans. Habits change, and a cap keeps the cost flat. */
export const SCANS_LEARNED_FROM = 26;

/** Ticks not yet folded into the balance, and older purchases that are still at home. */
function purchasesIn({ entries, lots }: Pick<Kitchen, "entries" | "lots">): string[] {
  const ticks = entries.filter(({ kind }) => kind === "bought");
  const kept = lots.filter(({ origin }) => origin === "bought").map(({ sourceId, name }) => ({ id: sourceId, name }));
  return uniqBy([...ticks, ...kept], "id").map(({ name }) => name);
}

/** The reply as this household should hear it, given its earlier scans (newest first) and its kitchen. */
export function withHabits(
  reply: ScanReply,
  scans: readonly Scan[],
  kitchen: Pick<Kitchen, "entries" | "lots">,
): ScanReply {
  const checked = scans
    .slice(0, SCANS_LEARNED_FROM)
    .flatMap(({ items, asScanned }) => (asScanned ? { items, seen: asScanned.items } : []));
  const tally = (foodsOf: (scan: (typeof checked)[number]) => ScanItem[]) => countBy(checked.flatMap(foodsOf), itemKey);
  const confirmed = tally(({ items, seen }) => differenceBy(items, seen, itemKey));
  const removed = tally(({ items, seen }) => differenceBy(seen, items, itemKey));
  const bought = countBy(purchasesIn(kitchen), name => readFood(name, "list").key);

  const learned = applyHistory(reply, name => {
    const { key } = readFood(name, "fridge");
    const history = { confirmed: confirmed[key] ?? 0, bought: bought[key] ?? 0, removed: removed[key] ?? 0 };
    return Object.values(history).some(Boolean) ? history : undefined;
  });
  return { ...learned, ...adjustRatings(reply, reply.items, learned.items) };
}

import type { Kitchen } from "../kitchen";
import { entriesOf, type Entry, type EntryOf } from "../kitchen/entries";
import { purchaseFor, SOME } from "../measures";
import { readFood, type FoodRef } from "../reading";

export const lineKeyOf = (ref: FoodRef): string => purchaseFor(ref, SOME).key;

const lineKeyIn = ({ name }: Entry) => lineKeyOf(readFood(name, "fridge"));

/** What the user has done to the lines of the list, by each line's key. */
export interface Marks {
  /** Today's, oldest first. */
  ticks: ReadonlyMap<string, EntryOf<"bought">[]>;
  edits: ReadonlyMap<string, EntryOf<"edit">>;
  aisles: ReadonlyMap<string, EntryOf<"aisle">>;
}

export function marksIn({ entries, today }: Kitchen): Marks {
  const purchases = entriesOf(entries, "bought").filter(({ itemId }) => !itemId);
  const ticks = new Map<string, EntryOf<"bought">[]>();
  for (const tick of purchases.filter(({ at }) => at >= today)) {
    const key = lineKeyIn(tick);
    ticks.set(key, [...(ticks.get(key) ?? []), tick]);
  }
  const isInForce = (edit: EntryOf<"edit">) =>
    edit.until >= today && !purchases.some(tick => tick.at > edit.at && lineKeyIn(tick) === lineKeyIn(edit));
  const byLine = <Marked extends Entry>(marked: Marked[]) => new Map(marked.map(entry => [lineKeyIn(entry), entry]));
  return {
    ticks,
    edits: byLine(entriesOf(entries, "edit").filter(isInForce)),
    aisles: byLine(entriesOf(entries, "aisle")),
  };
}

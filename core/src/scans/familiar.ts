import partition from "lodash/partition";
import sortBy from "lodash/sortBy";
import { ITEM_CONFIDENCE, SCAN_LIMITS, type SeenItem, type Sighting } from "../wire";

/** How many times this household has done each thing with one food. */
export interface FoodHistory {
  /** Added to a scan by hand, or taken from its suggestions. */
  confirmed: number;
  bought: number;
  /** Taken out of a scan as a mistake. */
  removed: number;
}

/** The odds of a food grow by this much each time that it was confirmed or bought. */
const GAIN = 1.5;
/** More times count for no more, so that history alone never puts a food in the fridge. */
const MOST_TIMES = 3;

function reweigh(confidence: number, { confirmed, bought, removed }: FoodHistory): number {
  const had = Math.min(MOST_TIMES, confirmed + bought);
  const factor = (1 + GAIN * had) / (1 + GAIN * Math.min(2 * MOST_TIMES, removed));
  return (confidence * factor) / (confidence * factor + 1 - confidence);
}

/**
 * A food that the household often has needs less evidence, and one that they keep removing needs more. Gives such foods
 * a new confidence, and moves them between `items` and `maybe`. Foods with no confidence or no history stay as they are.
 */
export function applyHistory<Seen extends Pick<Sighting, "items" | "maybe">>(
  sighting: Seen,
  historyOf: (name: string) => FoodHistory | undefined,
): Seen {
  const judge = (item: SeenItem, wasItem: boolean) => {
    const history = historyOf(item.name);
    if (!history || item.confidence === undefined) return { item, isItem: wasItem };
    const confidence = reweigh(item.confidence, history);
    return { item: { ...item, confidence }, isItem: confidence >= ITEM_CONFIDENCE };
  };
  const judged = [...sighting.items.map(item => judge(item, true)), ...sighting.maybe.map(item => judge(item, false))];
  const surestFirst = sortBy(judged, ({ item, isItem }) => -(item.confidence ?? Number(isItem)));
  const [items, maybe] = partition(surestFirst, ({ isItem }) => isItem);
  return {
    ...sighting,
    items: items.slice(0, SCAN_LIMITS.items).map(({ item }) => item),
    maybe: maybe.slice(0, SCAN_LIMITS.maybe).map(({ item }) => item),
  };
}

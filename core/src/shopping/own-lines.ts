import { suitability } from "../household";
import type { Kitchen } from "../kitchen";
import { entriesOf } from "../kitchen/entries";
import { aisleFor } from "../measures";
import { readFood, type FoodRef } from "../reading";
import type { Aisle } from "../wire";
import { PLAIN_LINE, type ListLine } from "./line";
import { lineKeyOf, type Marks } from "./marks";
import { wordingOf } from "./wording";

export const aisleIn = ({ aisles }: Marks, ref: FoodRef): Aisle => aisles.get(lineKeyOf(ref))?.aisle ?? aisleFor(ref);

/** What the user added. Each keeps a line of its own until the day after it is bought. */
export function ownLines({ entries, household, today }: Kitchen, marks: Marks): ListLine[] {
  const ticks = new Map(entriesOf(entries, "bought").map(tick => [tick.itemId, tick]));
  return entriesOf(entries, "item").flatMap(({ id, name, label, quantity }) => {
    const tick = ticks.get(id);
    if (tick && tick.at < today) return [];
    const ref = readFood(name, "list");
    const manner = { name: label ?? ref.name, units: household.units, isTyped: label !== undefined, isMore: false };
    // The diets bind the dinners. What the user adds may be for someone else, so it is never called unfit.
    const notes = ref.food && ref.food.group !== "not food" ? suitability(ref, household).notes : [];
    return {
      ...PLAIN_LINE,
      ...wordingOf(ref, quantity, manner),
      key: id,
      itemId: id,
      ref,
      label,
      quantity,
      aisle: aisleIn(marks, ref),
      note: notes.join("; ") || null,
      ticked: tick !== undefined,
      tickIds: tick ? [tick.id] : [],
    };
  });
}

import { noteFor, suitability } from "../household";
import type { Kitchen } from "../kitchen";
import { entriesOf } from "../kitchen/entries";
import { aisleFor } from "../measures";
import type { FoodRef } from "../reading";
import type { Aisle } from "../wire";
import { lineWith, type ListLine } from "./line";
import { lineKeyOf, type Marks } from "./marks";
import { typedItem } from "./typed-item";

export const aisleIn = ({ aisles }: Marks, ref: FoodRef): Aisle => aisles.get(lineKeyOf(ref))?.aisle ?? aisleFor(ref);

/** What the user added. Each keeps a line of its own until the day after it is bought. */
export function ownLines(
  { entries, household, today }: Kitchen,
  marks: Marks,
  forDinners: readonly ListLine[],
): ListLine[] {
  const ticks = new Map(entriesOf(entries, "bought").map(tick => [tick.itemId, tick]));
  return entriesOf(entries, "item").flatMap(({ id, name }) => {
    const tick = ticks.get(id);
    if (tick && tick.at < today) return [];
    const { text, noun, ref, stocks, quantity } = typedItem(name);
    const key = lineKeyOf(stocks);
    // The diets bind the dinners. What the user adds may be for someone else, so only an allergy calls it unfit.
    const isFood = stocks.food !== undefined && stocks.food.group !== "not food";
    const allergiesAlone = { allergies: household.allergies, diets: [], dislikes: [] };
    const hasAllergen = isFood && suitability(stocks, allergiesAlone).fit === "no";
    const notes = isFood ? suitability(stocks, { ...household, dislikes: [] }).notes : [];
    return lineWith({
      text,
      noun,
      amount: "",
      key: id,
      itemId: id,
      ref,
      quantity,
      aisle: aisleIn(marks, ref),
      note: hasAllergen ? noteFor(stocks, [stocks], allergiesAlone) : notes.join("; ") || null,
      isExtra: forDinners.some(line => line.key === key),
      ticked: tick !== undefined,
      tickIds: tick ? [tick.id] : [],
    });
  });
}

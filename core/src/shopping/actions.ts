import { foldText } from "../foods";
import { say, stampFor, together, vouchFor, type Change, type Kitchen } from "../kitchen";
import { entriesOf, entryId, putting, removing, suitedTo, type EntryOf } from "../kitchen/entries";
import { sumOf, type Quantity } from "../measures";
import type { FoodRef } from "../reading";
import type { Aisle } from "../wire";
import type { ListLine } from "./line";
import { linesOf, type ShoppingList } from "./list";
import { lineKeyOf, marksIn } from "./marks";
import { aisleIn } from "./own-lines";
import { typedItem, type TypedItem } from "./typed-item";

const withIds = ({ entries }: Kitchen, ids: readonly (string | undefined)[]) =>
  entries.filter(({ id }) => ids.includes(id));

/** A tick is a purchase. It meets the dinners' need, whatever amount the user has set. */
export function tickLine(kitchen: Kitchen, line: ListLine, now: number): Change {
  const { key, ref, quantity, label, itemId, needed } = line;
  const at = stampFor(kitchen, now);
  const purpose = itemId ? { itemId } : { forDinners: { ...needed.short, ...suitedTo(kitchen.household) } };
  const tick = { id: entryId(at, "bought", key), at, name: ref.name, quantity, ...(label && { label }), ...purpose };
  return line.ticked ? putting() : putting({ kind: "bought", ...tick });
}

export const untickLine = (kitchen: Kitchen, { tickIds }: ListLine): Change => removing(withIds(kitchen, tickIds));

export const tickAll = (kitchen: Kitchen, list: ShoppingList, now: number): Change =>
  together(linesOf(list).map(line => tickLine(kitchen, line, now)));

export const removeItem = (kitchen: Kitchen, { itemId }: ListLine): Change => removing(withIds(kitchen, [itemId]));

/** "Have it": enough for the line's dinners. To a doubt about the diet it answers "mine fits", and that lasts. */
export function haveLine(kitchen: Kitchen, line: ListLine, now: number): Change {
  const { ref, itemId, doubt, atHome, needed } = line;
  if (itemId) return together([removeItem(kitchen, line), say(kitchen, "have", ref.food ? [ref] : [], now)]);
  const [inDoubt] = atHome;
  if (doubt === "diet" && inDoubt) return vouchFor(kitchen, inDoubt.ref, now);
  return say(kitchen, "have", [ref], now, { ...needed.total, ...suitedTo(kitchen.household) });
}

/** Puts a line that was had, or to be checked, in its aisle. */
export function buyLine(kitchen: Kitchen, line: ListLine, now: number): Change {
  const refs = line.atHome.map(({ ref }) => ref);
  if (line.doubt) return say(kitchen, "short", refs, now);
  // What the household always has does not run out, so more of it is an item of their own.
  const isAlwaysHad = line.atHome.some(({ origin }) => origin === "always");
  return isAlwaysHad
    ? addItems(kitchen, [{ ref: line.ref, quantity: { some: 1 }, label: undefined }], now)
    : say(kitchen, "gone", refs, now);
}

export const aisleOf = (kitchen: Kitchen, ref: FoodRef): Aisle => aisleIn(marksIn(kitchen), ref);

export function moveFood(kitchen: Kitchen, ref: FoodRef, aisle: Aisle, now: number): Change {
  const key = lineKeyOf(ref);
  const id = marksIn(kitchen).aisles.get(key)?.id ?? entryId(now, "aisle", key);
  return putting({ kind: "aisle", id, at: now, name: ref.name, aisle });
}

const toEntry = ({ ref, quantity, label }: TypedItem, id: string, at: number): EntryOf<"item"> => {
  return { kind: "item", id, at, name: ref.name, quantity, ...(label && { label }) };
};

const wordsOf = ({ name, label }: EntryOf<"item">) => foldText(label ?? name);

/** An item joins an unbought one of the user's in the same words, and never a line of the plan's. */
export function addItems(kitchen: Kitchen, items: readonly TypedItem[], now: number): Change {
  const at = stampFor(kitchen, now);
  const bought = new Set(entriesOf(kitchen.entries, "bought").map(({ itemId }) => itemId));
  const open = entriesOf(kitchen.entries, "item").filter(({ id }) => !bought.has(id));
  const added = new Map<string, EntryOf<"item">>();
  items.forEach((item, place) => {
    const entry = toEntry(item, entryId(at, "item", String(place)), at);
    const words = wordsOf(entry);
    const same = added.get(words) ?? open.find(other => wordsOf(other) === words);
    added.set(words, same ? { ...same, quantity: sumOf([same.quantity, entry.quantity]) } : entry);
  });
  return putting(...added.values());
}

export interface LineEdit {
  name?: string;
  quantity?: Quantity;
}

function editItem(kitchen: Kitchen, line: ListLine, id: string, edit: LineEdit, now: number): Change {
  const item = typedItem(edit.name ?? line.label ?? line.ref.name, edit.quantity ?? line.quantity);
  const { aisles } = marksIn(kitchen);
  const moved = aisles.has(lineKeyOf(item.ref)) ? undefined : aisles.get(lineKeyOf(line.ref));
  const ticks = entriesOf(withIds(kitchen, line.tickIds), "bought");
  return together([
    putting(toEntry(item, id, now), ...ticks.map(tick => ({ ...tick, name: item.ref.name, quantity: item.quantity }))),
    moved ? moveFood(kitchen, item.ref, moved.aisle, now) : putting(),
  ]);
}

/** Sets a line's name or amount by hand. If the plan later needs more than it does now, that is added on. */
export function editLine(kitchen: Kitchen, line: ListLine, edit: LineEdit, now: number): Change {
  if (line.itemId) return editItem(kitchen, line, line.itemId, edit, now);
  const { name, quantity } = edit;
  const key = lineKeyOf(line.ref);
  const { ticks, edits } = marksIn(kitchen);
  const tick = line.ticked ? ticks.get(key)?.at(-1) : undefined;
  if (tick) return putting({ ...tick, ...(name && { label: name }), ...(quantity && { quantity }) });
  const earlier = edits.get(key);
  const at = stampFor(kitchen, now);
  return putting({
    ...earlier,
    kind: "edit",
    id: earlier?.id ?? entryId(at, "edit", key),
    at,
    name: line.ref.name,
    until: line.uses.at(-1)?.date ?? kitchen.today,
    ...(name && { label: name }),
    ...(quantity && { amount: { quantity, inPlaceOf: line.needed.short.quantity } }),
  });
}

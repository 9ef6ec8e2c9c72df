import { say, stampFor, together, vouchFor, type Change, type Kitchen } from "../kitchen";
import { entriesOf, entryId, putting, removing, suitedTo } from "../kitchen/entries";
import { displayName, type FoodRef } from "../reading";
import type { Aisle } from "../wire";
import type { ListLine } from "./line";
import { linesOf, type ShoppingList } from "./list";
import { lineKeyOf, marksIn } from "./marks";
import { aisleIn } from "./own-lines";
import { readAmount, tidyWords, typedItem, type TypedItem } from "./typed-item";

const withIds = ({ entries }: Kitchen, ids: readonly (string | undefined)[]) =>
  entries.filter(({ id }) => ids.includes(id));

/** A tick is a purchase. It meets the dinners' need, whatever amount the user has set. */
export function tickLine(kitchen: Kitchen, line: ListLine, now: number): Change {
  const { key, ref, text, quantity, label, typedAmount, itemId, needed } = line;
  const at = stampFor(kitchen, now);
  const purpose = itemId
    ? { name: typedItem(text).stocks.name, itemId }
    : { name: ref.name, forDinners: { ...needed.short, ...suitedTo(kitchen.household) } };
  const words = { ...(label && { label }), ...(typedAmount !== undefined && { typedAmount }) };
  const tick = { id: entryId(at, "bought", key), at, quantity, ...words, ...purpose };
  return line.ticked ? putting() : putting({ kind: "bought", ...tick });
}

export const untickLine = (kitchen: Kitchen, { tickIds }: ListLine): Change => removing(withIds(kitchen, tickIds));

export const tickAll = (kitchen: Kitchen, list: ShoppingList, now: number): Change =>
  together(linesOf(list).map(line => tickLine(kitchen, line, now)));

export const removeItem = (kitchen: Kitchen, { itemId }: ListLine): Change => removing(withIds(kitchen, [itemId]));

/** "Have it": enough for the line's dinners. To a doubt about the diet it answers "mine fits", and that lasts. */
export function haveLine(kitchen: Kitchen, line: ListLine, now: number): Change {
  const { ref, text, itemId, doubt, atHome, needed } = line;
  if (itemId) {
    const { stocks } = typedItem(text);
    return together([removeItem(kitchen, line), say(kitchen, "have", stocks.food ? [stocks] : [], now)]);
  }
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
  return isAlwaysHad ? addItems(kitchen, [typedItem(displayName(line.ref))], now) : say(kitchen, "gone", refs, now);
}

export const aisleOf = (kitchen: Kitchen, ref: FoodRef): Aisle => aisleIn(marksIn(kitchen), ref);

export function moveFood(kitchen: Kitchen, ref: FoodRef, aisle: Aisle, now: number): Change {
  const key = lineKeyOf(ref);
  const id = marksIn(kitchen).aisles.get(key)?.id ?? entryId(now, "aisle", key);
  return putting({ kind: "aisle", id, at: now, name: ref.name, aisle });
}

/**
 * Each item gets a line of its own. Only one with no amount, in the very words of an unbought one, is left out, as it
 * says nothing new.
 */
export function addItems(kitchen: Kitchen, items: readonly TypedItem[], now: number): Change {
  const at = stampFor(kitchen, now);
  const bought = new Set(entriesOf(kitchen.entries, "bought").map(({ itemId }) => itemId));
  const open = entriesOf(kitchen.entries, "item").filter(({ id }) => !bought.has(id));
  const listed = new Set(open.map(({ name }) => name.toLowerCase()));
  const added = items.filter(({ text, noun }) => {
    const isRepeat = noun === text && listed.has(text.toLowerCase());
    listed.add(text.toLowerCase());
    return !isRepeat;
  });
  const idAt = (place: number) => entryId(at, "item", String(place).padStart(3, "0"));
  return putting(...added.map(({ text }, place) => ({ kind: "item" as const, id: idAt(place), at, name: text })));
}

/** As typed. The name of the user's own item is all its words, so it has no amount apart. */
export interface LineEdit {
  name?: string;
  amount?: string;
}

function editItem(kitchen: Kitchen, line: ListLine, id: string, words: string, now: number): Change {
  const { text, ref, stocks, quantity } = typedItem(words);
  const { aisles } = marksIn(kitchen);
  const moved = aisles.has(lineKeyOf(ref)) ? undefined : aisles.get(lineKeyOf(line.ref));
  const ticks = entriesOf(withIds(kitchen, line.tickIds), "bought");
  return together([
    putting(
      { kind: "item", id, at: now, name: text },
      ...ticks.map(tick => ({ ...tick, name: stocks.name, quantity })),
    ),
    moved ? moveFood(kitchen, ref, moved.aisle, now) : putting(),
  ]);
}

/** Sets a line's name or amount by hand. */
export function editLine(kitchen: Kitchen, line: ListLine, { name, amount }: LineEdit, now: number): Change {
  if (line.itemId) return editItem(kitchen, line, line.itemId, name ?? line.text, now);
  const typed = tidyWords(amount ?? "");
  const quantity = amount === undefined ? undefined : readAmount(typed);
  const label = name && { label: tidyWords(name) };
  const key = lineKeyOf(line.ref);
  const { ticks, edits } = marksIn(kitchen);
  const tick = line.ticked ? ticks.get(key)?.at(-1) : undefined;
  if (tick) return putting({ ...tick, ...label, ...(quantity && { quantity, typedAmount: typed }) });
  const earlier = edits.get(key);
  const at = stampFor(kitchen, now);
  return putting({
    ...earlier,
    kind: "edit",
    id: earlier?.id ?? entryId(at, "edit", key),
    at,
    name: line.ref.name,
    until: line.uses.at(-1)?.date ?? kitchen.today,
    ...label,
    ...(quantity && { amount: { typed, inPlaceOf: line.needed.short.quantity } }),
  });
}

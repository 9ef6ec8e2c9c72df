import { foldText } from "../foods";
import type { Aisle } from "../wire";
import { plainFormOf } from "./as-sold";
import { entryOf, type Entry } from "./entry";
import type { ListLine } from "./line";
import { linesOf, type ShoppingList } from "./list";
import { beyond, isNothing, largestOf, roundedUp, sumOf, UNSTATED, within, type Quantity } from "../measures/quantity";
import { recordForWeek, type ListRecord, type Mark } from "./record";

type Keyed = Pick<Mark, "key" | "name">;

const markOf = (record: ListRecord, { key, name }: Keyed): Mark =>
  record.marks.find(mark => mark.key === key) ?? { key, name, ticks: [] };

function withMark(record: ListRecord, item: Keyed, change: (mark: Mark) => Mark): ListRecord {
  const mark = change(markOf(record, item));
  const saysNothing = !mark.added && !mark.place && !mark.label && mark.ticks.length === 0;
  const others = record.marks.filter(({ key }) => key !== item.key);
  return { ...record, marks: saysNothing ? others : [...others, mark] };
}

/** Records that a line was bought, and how much of it, so that a later swap can ask for just the extra. */
export function tickLine(record: ListRecord, line: ListLine, now: number): ListRecord {
  if (line.ticked) return record;
  const { total, shown, earlier } = line.sums;
  // The other half of the lemon was bought too.
  const settled = sumOf([largestOf([total, earlier ?? {}]), beyond(roundedUp(shown), shown)]);
  return withMark(record, line, mark => ({
    ...mark,
    name: line.name,
    ticks: [...mark.ticks, { at: now, total: settled, added: mark.added ?? {} }],
  }));
}

/** Takes back the last tick and leaves the row where it is, whatever has changed since. */
export function untickLine(record: ListRecord, line: ListLine): ListRecord {
  if (!line.ticked) return record;
  return withMark(record, line, mark => {
    const isStillNeeded = mark.added || line.uses.some(use => !use.cooked);
    if (!isStillNeeded) return { ...mark, ticks: [], added: line.sums.shown };
    const earlier = mark.ticks
      .slice(0, -1)
      .filter(({ total }) => !isNothing(beyond(line.sums.total, { ...total, [UNSTATED]: 1 })));
    return { ...mark, ticks: earlier, place: "list" };
  });
}

export const tickAll = (record: ListRecord, list: ShoppingList, now: number): ListRecord =>
  linesOf(list).reduce((ticked, line) => tickLine(ticked, line, now), record);

/** Moves a line to or from "Already have" for this week, whatever the scan and the cupboard say. */
export const placeLine = (record: ListRecord, line: Keyed, place: "list" | "have"): ListRecord =>
  withMark(record, line, mark => ({ ...mark, place }));

export function moveLine(record: ListRecord, { key }: Pick<Mark, "key">, aisle: Aisle): ListRecord {
  return { ...record, aisles: [...record.aisles.filter(entry => entry.key !== key), { key, aisle }] };
}

/** The words to keep for an entry: what was typed, or the variety when it shares its plain food's line. */
const labelOf = (entry: Entry): string | undefined => entry.label ?? (plainFormOf(entry) && entry.name);

/** The key of the line that an entry joins or starts. Coke and Sprite keep a line each, though both are soda. */
export function keyForEntry(record: ListRecord, entry: Entry): string {
  const key = plainFormOf(entry)?.key ?? entry.key;
  const typed = labelOf(entry);
  if (!typed || !entry.food) return key;
  const own = `"${foldText(typed)}"`;
  const { label } = markOf(record, { key, name: "" });
  const isAnother = label !== undefined && foldText(label) !== foldText(typed);
  return isAnother || record.marks.some(mark => mark.key === own) ? own : key;
}

/** Adds to the line for that food if there is one. */
export function addEntry(record: ListRecord, list: ShoppingList, entry: Entry): ListRecord {
  const key = keyForEntry(record, entry);
  const line = [...linesOf(list), ...list.have].find(other => other.key === key);
  const label = labelOf(entry);
  const isBare = entry.quantity.some !== undefined;
  return withMark(record, { key, name: entry.name }, mark => {
    const named: Mark = { ...mark, place: "list", isOnlyResized: false, ...(label && { label }) };
    if (isBare && mark.added && !line?.ticked) return named;
    if (!line?.have || isBare || mark.place === "list" || mark.ticks.length > 0) {
      return { ...named, added: sumOf([mark.added ?? {}, entry.quantity]) };
    }
    // "12 eggs", typed when the scan saw eggs, means twelve and not the week's eggs as well.
    return { ...named, added: entry.quantity, replaces: line.sums.planned };
  });
}

function withAmount(mark: Mark, line: ListLine, quantity: Quantity): Mark {
  const added = sumOf([line.sums.earlier ?? {}, quantity]);
  const lastTick = line.ticked ? mark.ticks.at(-1) : undefined;
  const ticks = lastTick ? [...mark.ticks.slice(0, -1), { ...lastTick, total: added, added }] : mark.ticks;
  const isOnlyResized = !line.isAdded && line.uses.length > 0;
  return { ...mark, added, ticks, replaces: line.sums.planned, isOnlyResized };
}

export interface LineEdit {
  name?: string;
  quantity?: Quantity;
}

/** Sets a line's name or amount by hand. If the plan later needs more than it does now, that is added on. */
export function editLine(
  record: ListRecord,
  list: ShoppingList,
  line: ListLine,
  { name, quantity }: LineEdit,
): ListRecord {
  const renamed = name === undefined ? undefined : entryOf(name, quantity ?? line.sums.shown);
  // A corrected spelling is another food, which has its own aisle and may have a line already.
  if (renamed && renamed.key !== line.key && line.uses.length === 0 && markOf(record, line).ticks.length === 0) {
    const others = removeLine(record, line);
    const key = keyForEntry(others, renamed);
    const [moved, isPlaced] = [line.key, key].map(one => record.aisles.find(row => row.key === one));
    return addEntry(moved && !isPlaced ? moveLine(others, { key }, moved.aisle) : others, list, renamed);
  }
  return withMark(record, line, mark => ({
    ...(quantity ? withAmount(mark, line, entryOf(line.name, quantity).quantity) : mark),
    ...(name && { label: name }),
  }));
}

/** Removes what the user added. What the plan needs stays, as only "Already have" takes that off the list. */
export function removeLine(record: ListRecord, line: ListLine): ListRecord {
  const isPlanned = line.uses.some(use => !use.cooked);
  // The ticks keep only the plan's share, or the item would arrive ticked when it is next added.
  const planned = roundedUp(line.sums.planned);
  return withMark(record, line, ({ key, name, ticks }) => {
    const kept = ticks.map(({ at, total }) => ({ at, total: within(total, planned), added: {} }));
    return { key, name, ticks: isPlanned ? kept : [] };
  });
}

/** The rows that an action took away, and a test for the keys that it touched. */
function changesIn<Row extends { key: string }>(was: Row[], became: Row[]) {
  const replaced = was.filter(row => !became.includes(row));
  const touched = new Set([...replaced, ...became.filter(row => !was.includes(row))].map(({ key }) => key));
  return { replaced, isUntouched: ({ key }: Row) => !touched.has(key) };
}

/** Undoes one action, from `before` to `after`, without touching other lines or a tick made since. */
export function undoChange(record: ListRecord, before: ListRecord, after: ListRecord): ListRecord {
  const marks = changesIn(before.marks, after.marks);
  const aisles = changesIn(before.aisles, after.aisles);
  // The week may have turned since.
  const restored = recordForWeek({ ...before, marks: marks.replaced }, record.weekStart).marks;
  const undone = {
    ...record,
    marks: [...record.marks.filter(marks.isUntouched), ...restored],
    aisles: [...record.aisles.filter(aisles.isUntouched), ...aisles.replaced],
  };
  return record.marks
    .filter(mark => !marks.isUntouched(mark) && mark.ticks.length > markOf(after, mark).ticks.length)
    .reduce((next, ticked) => withMark(next, ticked, mark => ({ ...mark, ticks: ticked.ticks })), undone);
}

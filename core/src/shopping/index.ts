export {
  addEntry,
  editLine,
  keyForEntry,
  moveLine,
  placeLine,
  removeLine,
  tickAll,
  tickLine,
  undoChange,
  untickLine,
  type LineEdit,
} from "./actions";
export { UNIT_SYSTEMS, type UnitSystem } from "./amounts";
export { ENTRY_LIMITS, readAmount, readEntries, type Entry, type EntryFault } from "./entry";
export type { ListLine } from "./line";
export { buildList, linesOf, type ShoppingList } from "./list";
export { totalUp, type Total } from "./portions";
export { boughtSince, EMPTY_LIST_RECORD, listRecordSchema, recordForWeek, type ListRecord } from "./record";
export { shareText } from "./share-text";

export {
  addItems,
  aisleOf,
  buyLine,
  editLine,
  haveLine,
  moveFood,
  removeItem,
  tickAll,
  tickLine,
  untickLine,
  type LineEdit,
} from "./actions";
export type { ListLine } from "./line";
export { buildList, linesOf, type ShoppingList } from "./list";
export { shareText, type SharedLine } from "./share-text";
export { amountWords, itemWords } from "./stored-amounts";
export { ITEM_LIMITS, readAmount, typedItem, type TypedItem } from "./typed-item";
export { readItems } from "./typed-list";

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
export { shareText } from "./share-text";
export { ITEM_LIMITS, readAmount, readItems, type ItemFault, type TypedItem } from "./typed-item";

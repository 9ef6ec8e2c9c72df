export type { Answer, Doubt } from "./answers";
export { inventoryOf, isScanOld, shouldFreeze, worthAsking, type KitchenFood } from "./inventory";
export { startOfDay } from "./days";
export { entrySchema, together, undoing, type Change, type Entry } from "./entries";
export { balanceSchema, type KitchenHistory, type PlannedDinner } from "./facts";
export {
  answersFor,
  answersOn,
  borrowingFor,
  buildKitchen,
  countAbsent,
  DEFAULT_CUPBOARD,
  foodNamesIn,
  kitchenAfterScan,
  NO_BALANCE,
  stampFor,
  withStatus,
  type Borrowing,
  type Kitchen,
} from "./kitchen";
export { unseenFoods, usedUpQuestions } from "./questions";
export { openingBalance, settle, spentEntries, withScansOnly } from "./settle";
export { confirmCheck, say, stopVouchingFor, vouchFor } from "./statements";

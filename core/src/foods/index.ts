export type { Food, FoodGroup } from "./food";
export { findFoods, foodNamed, isKindOf, pluralName } from "./lookup";
export { allFoods } from "./names";
export { resolveFood } from "./resolve";
export * from "./scannable";
export { isSpent } from "./spent";
export { suggestFoods } from "./suggest";
export { foldText } from "./words";

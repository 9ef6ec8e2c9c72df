export type { Food, FoodGroup } from "./food";
export { findFoods, foodNamed, isKindOf } from "./lookup";
export { allFoods } from "./names";
export * from "./scannable";
export { suggestFoods } from "./suggest";
export { foldText } from "./words";

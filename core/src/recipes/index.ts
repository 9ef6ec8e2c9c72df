export * from "./provider-recipe";
export * from "./recipe";
export { portionsOf, type Portion } from "./portions";
export { shoppersName } from "./shoppers-name";
export { RECIPE_LIMITS } from "./limits";

export { displayName, type FoodRef, type Form, type Source } from "./food-ref";
export { nearestFood, readFood, refTo, toScanItem } from "./read-food";
export { supplies } from "./supplies";
export { completionsFor, entriesIn, readTypedFoods, type TypedFood } from "./typed";

export { displayName, refTo, type FoodRef, type Form, type Source } from "./food-ref";
export { nearestFood, readFood } from "./read-food";
export { supplies } from "./supplies";
export { readTypedFoods, type TypedFood } from "./typed";

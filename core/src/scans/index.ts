export { applyHistory, type FoodHistory } from "./familiar";

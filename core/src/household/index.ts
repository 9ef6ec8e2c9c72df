export type { Suitability } from "../diets/verdict";
export { householdOf, type Household } from "./household";
export { suitability } from "./suitability";

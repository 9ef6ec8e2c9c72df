export { householdOf, type Household } from "./household";
export { suitability, type Suitability } from "./suitability";

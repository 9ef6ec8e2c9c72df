export { freeFromLabel, type Objection, type Suitability } from "../diets/verdict";
export { DISLIKE_LIMIT, householdOf, type Household, type Restrictions } from "./household";
export { noteFor } from "./note";
export { isLeftOut, objectionsTo, rememberFor, suitability } from "./suitability";

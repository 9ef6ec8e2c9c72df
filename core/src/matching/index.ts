export { mainsOf } from "./mains";
export { likelyStaples } from "./staples";
export type { Cooked } from "./taste";
export { pickTonight, type Choosing, type Meal } from "./tonight";

export { applyHistory, type FoodHistory } from "./familiar";
export { changeSince, type ScoreChange } from "./change";
export { correctScan, scanFromReply, withCurrentAdvice } from "./revise";
export { itemKey, type Scan } from "./scan";
export { chooseTake, jokeAndTag, punchlinesOf, retellScan, type ScanContext } from "./takes";

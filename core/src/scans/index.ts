export { applyHistory, type FoodHistory } from "./familiar";
export { changeSince } from "./change";
export { correctScan, scanFromReply, withCurrentAdvice } from "./revise";
export { itemKey } from "./scan";
export { chooseTake, jokeAndTag, punchlinesOf, retellScan, type ScanContext } from "./takes";

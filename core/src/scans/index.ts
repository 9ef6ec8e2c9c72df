export { applyHistory, type FoodHistory } from "./familiar";
export { changeSince } from "./change";
export { correctScan, scanFromReply, withCurrentAdvice } from "./revise";
export { itemKey } from "./scan";
export { chooseTake, jokeAndTag, punchlinesOf, retellScan, type ScanContext } from "./takes";
export { SCANS_LEARNED_FROM, withHabits } from "./habits";
export { mergeReplies, PHOTOS_PER_SCAN, rescan } from "./merge";
export { isProvisional } from "./provisional";
export { isSwapInKitchen } from "./at-home";

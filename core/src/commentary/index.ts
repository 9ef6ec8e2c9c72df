export type { BestSwap } from "./advice";
export { checkCommentary } from "./check";
export { COMMENTARY_CRAFT } from "./craft";
export { type CookedDinner, SCANS_REMEMBERED } from "./memories";
export { markItems } from "./mentions";
export { writeCommentary } from "./write";

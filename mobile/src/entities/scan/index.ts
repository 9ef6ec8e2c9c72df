export { correctScan, retellScan, scanFromReply, withCurrentAdvice } from "./model/revise";
export { type Scan } from "./model/scan";
export { removeScan, saveScan, scoreTrend, useIsCorrectable, useLatestScan, useScan, useScanIds } from "./model/scans";
export { FoodChecklist } from "./ui/FoodChecklist";
export { ScoreRing } from "./ui/ScoreRing";

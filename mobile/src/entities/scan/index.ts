export { RATINGS } from "./model/ratings";
export { correctScan, retellScan, scanFromReply, withCurrentAdvice } from "./model/revise";
export { type Scan } from "./model/scan";
export {
  completeTrend,
  removeScan,
  saveScan,
  useIsCorrectable,
  useLatestScan,
  useScan,
  useScanBefore,
  useScanPoints,
  type ScanPoint,
} from "./model/scans";
export { FoodChecklist } from "./ui/FoodChecklist";
export { Joke } from "./ui/Joke";
export { ScoreRing } from "./ui/ScoreRing";
export { SwapLine } from "./ui/SwapLine";

export { correctScan, retellScan, scanFromReply, withCurrentAdvice } from "./model/revise";
export { type Scan } from "./model/scan";
export {
  completeTrend,
  removeScan,
  saveScan,
  useIsCorrectable,
  useLatestScan,
  useScan,
  useScanPoints,
  type ScanPoint,
} from "./model/scans";
export { FoodChecklist } from "./ui/FoodChecklist";
export { ScoreRing } from "./ui/ScoreRing";

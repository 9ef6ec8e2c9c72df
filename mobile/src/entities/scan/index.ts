export type { Photo, SeenPhoto } from "./model/photo";
export { RATINGS } from "./model/ratings";
export { correctScan, rescan, retellScan, scanFromReply, withCurrentAdvice, withHabits } from "./model/revise";
export { type Scan } from "./model/scan";
export {
  completeTrend,
  findScan,
  removeScan,
  saveScan,
  useIsCorrectable,
  useLatestScan,
  useScan,
  useScanBefore,
  useScanPoints,
  type ScanPoint,
} from "./model/scans";
export { CautionNotice } from "./ui/CautionNotice";
export { ChecklistChip } from "./ui/ChecklistChip";
export { FoodChecklist } from "./ui/FoodChecklist";
export { Joke } from "./ui/Joke";
export { MarkedPhoto } from "./ui/photo/MarkedPhoto";
export { forgetPhotoImages, PhotoImage } from "./ui/photo/PhotoImage";
export { ScoreRing } from "./ui/ScoreRing";
export { SwapLine } from "./ui/SwapLine";

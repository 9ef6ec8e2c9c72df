export { discardPhotos } from "./model/session";
export { useInterruptedScan } from "./model/use-photo-source";
export { useScanPhotos } from "./model/use-scan-photos";
export { CameraScreen } from "./ui/CameraScreen";
export { PhotoNews } from "./ui/PhotoNews";
export { PhotoTray } from "./ui/PhotoTray";
export { RetakeButton } from "./ui/RetakeButton";
export { ScanningScreen } from "./ui/ScanningScreen";

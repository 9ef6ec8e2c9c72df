export { discardPhotos } from "./model/held-photo";
export { useInterruptedScan } from "./model/use-photo-source";
export { CameraScreen } from "./ui/CameraScreen";
export { ScanningScreen } from "./ui/ScanningScreen";

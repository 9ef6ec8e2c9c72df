import { fitWithin, type Size } from "../shot";

type Decode = (file: Blob) => Promise<ImageBitmapSource & Size>;

/** Makes this worker answer a file with the upright photo scaled down, or with null if it is unreadable. */
export function scalePhotos(decode: Decode): void {
  self.onmessage = async ({ data: { file, edge } }: MessageEvent<{ file: Blob; edge: number }>) => {
    try {
      const full = await decode(file);
      const { width, height } = fitWithin(edge, full);
      const photo = await createImageBitmap(full, { resizeWidth: width, resizeHeight: height, resizeQuality: "high" });
      self.postMessage(photo, { transfer: [photo] });
    } catch {
      self.postMessage(null);
    }
  };
}

import { SCAN_LIMITS } from "@fridge/core";
import type { Photo } from "@/entities/scan";
import { JPEG_QUALITY, type Shot } from "./shot";

/** Ending the worker frees the full-size pixels. */
function scaleIn(worker: Worker, file: Blob): Promise<ImageBitmap> {
  return new Promise<ImageBitmap>((resolve, reject) => {
    const fail = () => reject(new Error("The photo could not be decoded."));
    worker.onmessage = ({ data }: MessageEvent<ImageBitmap | null>) => (data ? resolve(data) : fail());
    worker.onerror = fail;
    worker.postMessage({ file, edge: SCAN_LIMITS.photoEdge });
  }).finally(() => worker.terminate());
}

/** By its first bytes, since a HEIC is often named .jpg. */
const isHeif = async (file: Blob) => (await file.slice(4, 8).text()) === "ftyp";

async function scale(file: Blob): Promise<ImageBitmap> {
  try {
    return await scaleIn(new Worker(new URL("./workers/browser-decoder", window.location.href)), file);
  } catch (error) {
    if (!(await isHeif(file))) throw error;
    // Only Safari reads HEIC itself. Each worker is a file of its own, so this large one is fetched only now.
    return scaleIn(new Worker(new URL("./workers/heic-decoder", window.location.href)), file);
  }
}

/** As on a phone. Not expo-image-manipulator, which in a browser draws the photo at full size on the main thread. */
export async function resavePhoto({ uri }: Shot): Promise<Photo> {
  const file = await fetch(uri).then(response => response.blob());
  URL.revokeObjectURL(uri);
  const photo = await scale(file);
  const canvas = Object.assign(document.createElement("canvas"), { width: photo.width, height: photo.height });
  const context = canvas.getContext("2d");
  if (!context) throw new Error("The browser gave no canvas.");
  context.drawImage(photo, 0, 0);
  photo.close();
  return { uri: canvas.toDataURL("image/jpeg", JPEG_QUALITY), width: canvas.width, height: canvas.height };
}

import { SCAN_LIMITS } from "@fridge/core";
import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import type { Photo } from "@/entities/scan";
import { deletePhotoCopies } from "./photo-copies";
import { fitWithin, JPEG_QUALITY, type Shot } from "./shot";

/**
 * Gives an upright JPEG in memory, whatever the shot's format. Only pixels are copied, so its location is dropped.
 * No file is left behind.
 */
export async function resavePhoto(shot: Shot): Promise<Photo> {
  const context = ImageManipulator.manipulate(shot.uri);
  try {
    // The size that a phone reports may be from before the photo was turned upright.
    const upright = await context.renderAsync();
    const size = fitWithin(SCAN_LIMITS.photoEdge, upright);
    context.resize(size);
    const image = await context.renderAsync();
    const { base64 } = await image.saveAsync({ format: SaveFormat.JPEG, compress: JPEG_QUALITY, base64: true });
    upright.release();
    image.release();
    if (!base64) throw new Error("The photo was saved without its data.");
    return { uri: `data:image/jpeg;base64,${base64}`, ...size };
  } finally {
    context.release();
    deletePhotoCopies();
  }
}

import type { Caution } from "@fridge/core";
import sharp from "sharp";

/** Photos are measured at one size, so that the figures do not depend on the camera. It also evens out noise. */
const EDGE = 512;
/** In pixels. */
const NEAR = 2;
const FAR = 8;
/** For the brightest tenth of the photo, out of 255, so that a lit fridge in a dark kitchen passes. */
const LEAST_BRIGHTNESS = 64;
const LEAST_SHARPNESS = 0.3;

const percentile = (values: Uint8Array | Uint16Array, share: number) =>
  values.toSorted()[Math.floor(values.length * share)] ?? 0;

/**
 * A sharp edge bends the brightness as much within a few pixels as within many, and a blurred one does not. Only the
 * strongest edges count, so a bare fridge is as sharp as a full one.
 */
function sharpnessDown(grey: Uint8Array, width: number): number {
  const strongestBend = (reach: number) => {
    const bends = new Uint16Array(Math.max(0, grey.length - 2 * reach));
    for (let at = 0; at < bends.length; at++)
      bends[at] = Math.abs((grey[at] ?? 0) - 2 * (grey[at + reach] ?? 0) + (grey[at + 2 * reach] ?? 0));
    return percentile(bends, 0.99);
  };
  return strongestBend(NEAR * width) / (strongestBend(FAR * width) + 1);
}

/** What is wrong with a photo, going by its pixels alone. */
export async function findFlaw(photo: Buffer): Promise<Caution | undefined> {
  const shrink = (angle: number) =>
    sharp(photo)
      .rotate(angle)
      .resize(EDGE, EDGE, { fit: "inside" })
      .greyscale()
      .raw()
      .toBuffer({ resolveWithObject: true });
  // A shaken photo is blurred in one direction only.
  const [upright, turned] = await Promise.all([shrink(0), shrink(90)]);
  if (percentile(upright.data, 0.9) < LEAST_BRIGHTNESS) return "dark";
  const blurred = [upright, turned].some(({ data, info }) => sharpnessDown(data, info.width) < LEAST_SHARPNESS);
  return blurred ? "blurred" : undefined;
}

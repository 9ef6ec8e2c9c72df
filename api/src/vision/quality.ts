import sharp from "sharp";

/** Photos are measured at one size, so that the figures do not depend on the camera. It also evens out noise. */
const EDGE = 512;
const NEAR = 2;
const FAR = 8;

export interface Quality {
  /** How bright the brightest tenth of the photo is, from 0 to 1. A lit fridge in a dark kitchen is bright. */
  brightness: number;
  /** How abrupt the strongest edges are, in the worse direction. It does not depend on how many there are. */
  sharpness: number;
}

const percentile = (values: Uint8Array | Uint16Array, share: number) =>
  values.toSorted()[Math.floor(values.length * share)] ?? 0;

/** A sharp edge bends the brightness as much within a few pixels as within many. A blurred one does not. */
function sharpnessAlong(grey: Uint8Array, step: number): number {
  const strongestBend = (reach: number) => {
    const bends = new Uint16Array(Math.max(0, grey.length - 2 * reach));
    for (let at = 0; at < bends.length; at++)
      bends[at] = Math.abs((grey[at] ?? 0) - 2 * (grey[at + reach] ?? 0) + (grey[at + 2 * reach] ?? 0));
    return percentile(bends, 0.99);
  };
  return strongestBend(NEAR * step) / (strongestBend(FAR * step) + 1);
}

export async function measureQuality(photo: Buffer): Promise<Quality> {
  const small = sharp(photo).resize(EDGE, EDGE, { fit: "inside" }).greyscale().raw();
  const upright = await small.toBuffer({ resolveWithObject: true });
  // Stepping from row to row never runs over the picture's side, so "across" is measured on a turned copy.
  const turned = await small.rotate(90).toBuffer({ resolveWithObject: true });
  return {
    brightness: percentile(upright.data, 0.9) / 255,
    sharpness: Math.min(...[upright, turned].map(({ data, info }) => sharpnessAlong(data, info.width))),
  };
}

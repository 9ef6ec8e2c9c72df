import { SCAN_LIMITS } from "@fridge/core";
import PQueue from "p-queue";
import sharp, { type Sharp } from "sharp";
import { Fault } from "./fault";

export const MEGABYTE = 1024 * 1024;
export const UPLOAD_LIMITS = { megabytes: 4, megapixels: 25 };

const JPEG_PNG_OR_WEBP = /^(\xff\xd8\xff|\x89PNG|RIFF.{4}WEBP)/s;
const HEIC = /^.{4}ftyp(hei[cxms]|hev[cxms]|m[is]f1)/s;

// No photo is seen twice, and libvips would otherwise keep recent ones in memory.
sharp.cache(false);

// A small file can take hundreds of megabytes to decode, and each decoding holds one of the four threads that also
// read files and compress replies.
const decoder = new PQueue({ concurrency: 2 });

export const photoTooLarge = ({ megabytes } = UPLOAD_LIMITS) =>
  new Fault(413, "photo_too_large", `That photo is over ${megabytes} MB. Use a smaller one.`);

function damaged(): never {
  throw new Fault(400, "photo_damaged", "That photo is cut short or damaged. Take it again.");
}

/** Takes base64 as clients really send it: wrapped in lines, URL-safe, or as a `data:` address. */
export function decodePhoto(text: string): Buffer {
  const base64 = text.replace(/^\s*data:[^,]{0,100},/i, "");
  if (/[^\w+/=\s-]/.test(base64)) throw new Fault(400, "bad_base64", "The image is not valid base64.");
  return Buffer.from(base64, "base64");
}

/** Checks the bytes, whatever they are called. It reads only their header, so it is quick. */
export async function checkPhoto(bytes: Buffer, limits = UPLOAD_LIMITS): Promise<Sharp> {
  if (bytes.length > limits.megabytes * MEGABYTE) throw photoTooLarge(limits);
  const signature = bytes.toString("latin1", 0, 12);
  if (HEIC.test(signature)) {
    throw new Fault(415, "photo_is_heic", "That photo is in HEIC format, which can't be read here. Save it as a JPEG.");
  }
  if (!JPEG_PNG_OR_WEBP.test(signature)) {
    throw new Fault(415, "not_an_image", "That file is not an image that can be read here. Use a JPEG, PNG or WebP.");
  }

  // Mere warnings pass: some phones write JPEGs that draw one.
  const image = sharp(bytes, { failOn: "error", limitInputPixels: false, autoOrient: true });
  const { width, height } = await image.metadata().catch(damaged);
  if (width * height > limits.megapixels * 1e6) {
    throw new Fault(413, "too_many_pixels", `That photo is over ${limits.megapixels} megapixels. Use a smaller one.`);
  }
  return image;
}

/** Gives an upright sRGB JPEG of at most 1280 px with no metadata. */
export function shrinkPhoto(image: Sharp, signal?: AbortSignal): Promise<Buffer> {
  // The queue is not given the signal, since it would free the place of a decoding that cannot be stopped.
  return decoder.add(() => {
    signal?.throwIfAborted();
    return image
      .resize(SCAN_LIMITS.photoEdge, SCAN_LIMITS.photoEdge, { fit: "inside", withoutEnlargement: true })
      .flatten({ background: "white" })
      .jpeg({ quality: 92, optimiseCoding: false })
      .toBuffer()
      .catch(damaged);
  });
}

export const preparePhoto = async (bytes: Buffer, limits = UPLOAD_LIMITS) =>
  shrinkPhoto(await checkPhoto(bytes, limits));

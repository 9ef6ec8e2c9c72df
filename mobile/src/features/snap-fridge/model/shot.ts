// The workers bundle this file, so it imports nothing.

export interface Size {
  width: number;
  height: number;
}

/** A photo as the camera or the picker hands it over. */
export interface Shot {
  uri: string;
}

export const JPEG_QUALITY = 0.85;

export const base64Of = ({ uri }: Shot): string => uri.slice(uri.indexOf(",") + 1);

/** A small photo is not enlarged. */
export function fitWithin(edge: number, { width, height }: Size): Size {
  const scale = Math.min(1, edge / Math.max(width, height));
  return { width: Math.max(1, Math.round(width * scale)), height: Math.max(1, Math.round(height * scale)) };
}

export interface Compression {
  zip: (text: string) => string;
  unzip: (zipped: string) => string;
}

/** A phone has no quota, so its records stay plain JSON. */
export const compression: Compression | undefined = undefined;

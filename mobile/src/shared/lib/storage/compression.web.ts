import { decode, encode } from "base32768";
import { deflateSync, inflateSync, strFromU8, strToU8 } from "fflate";
import type { Compression } from "./compression";

/** Chromium's quota counts UTF-16 characters, so each is made to carry 15 bits. */
export const compression: Compression = {
  zip: text => encode(deflateSync(strToU8(text))),
  unzip: zipped => strFromU8(inflateSync(decode(zipped))),
};

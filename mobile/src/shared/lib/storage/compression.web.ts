import { deflateSync, inflateSync, strFromU8, strToU8 } from "fflate";
import type { Compression } from "./compression";

// Chromium's quota counts UTF-16 characters, so each carries 15 bits, in a range that JSON need not escape.
// The Base32768 library does the same, but building its tables slows every start.
const BITS = 15;
const FIRST_CHARACTER = 0x4000;

/** The same bits in groups of another size, the last one filled with zeros. */
function regroup(groups: Iterable<number>, from: number, to: number): number[] {
  const regrouped: number[] = [];
  let held = 0;
  let count = 0;
  for (const group of groups) {
    held = (held << from) | group;
    for (count += from; count >= to; count -= to) regrouped.push((held >> (count - to)) % (1 << to));
    held %= 1 << count;
  }
  if (count > 0) regrouped.push(held << (to - count));
  return regrouped;
}

export const compression: Compression = {
  zip(text) {
    const bytes = strToU8(text);
    const characters = regroup(deflateSync(bytes), 8, BITS).map(group => String.fromCharCode(FIRST_CHARACTER + group));
    return `${bytes.length}:${characters.join("")}`;
  },
  unzip(zipped) {
    const [size, characters = ""] = zipped.split(":");
    const groups = Array.from(characters, character => character.charCodeAt(0) - FIRST_CHARACTER);
    // Without the size, each record would be given 128 KB.
    return strFromU8(inflateSync(new Uint8Array(regroup(groups, BITS, 8)), { out: new Uint8Array(Number(size)) }));
  },
};

import baseX from "base-x";
import crc32 from "crc-32";
import { deflateSync, inflateSync, strFromU8, strToU8 } from "fflate";
import attempt from "lodash/attempt";
import type { z } from "zod";

export type LinkFault = "damaged" | "too-long" | "newer";

const VERSION = 1;
const LIMITS = { characters: 6000, inflatedBytes: 64 * 1024 };
const CHECKSUM_BYTES = 4;

/** Not base64url: messaging apps read its underscores as italics, and leave a last hyphen out of the link. */
const base62 = baseX("0123456789ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz");
/** Some messaging apps end a link at a run of a few hundred letters. */
const RUN = /.{1,100}/g;

/** `v1-LENGTH-DATA`. Undefined when it would be too long to read back. */
export function toFragment(value: unknown): string | undefined {
  const json = strToU8(JSON.stringify(value));
  if (json.length > LIMITS.inflatedBytes) return undefined;
  const packed = deflateSync(json, { level: 9 });
  const bytes = new Uint8Array(CHECKSUM_BYTES + packed.length);
  new DataView(bytes.buffer).setInt32(0, crc32.buf(packed));
  bytes.set(packed, CHECKSUM_BYTES);
  const data = base62.encode(bytes);
  return data.length > LIMITS.characters
    ? undefined
    : [`v${VERSION}`, data.length, ...(data.match(RUN) ?? [])].join("-");
}

function unpack(data: string): unknown {
  const bytes = base62.decode(data);
  const packed = bytes.subarray(CHECKSUM_BYTES);
  if (new DataView(bytes.buffer).getInt32(0) !== crc32.buf(packed)) return undefined;
  // Output past the limit is dropped, which leaves no valid JSON.
  return JSON.parse(strFromU8(inflateSync(packed, { out: new Uint8Array(LIMITS.inflatedBytes) })));
}

/** The stated length says where the data ends, so line breaks within it and anything after it do no harm. */
export function fromFragment<T>(fragment: string, schema: z.ZodType<T>): T | LinkFault {
  const [head = "", version, length] = /^v(\d+)-(?:(\d+)-)?/.exec(fragment) ?? [];
  if (Number(version) > VERSION) return "newer";
  if (Number(version) !== VERSION || !length) return "damaged";
  if (Number(length) > LIMITS.characters) return "too-long";
  const data = fragment
    .slice(head.length, 2 * LIMITS.characters)
    .replace(/%[0-9a-f]{2}|[^0-9a-z]/gi, "")
    .slice(0, Number(length));
  return schema.safeParse(attempt(unpack, data)).data ?? "damaged";
}

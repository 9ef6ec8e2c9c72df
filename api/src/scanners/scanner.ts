import { randomInt } from "node:crypto";
import {
  MALFORMED_REPLY,
  writeCommentary,
  type Restrictions,
  type Ratings,
  type ScanReply,
  type Sighting,
} from "@fridge/core";
import { Fault } from "../fault";

export interface Scanner {
  /** How many scans it can usefully work on at once. */
  slots: number;
  /** Settles with the first attempt to get ready. */
  ready: Promise<void>;
  /** Throws a 503 that says why, unless a scan could be taken now. */
  assertReady(): void;
  /** Takes a photo from `preparePhoto`. Only `signal` limits how long it may take. */
  scan(photo: Buffer, restrictions: Restrictions, signal?: AbortSignal): Promise<ScanReply>;
  close(): Promise<void>;
}

/** The rest of a scanner that has nothing to load. */
export const ALWAYS_READY: Omit<Scanner, "scan" | "slots"> = {
  ready: Promise.resolve(),
  assertReady() {},
  async close() {},
};

export const NOT_A_FRIDGE: ScanReply = {
  isFridge: false,
  protein: 1,
  vegetables: 1,
  processed: 1,
  balance: 1,
  items: [],
  maybe: [],
  commentary: "",
  missing: [],
  swap: "",
};

export const malformedReply = () =>
  new Fault(502, MALFORMED_REPLY, "The scanner's answer couldn't be read. Try again.", {
    detail: "The model's answer was empty, cut off, not JSON or out of range.",
  });

export function freshCommentary(seen: Sighting & Partial<Ratings>, restrictions: Restrictions) {
  const { punchline, commentary, missing, swap, title } = writeCommentary({
    ...seen,
    ...restrictions,
    seed: randomInt(2 ** 31),
  });
  return { punchline, commentary, missing, swap, title };
}

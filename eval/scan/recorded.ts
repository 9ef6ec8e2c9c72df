import { readFileSync } from "node:fs";
import { scanReplySchema } from "@fridge/core";
import { z } from "zod";
import type { Label } from "./labels";

const recordSchema = z.array(z.object({ file: z.string(), reply: scanReplySchema.optional() }));

/** The labelled fridges that were scanned as fridges, from a file that `eval/scan.ts --json` wrote. */
export function readRecordedFridges(path: string, labels: readonly Label[]) {
  return recordSchema.parse(JSON.parse(readFileSync(path, "utf8"))).flatMap(({ file, reply }) => {
    const label = labels.find(one => one.file === file);
    return label?.isFridge && reply?.isFridge ? { label, reply } : [];
  });
}

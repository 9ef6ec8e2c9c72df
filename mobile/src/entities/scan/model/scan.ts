import { ratingsSchema, scanItemSchema, scanReplySchema } from "@fridge/core";
import { z } from "zod";

/** Only finished scans are stored, and never with their photo. */
export const scanSchema = scanReplySchema.omit({ isFridge: true }).extend({
  /** From `timedId`, so that ids sort by time. */
  id: z.string(),
  createdAt: z.iso.datetime(),
  overall: z.int().min(1).max(10),
  /** The jokes told about this scan so far, oldest first. */
  jokeIds: z.array(z.string()).optional(),
  /** Offered as "Still there?". They count only once they are in `items`. */
  carriedOver: z.array(scanItemSchema).optional(),
  /** What the scanner said, kept from the first correction on, so that taking one back restores the score. */
  asScanned: ratingsSchema.extend({ items: z.array(scanItemSchema) }).optional(),
});
export type Scan = z.infer<typeof scanSchema>;

import { CATEGORIES, CAUTIONS } from "@fridge/core";
import { z } from "zod";

// A scan on disk. It shares no schema with the reply, whose limits may change without making old scans unreadable.

const rating = z.int().min(1).max(10);
const ratings = z.object({ protein: rating, vegetables: rating, processed: rating, balance: rating });
const words = z.array(z.string());
/** A food's box is left out, as it means nothing without the photo. */
const items = z.array(z.object({ name: z.string(), category: z.enum(CATEGORIES), confidence: z.number().optional() }));

const bestSwap = z.object({
  add: z.string(),
  out: z.string().optional(),
  effect: z.object({ rating: ratings.keyof(), from: z.number(), to: z.number() }).optional(),
});
const take = z.object({ punchline: z.string(), foods: words, minScore: z.number().optional() });

/** Only finished scans are stored, and never with their photo. */
export const scanSchema = ratings.extend({
  /** From `timedId`, so that ids sort in the order in which the scans were taken. */
  id: z.string(),
  createdAt: z.iso.datetime(),
  overall: rating,
  items,
  maybe: items.default([]),
  caution: z.enum(CAUTIONS).optional(),
  scanner: z.enum(["embedded", "endpoint", "stand-in"]).optional(),
  title: z.string().optional(),
  punchline: z.string().optional(),
  commentary: z.string(),
  missing: words,
  swap: z.string(),
  bestSwap: bestSwap.optional(),
  takes: z.array(take).optional(),
  chosenTake: z.int().optional(),
  /** The jokes told about this scan so far, oldest first. */
  jokeIds: words.optional(),
  /** Offered as "Still there?". They count only once they are in `items`. */
  carriedOver: items.optional(),
  /** What the scanner said, kept from the first correction on, so that taking one back restores the score. */
  asScanned: ratings.extend({ items }).optional(),
});
export type Scan = z.infer<typeof scanSchema>;

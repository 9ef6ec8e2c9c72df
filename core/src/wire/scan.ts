import { z } from "zod";
import { CATEGORIES } from "./vocabulary";

export const SCAN_LIMITS = {
  timeoutMs: 30_000,
  photoEdge: 1280,
  commentaryLength: 400,
  punchlineLength: 140,
  nameLength: 60,
  items: 100,
  maybe: 10,
} as const;

const scanItemSchema = z.object({
  name: z.string().trim().min(1).max(SCAN_LIMITS.nameLength),
  category: z.enum(CATEGORIES),
});
export type ScanItem = z.infer<typeof scanItemSchema>;

const fraction = z.number().min(0).max(1);

/** A part of the upright photo, in fractions of its width and height. `x` and `y` give the top left corner. */
const boxSchema = z.object({ x: fraction, y: fraction, width: fraction, height: fraction });
export type Box = z.infer<typeof boxSchema>;

/** A food in a photo. Of the foods given a `confidence` of 0.8, about eight in ten are really there. */
const seenItemSchema = scanItemSchema.extend({ confidence: fraction.optional(), box: boxSchema.optional() });
export type SeenItem = z.infer<typeof seenItemSchema>;

/** From this confidence up, a food belongs in `items` rather than `maybe`. */
export const ITEM_CONFIDENCE = 0.55;

/** Why a scan may have missed much, when the photo rather than the fridge is the likely reason. */
export const CAUTIONS = ["dark", "blurred", "little-seen"] as const;
export type Caution = (typeof CAUTIONS)[number];

const rating = z.int().min(1).max(10);

/** `processed` is the amount of processed food, so there a high number is bad. */
export const ratingsSchema = z.object({ protein: rating, vegetables: rating, processed: rating, balance: rating });
export type Ratings = z.infer<typeof ratingsSchema>;

export const scanReplySchema = ratingsSchema.extend({
  isFridge: z.boolean(),
  items: z.array(seenItemSchema).max(SCAN_LIMITS.items),
  maybe: z.array(seenItemSchema).max(SCAN_LIMITS.maybe).default([]),
  caution: z.enum(CAUTIONS).optional(),
  commentary: z.string().max(SCAN_LIMITS.commentaryLength),
  /** The joke alone, for a card. Older backends send none. */
  punchline: z.string().max(SCAN_LIMITS.punchlineLength).optional(),
  missing: z.array(z.string()),
  swap: z.string(),
  title: z.string().optional(),
  scanner: z.enum(["embedded", "endpoint", "stand-in"]).optional(),
});
export type ScanReply = z.infer<typeof scanReplySchema>;

/** What a model made out in a photo, surest first, before any score or joke. */
export type Sighting = Pick<ScanReply, "isFridge" | "items" | "maybe" | "caution">;

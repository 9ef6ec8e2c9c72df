import { z } from "zod";
import { dayOfWeek } from "../planning";
import { AISLES } from "../wire";
import { beyond, isNothing } from "../measures/quantity";

const quantitySchema = z.record(z.string(), z.number()).readonly();

const tickSchema = z.object({
  at: z.number(),
  /** The line's whole amount that this tick settled, and the part of it that the user had added. */
  total: quantitySchema,
  added: quantitySchema,
});

/** What the user did to one food this week. */
const markSchema = z.object({
  key: z.string(),
  name: z.string(),
  /** The user's own words for it, which replace `name` on the list. */
  label: z.string().optional(),
  added: quantitySchema.optional(),
  /** How much of the plan's need `added` stands in for, after the user set the amount by hand. */
  replaces: quantitySchema.optional(),
  /** `added` is no item of the user's own, just another amount for the plan's, and so ends with the week. */
  isOnlyResized: z.boolean().optional(),
  /** A line that grew after it was ticked is ticked again, so there may be several. */
  ticks: z.array(tickSchema),
  /** Overrules the scan and the cupboard. */
  place: z.enum(["list", "have"]).optional(),
});
export type Mark = z.infer<typeof markSchema>;

/** All that is stored of a shopping list. The list itself is derived from this, the plan and the kitchen. */
export const listRecordSchema = z.object({
  weekStart: z.string(),
  marks: z.array(markSchema),
  /** Where the user shelves a food. It outlasts the week. */
  aisles: z.array(z.object({ key: z.string(), aisle: z.enum(AISLES) })),
  boughtEarlier: z.array(z.object({ name: z.string(), at: z.number() })),
});
export type ListRecord = z.infer<typeof listRecordSchema>;

export const EMPTY_LIST_RECORD: ListRecord = { weekStart: "", marks: [], aisles: [], boughtEarlier: [] };

const purchasesIn = ({ marks }: ListRecord) =>
  marks.flatMap(({ name, ticks }) => ticks.slice(-1).map(({ at }) => ({ name, at })));

function carriedOver({ key, name, label, added = {}, isOnlyResized, ticks, place }: Mark): Mark[] {
  const unbought = beyond(added, ticks.at(-1)?.added ?? {});
  if (isNothing(unbought) || place === "have" || isOnlyResized) return [];
  return [{ key, name, ...(label && { label }), added: unbought, ticks: [] }];
}

/** The record as a week finds it. A new week keeps the aisles and the added items that were never bought. */
export function recordForWeek(record: ListRecord, weekStart: string): ListRecord {
  // A flight west can go back to Sunday. The record stays in the later week, so that Monday does not clear it again.
  if (record.weekStart === weekStart || record.weekStart === dayOfWeek(weekStart, 7)) return record;
  // A clock that was wrong by more starts no new week either.
  if (record.weekStart > weekStart) return { ...record, weekStart };
  return { ...record, weekStart, marks: record.marks.flatMap(carriedOver), boughtEarlier: purchasesIn(record) };
}

/** The names of what was ticked after a time, this week or on the list before. */
export function boughtSince(record: ListRecord, time: number): string[] {
  const purchases = [...record.boughtEarlier, ...purchasesIn(record)].filter(({ at }) => at > time);
  return [...new Set(purchases.map(({ name }) => name))];
}

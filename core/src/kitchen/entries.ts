import { z } from "zod";
import type { Household } from "../household";
import { AISLES, ALLERGIES, DIETS } from "../wire";

const quantity = z.record(z.string(), z.number()).readonly();
const named = z.object({ id: z.string(), at: z.number(), name: z.string() });

/** What a pack is known to suit. It says nothing of a diet or an allergy that was chosen later. */
export const suitedSchema = z.object({
  diets: z.array(z.enum(DIETS)).readonly(),
  allergies: z.array(z.enum(ALLERGIES)).readonly().optional(),
});
export type Suited = z.infer<typeof suitedSchema>;

/** For a pack that was bought or confirmed with today's notes in view. */
export const suitedTo = ({ diets, allergies }: Household): Suited => ({ diets, allergies });

/** What ties a food to the dinners that it was bought or confirmed for. */
const forDinners = suitedSchema.extend({
  /** What those dinners needed of it. */
  quantity,
  /** Their days, in order. */
  dates: z.array(z.number()).readonly(),
});

/** A tick on the list. */
const bought = named.extend({
  kind: z.literal("bought"),
  quantity,
  /** The line's words, where they say more than `name`. */
  label: z.string().optional(),
  /** `quantity` in the user's words, if they set it. Otherwise it is a need, which is bought in whole packs. */
  typedAmount: z.string().optional(),
  forDinners: forDinners.optional(),
  /** The user's own item that was ticked. */
  itemId: z.string().optional(),
});

/** "short" answers a check with Buy: whatever was in doubt will not do. */
const said = named.extend({
  kind: z.literal("said"),
  says: z.enum(["have", "gone", "short"]),
  forDinners: forDinners.optional(),
});

/** "Mine fits my diet". */
const fits = named.extend({ kind: z.literal("fits"), ...suitedSchema.shape });

/** Something that the user put on the list. Its name is all that they typed, amount and note included. */
const item = named.extend({ kind: z.literal("item") });

/** Another name or amount for a line of the plan's. It lasts until that line is ticked or its dinners are past. */
const edit = named.extend({
  kind: z.literal("edit"),
  label: z.string().optional(),
  amount: z.object({ typed: z.string(), inPlaceOf: quantity }).optional(),
  until: z.number(),
});

/** Where the user's shop keeps a food. */
const aisle = named.extend({ kind: z.literal("aisle"), aisle: z.enum(AISLES) });

/** One thing that the user did to the kitchen or the list. Each is stored alone, so none can overwrite another. */
export const entrySchema = z.discriminatedUnion("kind", [bought, said, fits, item, edit, aisle]);
export type Entry = z.infer<typeof entrySchema>;
export type EntryOf<Kind extends Entry["kind"]> = Extract<Entry, { kind: Kind }>;
export type ForDinners = z.infer<typeof forDinners>;

export const entriesOf = <Kind extends Entry["kind"]>(entries: readonly Entry[], kind: Kind): EntryOf<Kind>[] =>
  entries.filter((entry): entry is EntryOf<Kind> => entry.kind === kind);

/** What an action does to the stored entries. */
export interface Change {
  put: readonly Entry[];
  remove: readonly string[];
}

export const putting = (...put: Entry[]): Change => ({ put, remove: [] });
export const removing = (entries: readonly Entry[]): Change => ({ put: [], remove: entries.map(({ id }) => id) });

export const together = (changes: readonly Change[]): Change => ({
  put: changes.flatMap(({ put }) => put),
  remove: changes.flatMap(({ remove }) => remove),
});

/** The change that takes `change` back, given the entries before it. It touches no other entry. */
export function undoing({ put, remove }: Change, before: readonly Entry[]): Change {
  const touched = new Set([...put.map(({ id }) => id), ...remove]);
  const restored = before.filter(({ id }) => touched.has(id));
  return { put: restored, remove: put.map(({ id }) => id).filter(id => !restored.some(entry => entry.id === id)) };
}

/** Ids sort by time. */
export const entryId = (at: number, kind: Entry["kind"], key: string): string =>
  `${String(at).padStart(13, "0")}_${kind}_${key}`;

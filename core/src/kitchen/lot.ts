import { z } from "zod";
import { keepingOf, packsUsed, purchaseFor, SOME } from "../measures";
import { supplies, type FoodRef } from "../reading";
import { DAY_MS } from "./days";
import { suitedSchema } from "./entries";
import type { Need } from "./needs";

/** All that is known of a lot, from which the rest follows. */
export const lotSchema = suitedSchema.extend({
  name: z.string(),
  /** Only of what was bought is the amount known. The rest is taken as a usual pack. */
  origin: z.enum(["seen", "confirmed", "bought", "always"]),
  at: z.number(),
  /** The scan or the entry that it came from. */
  sourceId: z.string(),
  isFromScan: z.boolean(),
  openedAt: z.number().nullable(),
  packs: z.number(),
  /** How many of `packs` a dinner may have taken, whose day passed unmarked. */
  doubted: z.number(),
  doubtedAt: z.number().nullable(),
  /** The days of the dinners that it is meant for, in order. */
  heldFor: z.array(z.number()).readonly(),
  /** The user has checked, and no doubt about it comes out in its favour. */
  isShort: z.boolean(),
});
export type LotRecord = z.infer<typeof lotSchema>;

/** Some of one food, which came into the kitchen at one time. */
export interface Lot extends LotRecord {
  ref: FoodRef;
  /** The key of the list line that would bring more. */
  line: string;
  place: "fridge" | "freezer" | "cupboard";
  keepsUntil: number;
  /** Until when it counts without a check. */
  hadUntil: number;
}

/** Nobody knows how long it had been there, and a week's plan is made from one scan. */
const TRUSTED_DAYS = 7;

export const isMeasured = ({ origin }: LotRecord): boolean => origin === "bought" || origin === "always";

const lines = new WeakMap<FoodRef, string>();

function lineOf(ref: FoodRef): string {
  let line = lines.get(ref);
  if (line === undefined) {
    const { key, part } = purchaseFor(ref, SOME);
    lines.set(ref, (line = part ? ref.key : key));
  }
  return line;
}

// Every field is named, because lots of one shape are several times quicker to go through than spread copies.
export function lotFrom(record: LotRecord, ref: FoodRef): Lot {
  const { name, origin, at, sourceId, isFromScan, openedAt, packs, doubted, doubtedAt, heldFor, isShort } = record;
  const { diets, allergies } = record;
  const keeping = keepingOf(ref);
  const onceOpen = (openedAt ?? Infinity) + keeping.daysOnceOpen * DAY_MS;
  const keepsUntil = origin === "always" ? Infinity : Math.min(at + keeping.days * DAY_MS, onceOpen);
  const hadUntil = Math.max(keepsUntil, isMeasured(record) ? 0 : at + TRUSTED_DAYS * DAY_MS, heldFor.at(-1) ?? 0);
  const isChilled = isFromScan || (openedAt !== null && keeping.daysOnceOpen < keeping.days);
  const place = origin === "always" ? "cupboard" : isChilled && keeping.place === "cupboard" ? "fridge" : keeping.place;
  const line = lineOf(ref);
  // prettier-ignore
  return {
    name, origin, at, sourceId, isFromScan, openedAt, packs, doubted, doubtedAt, heldFor, diets, allergies, isShort,
    ref, line, place, keepsUntil, hadUntil,
  };
}

export const changed = (lot: Lot, change: Partial<LotRecord>): Lot => lotFrom({ ...lot, ...change }, lot.ref);

export const isBoughtOn = (today: number, { origin, at }: Lot): boolean => origin === "bought" && at >= today;

export const surePacks = ({ packs, doubted }: Lot): number => Math.max(0, packs - doubted);

export const isOnLineOf = (lot: Lot, need: Need): boolean => lot.line === need.purchase.key;

/** What was picked for a line serves all of that line, as plain cream does when it was bought for heavy cream. */
export const serves = (lot: Lot, need: Need): boolean =>
  (lot.heldFor.length > 0 && isOnLineOf(lot, need)) || supplies(lot.ref, need.ref);

const packsKnown = new WeakMap<Need, Map<string, number>>();

/** How many of a lot's packs the whole need would take. */
export function packsFor(lot: Lot, need: Need): number {
  let byFood = packsKnown.get(need);
  if (!byFood) packsKnown.set(need, (byFood = new Map()));
  let packs = byFood.get(lot.name);
  if (packs === undefined) {
    packs = isOnLineOf(lot, need)
      ? packsUsed(lot.ref, lot.ref, need.purchase.quantity)
      : packsUsed(lot.ref, need.ref, need.quantity);
    byFood.set(lot.name, packs);
  }
  return packs;
}

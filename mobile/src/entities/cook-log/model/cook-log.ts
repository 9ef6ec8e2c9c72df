import type { Recipe } from "@fridge/core";
import { useMemo } from "react";
import { z } from "zod";
import { timedId } from "@/shared/lib/ids";
import { defineCollection, onlyAddsFields } from "@/shared/lib/storage";

const cookEventSchema = z.object({
  id: z.string(),
  recipeId: z.int(),
  cookedAt: z.iso.datetime(),
  fromPlan: z.boolean(),
  title: z.string(),
  cuisines: z.array(z.string()),
  /** The answer to "Used up?". */
  usedUp: z.array(z.string()).optional(),
});
type CookEvent = z.infer<typeof cookEventSchema>;

const cooks = defineCollection("cooked", cookEventSchema, [onlyAddsFields]);

/** Far more than a fortnight's dinners, and enough to show today's taste. */
const RECENT_COOKS = 120;

/** Oldest first. */
export const useCookIds = cooks.useIds;
export const useCook = cooks.useRecord;
export const removeCook = cooks.remove;

export const cooksSince = cooks.since;

/** The new entry's id, which ends in its recipe's so that `useHasCooked` reads no record. False when not saved. */
export function logCook(
  { id: recipeId, title, cuisines }: Recipe,
  { at, fromPlan, usedUp }: { at: number; fromPlan: boolean; usedUp: string[] },
): string | false {
  const id = timedId(at, String(recipeId));
  const event = { id, recipeId, cookedAt: new Date().toISOString(), fromPlan, title, cuisines };
  return cooks.put(id, { ...event, ...(usedUp.length > 0 && { usedUp }) }) && id;
}

export function setUsedUp(id: string, usedUp: string[]): void {
  const event = cooks.get(id);
  if (event) cooks.put(id, { ...event, usedUp });
}

export const useHasCooked = (recipeId: number): boolean => useCookIds().some(id => id.endsWith(`_${recipeId}`));

/** Oldest first. */
export function useRecentCooks(): readonly CookEvent[] {
  const ids = useCookIds();
  return useMemo(() => ids.slice(-RECENT_COOKS).flatMap(id => cooks.get(id) ?? []), [ids]);
}

export const cookedRecipeIds = (): number[] => cooks.ids().map(id => Number(id.split("_").at(-1)));

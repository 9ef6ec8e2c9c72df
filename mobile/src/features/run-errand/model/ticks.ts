import sortBy from "lodash/sortBy";
import xor from "lodash/xor";
import { z } from "zod";
import { haptics } from "@/shared/lib/haptics";
import { defineCollection } from "@/shared/lib/storage";

const LISTS_KEPT = 20;
const NONE: readonly number[] = [];

/** The places of the ticked lines, by the list's id. The list itself stays in its link. */
const errands = defineCollection("errands", z.array(z.number()));

export const useTicks = (id: string): readonly number[] => errands.useRecord(id) ?? NONE;

export function toggleTick(id: string, place: number): void {
  haptics.select();
  const others = errands.ids().filter(other => other !== id);
  errands.apply({ put: [[id, sortBy(xor(errands.get(id), [place]))]], remove: others.slice(0, 1 - LISTS_KEPT) });
}

import { balanceSchema, entrySchema, type Change } from "@fridge/core";
import { defineCollection, defineDocument } from "@/shared/lib/storage";

export const entries = defineCollection("kitchen-entries", entrySchema);
export const balance = defineDocument("kitchen-balance", balanceSchema.nullable(), null);

export const toWrites = ({ put, remove }: Change) => ({ put: put.map(entry => [entry.id, entry] as const), remove });

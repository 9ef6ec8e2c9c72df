import { balanceSchema, entrySchema, type Change } from "@fridge/core";
import { defineCollection, defineDocument, onlyAddsFields } from "@/shared/lib/storage";
import { withAmountsInWords } from "./amounts-in-words";

export const entries = defineCollection("kitchen-entries", entrySchema, [onlyAddsFields, withAmountsInWords]);
export const balance = defineDocument("kitchen-balance", balanceSchema.nullable(), null, [onlyAddsFields]);

export const toWrites = ({ put, remove }: Change) => ({ put: put.map(entry => [entry.id, entry] as const), remove });

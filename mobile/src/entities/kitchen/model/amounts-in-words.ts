import { amountWords, itemWords } from "@fridge/core";
import { z } from "zod";

const quantity = z.record(z.string(), z.number());
const item = z.looseObject({ kind: z.literal("item"), name: z.string(), label: z.string().optional(), quantity });
const edit = z.looseObject({ kind: z.literal("edit"), name: z.string(), amount: z.looseObject({ quantity }) });

/** Up to version 2 the store held what had been read from an item or a set amount, and not the words. */
export function withAmountsInWords(data: unknown): unknown {
  const added = item.safeParse(data).data;
  if (added) return { ...added, name: itemWords(added.name, added.label, added.quantity) };
  const set = edit.safeParse(data).data;
  return set ? { ...set, amount: { ...set.amount, typed: amountWords(set.name, set.amount.quantity) } } : data;
}

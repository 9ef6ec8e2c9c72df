import { isAwaitingReply, sentListSchema, type SentList } from "@fridge/core";
import { useClock } from "@/shared/lib/clock";
import { defineCollection } from "@/shared/lib/storage";

const sentLists = defineCollection("sent-lists", sentListSchema);

const isOpen = (sent: SentList | undefined, now: number) => sent !== undefined && isAwaitingReply(sent, now);

/** False when it was not saved. */
export const keepSentList = (id: string, sent: SentList): boolean =>
  sentLists.apply({
    put: [[id, sent]],
    remove: sentLists.ids().filter(other => !isOpen(sentLists.get(other), Date.now())),
  });

/** Undefined when it was not sent from this device, or too long ago. */
export function useSentList(id: string): SentList | undefined {
  const sent = sentLists.useRecord(id);
  return useClock(now => isOpen(sent, now)) ? sent : undefined;
}

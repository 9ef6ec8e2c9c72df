import { z } from "zod";
import { stampFor, together, type Change, type Kitchen } from "../kitchen";
import { DAY_MS } from "../kitchen/days";
import { entriesOf } from "../kitchen/entries";
import { beyond, isNothing } from "../measures";
import { readFood } from "../reading";
import { buildList, linesOf, tickLine, type ListLine } from "../shopping";
import { lineKeyOf } from "../shopping/marks";

const quantity = z.record(z.string(), z.number()).readonly();

/** The sender's record of a list that went out with a link. A reply names its lines by their places. */
export const sentListSchema = z.object({
  at: z.number(),
  lines: z.array(
    z.object({
      key: z.string(),
      text: z.string(),
      quantity,
      /** What its dinners needed, and their days. */
      needed: z.object({ quantity, dates: z.array(z.number()).readonly() }),
    }),
  ),
});
export type SentList = z.infer<typeof sentListSchema>;
type SentLine = SentList["lines"][number];

/** Within the time for which the kitchen keeps each tick, which is how a second opening is known. */
export const REPLY_DAYS = 14;

export const isAwaitingReply = ({ at }: SentList, now: number): boolean => now - at < REPLY_DAYS * DAY_MS;

export const recordSending = (kitchen: Kitchen, lines: readonly ListLine[], now: number): SentList => ({
  at: stampFor(kitchen, now),
  lines: lines.map(({ key, text, quantity, needed }) => ({ key, text, quantity, needed: needed.short })),
});

/** What a reply means for one line that the shopper bought. */
export interface Outcome {
  /** As it was sent. */
  text: string;
  /** "partly": the plan now needs more. "changed": the user's own item was edited. "gone": nothing asks for it now. */
  status: "tick" | "partly" | "ticked" | "changed" | "gone";
  /** What to tick. */
  line?: ListLine;
}

function outcomeOf(
  sent: SentLine,
  line: ListLine | undefined,
  isBoughtSince: boolean,
  today: number,
): Omit<Outcome, "text"> {
  if (isBoughtSince || line?.ticked) return { status: "ticked" };
  if (!line) return { status: "gone" };
  if (line.itemId) return line.text === sent.text ? { status: "tick", line } : { status: "changed" };
  // The same food for other days, once the days that it was bought for are over, is another purchase.
  if (sent.needed.dates.every(date => date < today)) return { status: "gone" };
  if (isNothing(beyond(line.quantity, sent.quantity))) return { status: "tick", line };
  const asSent = {
    ...line,
    quantity: sent.quantity,
    typedAmount: undefined,
    needed: { ...line.needed, short: sent.needed },
  };
  return { status: "partly", line: asSent };
}

/** Sets the bought lines of a sent list against the list as it is now. */
export function outcomesOf(kitchen: Kitchen, sent: SentList, bought: readonly number[]): Outcome[] {
  const lines = new Map(linesOf(buildList(kitchen)).map(line => [line.key, line]));
  const boughtSince = new Set(
    entriesOf(kitchen.entries, "bought")
      .filter(({ at }) => at >= sent.at)
      .map(({ itemId, name }) => itemId ?? lineKeyOf(readFood(name, "fridge"))),
  );
  return sent.lines
    .filter((_line, place) => bought.includes(place))
    .map(one => ({ text: one.text, ...outcomeOf(one, lines.get(one.key), boughtSince.has(one.key), kitchen.today) }));
}

export const takeReply = (kitchen: Kitchen, sent: SentList, bought: readonly number[], now: number): Change =>
  together(outcomesOf(kitchen, sent, bought).flatMap(({ line }) => (line ? tickLine(kitchen, line, now) : [])));

import { z } from "zod";
import { lineText, type SharedList } from "../shopping/share-text";
import { AISLES } from "../wire";
import { fromFragment, toFragment, type LinkFault } from "./fragment";

/** The shopper's copy of a list. Its id is the sender's record of it. */
export interface Errand extends SharedList {
  id: string;
}

/** What comes back: the places of the bought lines in the list that was sent. */
export interface Reply {
  id: string;
  bought: readonly number[];
}

const MOST_LINES = 500;
const id = z.string().regex(/^\d{13}_[0-9a-z]{0,12}$/);
const words = z.string().max(1000);

/** One column for each field, since like text compresses better side by side. */
const errandSchema = z
  .tuple([id, words, z.array(z.enum(AISLES)).min(1).max(MOST_LINES)], z.array(words).max(MOST_LINES))
  .transform(([id, title, aisles, texts, remarks, notes, foods]): Errand => {
    const lines = aisles.map((aisle, place) => ({
      aisle,
      text: texts?.[place] ?? "",
      remark: remarks?.[place] ?? "",
      note: notes?.[place] ?? "",
      food: foods?.[place] ?? "",
    }));
    return { id, title, lines };
  })
  .refine(({ lines }) => lines.every(({ text }) => text !== ""));

const replySchema = z
  .tuple([id, z.array(z.int().min(0).max(MOST_LINES)).max(MOST_LINES)])
  .transform(([id, bought]): Reply => ({ id, bought }));

const COLUMNS = ["aisle", "text", "remark", "note", "food"] as const;

export const LINK_INTRO = "Tick it off here:";

/** The last lines of a shared message. Undefined when the list is too long for a link. */
export function errandLink(address: string, { id, title, lines }: Errand): string | undefined {
  const columns = [id, title, ...COLUMNS.map(column => lines.map(line => line[column]))];
  const fragment = errandSchema.safeParse(columns).success ? toFragment(columns) : undefined;
  return fragment && `${LINK_INTRO}\n${address}/list#${fragment}`;
}

/** A few hundred numbers always fit. */
export const toReplyFragment = ({ id, bought }: Reply): string => toFragment([id, bought]) ?? "";

export const REPLY_OPENING = /Bought \d+ of \d+ from your shopping list/;

/** The shopper's message. `page` is the address of the page that reads its link. */
export function replyText(page: string, { id, lines }: Errand, bought: readonly number[]): string {
  const left = lines.filter((_line, place) => !bought.includes(place));
  return [
    `Bought ${lines.length - left.length} of ${lines.length} from your shopping list.`,
    ...(left.length > 0 ? [["Not bought", ...left.map(lineText)].join("\n")] : []),
    `To tick them off, open this link or paste it into the list's add field:\n${page}#${toReplyFragment({ id, bought })}`,
  ].join("\n\n");
}

export const readErrand = (fragment: string): Errand | LinkFault => fromFragment(fragment, errandSchema);
export const readReply = (fragment: string): Reply | LinkFault => fromFragment(fragment, replySchema);

/** As messaging and mail apps leave it: with a tracking query, or escaped inside a redirect. */
const LINK = /(?:\/|%2F)(list|bought)\/?(?:\?[^#\s]{0,500})?(?:#|%23)(?=v\d)/gi;

/** The fragment of the last link to a page in some pasted text, with whatever follows it. */
export function fragmentIn(text: string, page: "list" | "bought"): string | undefined {
  const link = [...text.matchAll(LINK)].filter(([, name]) => name?.toLowerCase() === page).at(-1);
  return link && text.slice(link.index + link[0].length);
}

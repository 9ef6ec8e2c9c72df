import { together, type Change, type Kitchen } from "../kitchen";
import { addItems, aisleOf, buildList, ITEM_LIMITS, linesOf, moveFood, typedItem } from "../shopping";
import { LIST_TITLE, sharedLine, wordsOf } from "../shopping/share-text";
import { tidyWords } from "../shopping/typed-item";
import { AISLES, type Aisle } from "../wire";
import type { LinkFault } from "./fragment";
import { fragmentIn, LINK_INTRO, readErrand, readReply, REPLY_OPENING, toReplyFragment } from "./links";

/** A line of a shared list, with its remarks among its words. */
export interface PastedLine {
  words: string;
  aisle: Aisle | undefined;
}

export type Pasted = { reply: string } | { lines: readonly PastedLine[] } | { fault: LinkFault };

const BULLET = /^[-–•*] ?/;
const MOST_CHARACTERS = 100_000;

const aisleNamed = (row: string) => AISLES.find(aisle => aisle.toLowerCase() === row.toLowerCase());
/** An item at its longest, and as much again for its remarks. */
const isTooLong = ({ words }: PastedLine) => words.length > 2 * ITEM_LIMITS.length;
const isFraming = (row: string) => row.includes(LIST_TITLE) || row === LINK_INTRO;

/** Mail programs wrap a link over several rows, and its stated length says how many. */
function withoutLink(text: string): string {
  const link = /^.*\/list#(?:v\d+-(\d+)-)?(.*)/m.exec(text);
  if (!link) return text;
  const letters = (row = "") => row.replace(/[^0-9a-z]/gi, "").length;
  const after = text
    .slice(link.index + link[0].length)
    .split("\n")
    .slice(1);
  let missing = Number(link[1]) - letters(link[2]);
  const isRestOfLink = (row = "") => /^[>\s]*[\w-]+\s*$/.test(row) && letters(row) >= Math.min(missing, 30);
  while (missing > 0 && isRestOfLink(after[0])) missing -= letters(after.shift());
  return text.slice(0, link.index) + after.join("\n");
}

/** Undefined unless it has a bullet under one of our aisles. What people added to it is kept too. */
function linesInMessage(text: string): PastedLine[] | undefined {
  const rows = withoutLink(text)
    .split(/[\r\n]+/)
    .flatMap(row => tidyWords(row.replace(/^[> ]+/, "")) || []);
  if (!rows.some((row, place) => aisleNamed(row) && BULLET.test(rows[place + 1] ?? ""))) return undefined;
  let aisle: Aisle | undefined;
  return rows.flatMap(row => {
    aisle = aisleNamed(row) ?? aisle;
    if (aisleNamed(row) || isFraming(row)) return [];
    return { words: row.replace(BULLET, ""), aisle: BULLET.test(row) ? aisle : undefined };
  });
}

/** What the add field was given, if it is a shared list or a shopper's reply. Anything else is typed items. */
export function readPasted(text: string): Pasted | undefined {
  if (text.length > MOST_CHARACTERS) return undefined;
  const reply = fragmentIn(text, "bought");
  if (reply !== undefined) {
    const read = readReply(reply);
    return typeof read === "string" ? { fault: read } : { reply: toReplyFragment(read) };
  }
  // Its "Not bought" lines must not be added as items.
  if (REPLY_OPENING.test(text)) return { fault: "damaged" };
  const link = fragmentIn(text, "list");
  const errand = link === undefined ? undefined : readErrand(link);
  const linked =
    typeof errand === "object" ? errand.lines.map(line => ({ words: wordsOf(line), aisle: line.aisle })) : undefined;
  const lines = (linesInMessage(text) ?? linked)?.filter(({ words }) => words);
  // Past these limits, the field's own reader says what is wrong.
  if (lines) return lines.length > ITEM_LIMITS.count || lines.some(isTooLong) ? undefined : { lines };
  return typeof errand === "string" ? { fault: errand } : undefined;
}

/** Makes each line an item in its aisle. What is on the list already is left out, so pasting twice adds nothing. */
export function restoreList(kitchen: Kitchen, lines: readonly PastedLine[], now: number): Change {
  const listed = new Set(
    linesOf(buildList(kitchen)).flatMap(line =>
      [line.text, wordsOf(sharedLine(line))].map(words => words.toLowerCase()),
    ),
  );
  const fresh = lines
    .filter(({ words }) => !listed.has(words.toLowerCase()))
    .map(({ words, aisle }) => ({ item: typedItem(words), aisle }));
  const moves = fresh.flatMap(({ item: { ref }, aisle }) =>
    aisle && aisle !== aisleOf(kitchen, ref) ? moveFood(kitchen, ref, aisle, now) : [],
  );
  return together([
    addItems(
      kitchen,
      fresh.map(({ item }) => item),
      now,
    ),
    ...moves,
  ]);
}

import differenceBy from "lodash/differenceBy";
import sortBy from "lodash/sortBy";
import uniqBy from "lodash/uniqBy";
import { fridgeOf } from "../commentary/fridge";
import { wordsFor, writeCommentary } from "../commentary/write";
import { householdOf, type Restrictions } from "../household";
import { adjustRatings } from "../scoring";
import { type Caution, SCAN_LIMITS, type ScanReply, type SeenItem } from "../wire";
import { correctScan, rewritten, scanFromReply } from "./revise";
import { itemKey, type Scan } from "./scan";
import { type ScanContext, takesOf } from "./takes";

/** The shelves, and up to four more. */
export const PHOTOS_PER_SCAN = 5;

/** Each food once, as the photo that was surest of it saw it. Foods with no confidence keep their order. */
const surestOf = (foods: readonly SeenItem[]): SeenItem[] =>
  uniqBy(
    sortBy(foods, ({ confidence = 0 }) => -confidence),
    itemKey,
  );

/** A poor photo may hide food whatever the others show. Seeing little in one drawer means nothing. */
function cautionOf(fridges: readonly ScanReply[]): Caution | undefined {
  const cautions = fridges.map(({ caution }) => caution);
  const poor = cautions.find(caution => caution && caution !== "little-seen");
  return poor ?? (cautions.every(Boolean) ? "little-seen" : undefined);
}

/** One reply for several photos of one fridge. Undefined when none of them shows a fridge. */
export function mergeReplies(
  replies: readonly ScanReply[],
  restrictions: Partial<Restrictions>,
): ScanReply | undefined {
  const fridges = replies.filter(({ isFridge }) => isFridge);
  const lead = fridges.find(({ items }) => items.length > 0) ?? fridges[0];
  if (!lead || fridges.length === 1) return lead;

  const items = surestOf(fridges.flatMap(reply => reply.items)).slice(0, SCAN_LIMITS.items);
  const maybe = differenceBy(surestOf(fridges.flatMap(reply => reply.maybe)), items, itemKey);
  const merged = { ...lead, items, maybe: maybe.slice(0, SCAN_LIMITS.maybe), caution: cautionOf(fridges) };
  if (differenceBy(items, lead.items, itemKey).length === 0) return merged;

  // The first photo's joke is still true, but what it called missing may have been in the door.
  const rated = { ...merged, ...adjustRatings(lead, lead.items, items) };
  const { bestSwap, jokeIds: _, ...words } = writeCommentary({ ...rated, ...restrictions, seed: 0 });
  const fridge = fridgeOf(rated, householdOf(restrictions));
  const { punchline = words.punchline } = lead;
  return { ...rated, ...words, ...wordsFor({ punchline, foods: [] }, bestSwap, fridge) };
}

/** The same scan after a photo was added or retaken. The user's corrections stay, and so does their take while it is true. */
export function rescan(scan: Scan, reply: ScanReply, context: ScanContext): Scan {
  const { id, createdAt, carriedOver = [], chosenTake, jokeIds, asScanned } = scan;
  const seen = scanFromReply(reply, { ...context, id, now: Date.parse(createdAt), carriedOver });
  const before = asScanned?.items ?? scan.items;
  const [added, removed] = [differenceBy(scan.items, before, itemKey), differenceBy(before, scan.items, itemKey)];
  const foods = uniqBy([...added, ...differenceBy(seen.items, removed, itemKey)], itemKey).slice(0, SCAN_LIMITS.items);
  const corrected = correctScan({ ...seen, takes: takesOf(scan), chosenTake, jokeIds }, foods, context);
  // Only the user's own check may end a provisional score.
  return asScanned ? corrected : rewritten({ ...corrected, asScanned }, context);
}

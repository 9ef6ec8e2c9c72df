import { overallScore } from "../scoring/rubric";
import { hashOf, preferring } from "./chance";
import type { Fridge } from "./fridge";
import { TITLES, UNCLEAR_TITLE } from "./material/titles";

/** How many scans pass before a title may return. */
const SCANS_BETWEEN = 6;

/** A verdict on the score, which cannot give the joke away. */
export function titleFor(
  { stock, ratings, isUnclear }: Fridge,
  occasion: string,
  earlier: readonly { title?: string | undefined }[] = [],
): string {
  if (isUnclear) return UNCLEAR_TITLE;
  const score = stock.length > 0 ? overallScore(ratings) : 0;
  const recent = earlier.slice(0, SCANS_BETWEEN).map(({ title }) => title);
  const titles = preferring(TITLES.find(({ from }) => score >= from)?.titles ?? [], title => !recent.includes(title));
  return titles[hashOf(occasion) % titles.length] ?? "";
}

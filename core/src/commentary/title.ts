import { overallScore } from "../scoring/rubric";
import { hashOf } from "./chance";
import type { Fridge } from "./fridge";
import { TITLES, UNCLEAR_TITLE } from "./material/titles";

/** A verdict on the score, which cannot give the joke away. */
export function titleFor({ stock, ratings, isUnclear }: Fridge, occasion: string): string {
  if (isUnclear) return UNCLEAR_TITLE;
  const score = stock.length > 0 ? overallScore(ratings) : 0;
  const titles = TITLES.find(({ from }) => score >= from)?.titles ?? [];
  return titles[hashOf(occasion) % titles.length] ?? "";
}

import type { FoodRef } from "../reading";
import type { Portion } from "./portions";

/** Words that do not make it another food, but that tell a shopper which pack to take. */
const BUYING_WORDS: readonly [word: string, written: RegExp][] = [
  ["boneless", /\bboneless\b/i],
  ["bone-in", /\bbone[- ]in\b/i],
  ["skinless", /\bskinless\b/i],
  ["unsweetened", /\bunsweetened\b/i],
];

/** A food's name, after each buying word that all these portions agree on. */
export function shoppersName({ key, name, food }: FoodRef, portions: readonly Portion[]): string {
  const allAsk = (asks: (portion: Portion) => boolean) => portions.length > 0 && portions.every(asks);
  const words = BUYING_WORDS.filter(([, written]) => allAsk(({ ingredient }) => written.test(ingredient.original)));
  // Beans are sold both ways, and a weight of canned ones is far less than a weight of dry.
  const isCanned =
    food?.group === "legume" && allAsk(({ options }) => options.some(ref => ref.key === key && ref.form === "canned"));
  const lead = [...(isCanned ? ["canned"] : []), ...words.map(([word]) => word)];
  return [...lead.filter(word => !name.includes(word)), name].join(" ");
}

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
export function shoppersName({ name }: FoodRef, portions: readonly Portion[]): string {
  const words = BUYING_WORDS.filter(
    ([word, written]) =>
      portions.length > 0 &&
      portions.every(({ ingredient }) => written.test(ingredient.original)) &&
      !name.includes(word),
  );
  return [...words.map(([word]) => word), name].join(" ");
}

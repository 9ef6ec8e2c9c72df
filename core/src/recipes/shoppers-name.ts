import type { FoodRef } from "../reading";
import type { Portion } from "./portions";

/** Words that do not make it another food, but that tell a shopper which pack to take. */
const BUYING_WORDS: readonly [word: string, written: RegExp][] = [
  ["boneless", /\bboneless\b/i],
  ["bone-in", /\bbone[- ]in\b/i],
  ["skinless", /\bskinless\b/i],
  ["unsweetened", /\bunsweetened\b/i],
];

/** Cans of tomatoes differ only by these. */
const CUTS_OF_TOMATO: typeof BUYING_WORDS = [
  ["chopped", /^[^,]*\bchopped\b/i],
  ["diced", /^[^,]*\bdiced\b/i],
  ["whole", /^[^,]*\bwhole\b/i],
];

/** The table has one row for each filled pasta, whatever is in it. */
const FILLINGS: typeof BUYING_WORDS = [["cheese", /\bcheese (?:tortell|ravioli)/i]];

/** A food's name, after each buying word that all these portions agree on. */
export function shoppersName({ key, name, food }: FoodRef, portions: readonly Portion[]): string {
  const allAsk = (asks: (portion: Portion) => boolean) => portions.length > 0 && portions.every(asks);
  const agreed = (words: typeof BUYING_WORDS) =>
    words.flatMap(([word, written]) => (allAsk(({ ingredient }) => written.test(ingredient.original)) ? word : []));
  if (name === "canned tomato") return ["canned", ...agreed(CUTS_OF_TOMATO).slice(0, 1), "tomato"].join(" ");
  // Beans are sold both ways, and a weight of canned ones is far less than a weight of dry.
  const isCanned =
    food?.group === "legume" && allAsk(({ options }) => options.some(ref => ref.key === key && ref.form === "canned"));
  const lead = [
    ...(isCanned ? ["canned"] : []),
    // A whole bird's line may offer boneless pieces in its place.
    ...(name.startsWith("whole ") && food?.group === "poultry" ? [] : agreed(BUYING_WORDS)),
    ...(food?.group === "pasta" ? agreed(FILLINGS) : []),
    ...(name === "fish" ? agreed([["white", /\bwhite\b/i]]) : []),
  ];
  const cut =
    food?.group === "fish" && food.aisle !== "Pantry" && !food.plural ? agreed([["fillet", /\bfill?ets?\b/i]]) : [];
  return [...lead.filter(word => !name.includes(word)), name, ...cut].join(" ");
}

import uniqBy from "lodash/uniqBy";
import pluralize from "pluralize";
import type { FoodRef } from "../reading";
import { kindKey, type Stocked } from "../scoring/stock";
import { type Noun, soundsPlural, withProperCapitals } from "./grammar";
import { offLimitWords } from "./kindness";

/** A seen food, ready to be talked about. */
export type Subject = Stocked & Noun;

/** A joke about a food that is not there falls flat, so only this sure a sighting is spoken of. */
const SURE = 0.95;
/** How many of a scanner's first foods count as sure when it gives no confidences. */
const SURE_BY_ORDER = 2;

/** Countable, but kept one at a time: "the carrots", yet "the cabbage". */
const SINGLES = /(cabbage|cauliflower|cucumber|eggplant|melon|papaya|pineapple|pumpkin|squash|steak|grapefruit)$/;
/** Of a group that is otherwise spoken of in bulk. */
const PIECES = /(nugget|dumpling|waffle|cookie|donut|stick|roll)$/;
const MASS_GROUPS = ["alcohol", "soft drink", "juice", "dessert", "ready meal", "home cooking", "yogurt"];

export const tidyName = (name: string): string =>
  name
    .toLowerCase()
    .replace(/\s+/g, " ")
    .trim()
    .replace(/^(?:the|an?|some) (?=\p{L})/u, "")
    .replace(/[ .,;:!?]+$/, "");

/** A food by the name it came with, in the number asked for. Only a countable food changes its number. */
export function nounFor({ words, food }: FoodRef, wantsPlural?: boolean): Noun {
  const given = tidyName(words);
  const isCountable = !!food?.plural && (given.endsWith(food.name) || given.endsWith(food.plural));
  if (!food || !isCountable) return { said: withProperCapitals(given), isPlural: soundsPlural(given) };
  const comesInNumbers = PIECES.test(food.name) || (!SINGLES.test(food.name) && !MASS_GROUPS.includes(food.group));
  const isPlural = wantsPlural ?? (comesInNumbers || soundsPlural(given));
  return { said: withProperCapitals(isPlural ? pluralize.plural(given) : pluralize.singular(given)), isPlural };
}

/** The card gets shared, so a private item (medicine, say) goes unmentioned, as does a name with no letters. */
export function nameable(stock: readonly Stocked[]): Stocked[] {
  const isFit = ({ ref: { words } }: Stocked) => /\p{L}/u.test(words) && offLimitWords(tidyName(words)).length === 0;
  return uniqBy(stock.filter(isFit), ({ ref }) => kindKey(ref));
}

export const subjectOf = (food: Stocked): Subject => ({ ...food, ...nounFor(food.ref) });

/** When nothing is sure, the likeliest food has to do. */
export function sureSubjects(stock: readonly Stocked[]): Subject[] {
  const foods = nameable(stock);
  const first = foods.filter(({ confidence }) => confidence === undefined).slice(0, SURE_BY_ORDER);
  const sure = foods.filter(food => (food.confidence ?? 0) >= SURE || first.includes(food));
  return (sure.length > 0 ? sure : foods.slice(0, 1)).map(subjectOf);
}

import { numericQuantity } from "numeric-quantity";
import { remember } from "../foods/remember";

const WORDS = "one two three four five six seven eight nine ten eleven twelve".split(" ");
const FRACTION = String.raw`(?:\d{1,2}[/⁄]\d{1,2}|[¼-¾⅐-⅞])`;

/** The source of a pattern for a number in figures: "2", "1.5", "0,5", "1,000", "1 1/2", "1-1/2", "2½". */
export const NUMBER = String.raw`(?:(?:\d+(?: and | ?- ?| )|\d+(?=[¼-¾⅐-⅞]))?${FRACTION}|\d{1,3}(?:,\d{3})+|\d*[.,]\d+|\d+)`;

/** The source of a pattern for a number in words. */
export const NUMBER_WORD = String.raw`(?:(?:an? |one[ -])?half(?: an?\b| of an?\b)?|an?|${WORDS.join("|")})\b`;

/** The value of what `NUMBER` or `NUMBER_WORD` matched. */
export const readNumber = remember((text): number => {
  const word = text.toLowerCase();
  if (/^[a-z]/.test(word)) return word.includes("half") ? 0.5 : Math.max(1, WORDS.indexOf(word) + 1);
  const decimalSeparator = /,\d{3}$/.test(word) || !word.includes(",") ? "." : ",";
  return numericQuantity(word.replace(/ and | ?- ?/, " "), { round: false, decimalSeparator });
});

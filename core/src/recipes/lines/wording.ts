import findLast from "lodash/findLast";
import { isFiller } from "../../foods/filler";
import { wordsOf, type Word } from "../../foods/words";
import { isSize } from "../../measures";
import { foodsMentioned } from "./mentions";

const FORMS = /^(?:dried|dry|canned|cooked|ground|smoked|free|gluten|dairy)$/;

/** The words only describe a food that is still to be named: "large, ripe". */
export const isDescription = (text: string): boolean =>
  wordsOf(text).every(word => isFiller(word) || FORMS.test(word.text) || /(?:ed|ly|less)$/.test(word.text));

const isPreparation = (word: Word): boolean =>
  word.text.endsWith("ly") ||
  (isFiller(word) &&
    (word.text.endsWith("ed") ||
      isSize(word.text) ||
      /^(?:the|of|and|or|more|your|favou?rite|very|good|quality|\d+)$/.test(word.text)));

/** A name without what the cook does to it: "finely chopped tatsoi", "egg slightly beaten". */
export function withoutPreparation(text: string): string {
  const foods = foodsMentioned(text);
  const words = wordsOf(text);
  const isKept = (word: Word) =>
    foods.some(({ start, end }) => start <= word.start && word.end <= end) || !isPreparation(word);
  const [first, last] = [words.find(isKept), findLast(words, word => isKept(word) && word.text !== "beaten")];
  return first && last ? text.slice(first.start, last.end) : "";
}

/** "Cooked chicken" is bought so, but in "chicken roasted" the cook does it. */
export function withoutMethod(text: string): string {
  if (!/(?:ed|ly)$/i.test(text)) return text;
  const end = foodsMentioned(text).at(-1)?.end ?? text.length;
  return /^(?: (?!canned|tinned|dried)[a-z]+(?:ed|ly))+$/i.test(text.slice(end)) ? text.slice(0, end) : text;
}

import { vocabularyUnder } from "../../foods/names";
import { stemOf, type Word } from "../../foods/words";

type IsKnown = (word: Word) => boolean;

const SHORTEST_CLIPPED = 5;
const MOST_LETTERS_LOST = 2;
const SHORTEST_HALF = 3;
const LONGEST_PAIR = 20;
const ENDINGS = ["e", "d", "ed", "ing", "ated"];

const spelled = (word: Word, text: string): Word => ({ ...word, text, stem: stemOf(text) });

/** "Artichok" and "turkei" are foods, and "prepar" a word that changes nothing. */
function completed(word: Word, isKnown: IsKnown): Word[] | undefined {
  const { text } = word;
  if (text.length < SHORTEST_CLIPPED) return undefined;
  const [food, another] = [...vocabularyUnder(text.charAt(0))].filter(
    stem =>
      stem === text.replace(/i$/, "y") || (stem.startsWith(text) && stem.length <= text.length + MOST_LETTERS_LOST),
  );
  const whole =
    ENDINGS.map(ending => spelled(word, text + ending)).find(isKnown) ?? (food && !another && spelled(word, food));
  return whole ? [whole] : undefined;
}

/** "Fatfree" and "quickcooking". A food in either half would make it some other food, so only idle words count. */
function parted(word: Word, isKnown: IsKnown): Word[] | undefined {
  const { text } = word;
  if (text.length > LONGEST_PAIR) return undefined;
  for (let at = SHORTEST_HALF; at <= text.length - SHORTEST_HALF; at += 1) {
    const halves = [spelled(word, text.slice(0, at)), spelled(word, text.slice(at))];
    if (halves.every(half => isKnown(half) || half.text === "free")) return halves;
  }
  return undefined;
}

/** Recipe databases cut the ends off words, and close up hyphens. */
export const unclipped = (words: readonly Word[], isKnown: IsKnown): Word[] =>
  words.flatMap(word =>
    isKnown(word) || vocabularyUnder(word.stem.charAt(0)).has(word.stem)
      ? word
      : (completed(word, isKnown) ?? parted(word, isKnown) ?? word),
  );

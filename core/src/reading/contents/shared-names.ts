import { foodSpelled, type Mention } from "../../foods/lookup";
import type { Word } from "../../foods/words";
import type { Phrase } from "../phrase";

/** The cap keeps the work linear on endless text. */
const MOST_WORDS = 30;

/** The food that a word names with the start or the end of the name beside it. */
function foodSharing(word: Word, name: readonly Word[]) {
  const cuts = name.flatMap((_, at) => [name.slice(0, at + 1), name.slice(at)]);
  return cuts.map(cut => foodSpelled([word, ...cut]) ?? foodSpelled([...cut, word])).find(Boolean);
}

/** Two names can share words. In "blood orange juice" and "jasmine brown rice" the odd word out is no unknown. */
export function withSharedNames(phrase: Phrase, isUnknown: (word: Word) => boolean): Phrase {
  const { words, mentions, rest } = phrase;
  if (words.length > MOST_WORDS) return phrase;
  const found = rest.filter(isUnknown).flatMap((word): Mention[] => {
    const at = words.indexOf(word);
    const near = mentions.filter(
      ({ from, to }) => from - at <= 2 && at - to <= 1 && words[from]?.clause === word.clause,
    );
    const food = near.map(({ from, to }) => foodSharing(word, words.slice(from, to))).find(Boolean);
    return food ? [{ food, from: at, to: at + 1 }] : [];
  });
  if (found.length === 0) return phrase;
  return {
    words,
    mentions: [...mentions, ...found].sort((one, other) => one.from - other.from),
    rest: rest.filter(word => !found.some(({ from }) => words[from] === word)),
  };
}

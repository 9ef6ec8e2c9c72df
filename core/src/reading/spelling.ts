import { distance } from "fastest-levenshtein";
import { foodSpelled } from "../foods/lookup";
import { vocabularyUnder } from "../foods/names";
import { remember } from "../foods/remember";
import { stemOf, type Word } from "../foods/words";

/** Shorter words have too many neighbours: pear and peas, beer and beef. */
const SHORTEST_TYPO = 7;

const isInNames = (stem: string) => vocabularyUnder(stem.charAt(0)).has(stem);

/** A slip is one letter added, dropped or changed, or two swapped, which the library counts as two. */
export function slipsBetween(typed: string, known: string): number {
  const edits = distance(typed, known);
  if (edits < 2 || edits > 4) return edits;
  const at = [...typed].findIndex((letter, index) => letter !== known[index]);
  const isSwap = at >= 0 && typed[at] === known[at + 1] && typed[at + 1] === known[at];
  return isSwap ? Math.min(edits, 1 + distance(typed.slice(at + 2), known.slice(at + 2))) : edits;
}

const isWithin = (slips: number, typed: string, known: string) =>
  Math.abs(typed.length - known.length) <= slips && slipsBetween(typed, known) <= slips;

const undoubled = (word: string) => word.replace(/(.)\1/g, "$1");

const consonants = (word: string) => undoubled(word.replace(/c?k/g, "c")).replace(/[aeiouy]/g, "");

const only = (stems: string[]) => (stems.length === 1 ? stems[0] : undefined);

function neighbours(text: string, slips: number): string[] {
  const stem = stemOf(text);
  return [...vocabularyUnder(text.charAt(0))].filter(
    known => isWithin(slips, stem, known) || (text.endsWith("es") && isWithin(slips, text, `${known}es`)),
  );
}

/** A reading that is safe to shop by: one slip in a long word, or a double letter in the wrong place. */
const likelyStem = remember(text => {
  if (text.length < 5) return undefined;
  const near = neighbours(text, 2);
  return (
    only(near.filter(known => undoubled(known) === undoubled(stemOf(text)))) ??
    (text.length >= SHORTEST_TYPO && near.length > 0 ? only(neighbours(text, 1)) : undefined)
  );
});

// prettier-ignore
const TELLING_ENDINGS = new Map([
  ["fish", "fish"], ["wurst", "sausage"], ["burger", "burger"], ["bread", "bread"], ["brot", "bread"], ["cake", "cake"],
  ["cheese", "cheese"], ["cream", "cream"], ["steak", "steak"], ["beef", "beef"], ["sugar", "sugar"], ["bean", "bean"],
]);

/** A bolder reading, good only for ruling a food out: "chiken", "worcestshire", or the fish in "wolffish". */
export const possibleStem = remember(text => {
  if (text.length < 4) return undefined;
  const stem = stemOf(text);
  const close = neighbours(text, 1);
  const near = close.length === 0 && text.length >= SHORTEST_TYPO - 1 ? neighbours(text, 2) : close;
  const alike = near.filter(known => consonants(known) === consonants(stem));
  const named = (stems: string[]) => stems.filter(known => foodSpelled([{ text: known, stem: known }]));
  const ending = [...TELLING_ENDINGS].find(([letters]) => stem.endsWith(letters));
  const isLong = text.length > SHORTEST_TYPO;
  return (
    likelyStem(text) ??
    only(alike) ??
    named(alike)[0] ??
    (close.length === 0 ? ending?.[1] : undefined) ??
    only(named(isLong ? near : close))
  );
});

/** The recipe provider cuts "oz" out of words, and leaves "m zarella" and "fr en". */
export function rejoined(words: readonly Word[]): Word[] {
  const mended: Word[] = [];
  for (const word of words) {
    const before = mended.at(-1);
    const text = `${before?.text}oz${word.text}`;
    const stem = stemOf(text);
    if (before && isInNames(stem)) mended.splice(-1, 1, { ...before, text, stem, end: word.end });
    else mended.push(word);
  }
  return mended;
}

/** Mends slips in food names, such as "jalepeno". Words that `isKnown` are left alone. */
export function respelled(words: readonly Word[], isKnown: (word: Word) => boolean, guess = likelyStem): Word[] {
  return words.map(word => {
    const stem = isKnown(word) || isInNames(word.stem) ? undefined : guess(word.text);
    return stem ? { ...word, stem } : word;
  });
}

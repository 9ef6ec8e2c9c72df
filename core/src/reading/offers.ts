import { distance } from "fastest-levenshtein";
import once from "lodash/once";
import range from "lodash/range";
import sortBy from "lodash/sortBy";
import uniqBy from "lodash/uniqBy";
import { isFiller } from "../foods/filler";
import { allFoods } from "../foods/names";
import { SCANNABLE_FOODS } from "../foods/scannable";
import { slipsBetween } from "./spelling";
import { wordsOf } from "../foods/words";
import type { FoodRef } from "./food-ref";
import { isFormWord } from "./forms";
import { nearestFood, readFood } from "./read-food";

const MOST_OFFERS = 3;
const SHORTEST = 3;

/** Roughly how English letters sound, so that "sossage" comes close to "sausage". */
// prettier-ignore
const SOUNDS: readonly [RegExp, string][] = [
  [/ph/g, "f"], [/^gn|^kn/, "n"], [/qu/g, "kw"], [/x/g, "ks"], [/c(?=[eiy])|z/g, "s"], [/g(?=[eiy])/g, "j"],
  [/c(?!h)/g, "k"], [/(?<=[tgr])h|e$/g, ""], [/[aeiouy]+/g, "a"], [/(.)\1+/g, "$1"],
];

const soundOf = (letters: string) => SOUNDS.reduce((sound, [from, to]) => sound.replace(from, to), letters);

interface Spelling {
  name: string;
  /** Without spaces, since words get run together. */
  letters: string;
  /** A slip is likelier to be of an everyday food, and of its usual name. In slips. */
  rarity: number;
  sound?: string;
}

const spellings = once((): Spelling[] => {
  const everyday = new Set(SCANNABLE_FOODS);
  return allFoods()
    .filter(food => food.group !== "not food")
    .flatMap(food =>
      [food.name, food.plural ?? [], food.synonyms].flat().map(name => ({
        name,
        letters: name.replace(/[^a-z]/g, ""),
        rarity: (everyday.has(food.name) ? 0 : 0.5) + (name === food.name || name === food.plural ? 0 : 0.6),
      })),
    );
});

/** The names that look or sound most like these letters, likeliest first. */
function namesLike(letters: string): string[] {
  const sound = soundOf(letters);
  const allowed = letters.length < 5 ? 1 : letters.length < 9 ? 2 : 3;
  const reach = allowed + 2;
  const near = spellings().flatMap(known => {
    if (Math.abs(known.letters.length - letters.length) > reach || distance(known.letters, letters) > reach) return [];
    const seen = slipsBetween(letters, known.letters);
    const heard = distance(sound, (known.sound ??= soundOf(known.letters)));
    if (seen > allowed && heard > 0) return [];
    const opening = letters[0] === known.letters[0] || sound[0] === known.sound[0] ? 0 : 0.7;
    return { name: known.name, cost: seen + heard / 2 + opening + known.rarity };
  });
  const ranked = sortBy(near, "cost");
  const least = ranked[0]?.cost ?? 0;
  return ranked.filter(({ cost }) => cost <= least + 1.5).map(({ name }) => name);
}

/** In "2 frozen chiken thighs" the opening words may be right as they are. */
function respellings(text: string): string[] {
  const words = wordsOf(text);
  const firstTelling = words.findIndex(word => !isFiller(word) && !isFormWord(word));
  return (firstTelling > 0 ? [0, firstTelling] : [0]).flatMap(from => {
    const letters = words.slice(from).reduce((all, word) => all + word.text, "");
    return letters.length < SHORTEST ? [] : namesLike(letters).map(name => text.slice(0, words[from]?.start) + name);
  });
}

/** "Frozenpeas", with the space put back at each place where it could have been. */
const spacings = (text: string): string[] =>
  range(SHORTEST, text.length - SHORTEST + 1, 1).map(at => `${text.slice(0, at)} ${text.slice(at)}`);

/** What an unknown name may have meant, likeliest first. An offer is only ever shown, never taken for the user. */
export function offersFor(ref: FoodRef): FoodRef[] {
  const { words, source } = ref;
  // "Hood milk" may be milk, but "chicken curry" is not chicken, nor "vegan cheddar" cheddar.
  const [part, ...others] = ref.contents().compounds.flat();
  const onlyFood = others.length === 0 && part?.contents === part?.food ? nearestFood(ref) : undefined;
  const names = [
    ...(/\s/.test(words) ? [] : spacings(words)),
    ...respellings(words),
    ...(onlyFood ? [onlyFood.name] : []),
  ];
  const known = names.map(name => readFood(name, source)).filter(offer => offer.food);
  return uniqBy(known, "key").slice(0, MOST_OFFERS);
}

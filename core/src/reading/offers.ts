import { distance } from "fastest-levenshtein";
import once from "lodash/once";
import sortBy from "lodash/sortBy";
import { isFiller } from "../foods/filler";
import type { Food } from "../foods/food";
import { allFoods } from "../foods/names";
import { SCANNABLE_FOODS } from "../foods/scannable";
import { slipsBetween } from "../foods/spelling";
import { wordsOf } from "../foods/words";
import type { FoodRef } from "./food-ref";
import { isFormWord } from "./forms";
import { nearestFood, readFood } from "./read-food";

const MOST_OFFERS = 3;

/** Roughly how English letters sound, so that "sossage" comes close to "sausage". */
// prettier-ignore
const SOUNDS: readonly [RegExp, string][] = [
  [/ph/g, "f"], [/^gn|^kn/, "n"], [/qu/g, "kw"], [/x/g, "ks"], [/c(?=[eiy])|z/g, "s"], [/g(?=[eiy])/g, "j"],
  [/c(?!h)/g, "k"], [/(?<=[tgr])h|e$/g, ""], [/[aeiouy]+/g, "a"], [/(.)\1+/g, "$1"],
];

const soundOf = (letters: string) => SOUNDS.reduce((sound, [from, to]) => sound.replace(from, to), letters);

interface Spelling {
  food: Food;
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
        food,
        letters: name.replace(/[^a-z]/g, ""),
        rarity: (everyday.has(food.name) ? 0 : 0.5) + (name === food.name || name === food.plural ? 0 : 0.6),
      })),
    );
});

/** The foods whose names look or sound most like these letters, likeliest first. */
function foodsLike(letters: string): Food[] {
  const sound = soundOf(letters);
  const allowed = letters.length < 5 ? 1 : letters.length < 9 ? 2 : 3;
  const reach = allowed + 2;
  const near = spellings().flatMap(known => {
    if (Math.abs(known.letters.length - letters.length) > reach || distance(known.letters, letters) > reach) return [];
    const seen = slipsBetween(letters, known.letters);
    const heard = distance(sound, (known.sound ??= soundOf(known.letters)));
    if (seen > allowed && heard > 0) return [];
    const opening = letters[0] === known.letters[0] || sound[0] === known.sound[0] ? 0 : 0.7;
    return { food: known.food, cost: seen + heard / 3 + opening + known.rarity };
  });
  const ranked = sortBy(near, "cost");
  const least = ranked[0]?.cost ?? 0;
  return [...new Set(ranked.filter(({ cost }) => cost <= least + 1.5).map(({ food }) => food))];
}

/** What an unknown name may have meant, likeliest first. An offer is only ever shown, never taken for the user. */
export function offersFor(ref: FoodRef): FoodRef[] {
  const words = wordsOf(ref.words);
  const closedUp = (from: number) => words.slice(from).reduce((letters, word) => letters + word.text, "");
  // In "2 frozen chiken thighs" the opening words are kept as they are.
  const naming = Math.max(
    0,
    words.findIndex(word => !isFiller(word) && !isFormWord(word)),
  );
  const names = [...new Set([0, naming])].flatMap(from => {
    const opening = ref.words.slice(0, words[from]?.start);
    return closedUp(from).length < 3 ? [] : foodsLike(closedUp(from)).map(food => opening + food.name);
  });
  const only = ref.contents().compounds.flat().length === 1 ? nearestFood(ref) : undefined;
  const offers = [...names, ...(only ? [only.name] : [])].map(name => readFood(name, ref.source));
  return [...new Map(offers.flatMap(offer => (offer.food ? [[offer.key, offer]] : []))).values()].slice(0, MOST_OFFERS);
}

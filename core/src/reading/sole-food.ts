import { isFiller } from "../foods/filler";
import type { Food } from "../foods/food";
import { foodSpelled, isKindOf } from "../foods/lookup";
import { rejoined, respelled } from "./spelling";
import type { Word } from "../foods/words";
import type { Source } from "./food-ref";
import { isFormWord, saysGlutenFree } from "./forms";
import { phraseOf, type Phrase } from "./phrase";

/** One food with the words around it: "2 frozen | peaches | for the top". */
export interface Described {
  food: Food;
  description: Word[];
  remark: Word[];
}

/** After the name of a cut these add nothing: "sirloin tip roast". */
const JOINTS = new Set(["roast", "joint", "cutlet", "medallion", "loin"]);

/** What follows one of these is a remark on the food: "oil for frying". */
const REMARK_OPENERS = new Set(["for", "to", "such", "like", "plus", "from", "into"]);

/** Even in a remark, these say that the plain food is not what is meant. */
// prettier-ignore
const CHANGERS = new Set(["vegan", "vegetarian", "gluten", "dairy", "gf", "substitute", "alternative", "keto", "paleo"]);

/** These say how a food is labelled or packed, though one of the words alone would mean more. */
// prettier-ignore
const IDLE_PAIRS = new Set([
  "fat free", "free range", "cage free", "low salt", "no salt", "salt added", "reduced salt", "salt free", "sodium free",
  "nitrate free", "aluminum free", "oil packed", "water packed", "burrito size", "taco size", "tea spoon", "table spoon",
  "vacuum packed", "vacuum sealed", "pot of", "pots of", "dish of", "plate of", "net of", "sleeve of", "tupperware of",
  ...["half", "nearly", "almost", "partly"].flatMap(how => ["empty", "used", "full", "eaten"].map(what => `${how} ${what}`)),
]);

const isIdle = (word: Word) => isFiller(word) || isFormWord(word);

function withoutIdlePairs(words: readonly Word[]): Word[] {
  const pairAt = (at: number) => `${words[at]?.text} ${words[at + 1]?.text}`;
  return words.filter((_, at) => !IDLE_PAIRS.has(pairAt(at)) && !IDLE_PAIRS.has(pairAt(at - 1)));
}

/** "Penne pasta" names one food twice. */
function narrowest(foods: Food[]): Food | undefined {
  const distinct = foods.length > 1 ? [...new Set(foods)] : foods;
  return distinct.find(food => distinct.every(other => isKindOf(food, other.name)));
}

const FRUIT_PARTS = new Set(["juice", "zest", "rind", "peel"]);

/** "Juice of 2 limes" is lime juice. */
function partOfFruit({ words }: Phrase): Described | undefined {
  if (!words.some(word => FRUIT_PARTS.has(word.stem))) return undefined;
  const [part, fruit, ...others] = words.filter(word => !isFiller(word));
  const food =
    part && FRUIT_PARTS.has(part.stem) && fruit && others.length === 0 ? foodSpelled([fruit, part]) : undefined;
  return food && { food, description: [], remark: [] };
}

function asWritten({ words, mentions, rest }: Phrase): Described | undefined {
  // "Squash, sliced with a mandoline" is still squash.
  const food = narrowest(mentions.map(({ food }) => food).filter(({ group }, at) => at === 0 || group !== "not food"));
  const head = words[mentions[0]?.from ?? -1];
  if (!food || !head) return undefined;
  const opening = rest.findIndex(
    word => word.start > head.start && (word.clause > head.clause || REMARK_OPENERS.has(word.stem)),
  );
  const description = opening < 0 ? rest : rest.slice(0, opening);
  const isCut = food.aisle === "Meat & Fish" && food.parent !== null && food.parent !== "meat";
  const remark = rest.slice(description.length);
  const isClear = (word: Word, at: number) =>
    isIdle(word) || (isCut && JOINTS.has(word.stem)) || saysGlutenFree(description, at);
  if (!description.every(isClear) || remark.some(word => CHANGERS.has(word.stem))) return undefined;
  return { food, description, remark };
}

function mended({ words }: Phrase, source: Source): Described | undefined {
  const tidy = withoutIdlePairs(respelled(rejoined(words), isIdle));
  const isSame = tidy.length === words.length && tidy.every((word, at) => word === words[at]);
  return isSame ? undefined : asWritten(phraseOf(tidy, source));
}

/** Undefined when the phrase names several foods, or when unknown words could change what it is. */
export const soleFood = (phrase: Phrase, source: Source): Described | undefined =>
  partOfFruit(phrase) ?? asWritten(phrase) ?? mended(phrase, source);

import { findFoods, foodNamed, isKindOf } from "../foods";
import { isFiller } from "../foods/filler";
import { wordsOf } from "../foods/words";
import { readFood, readTypedFoods } from "../reading";
import { pastedLines } from "./pasted-lines";
import { amountAlone, ITEM_LIMITS, typedItem, type TypedItem } from "./typed-item";

type ItemFault = "no-name" | "too-long" | "too-many";

/** A comma between digits is part of a number, except in "eggs 12,2 limes". */
const IN_A_NUMBER = String.raw`(?<![a-z] x?\d*)\d,(?=\d)|\b0,(?=\d)|\d,(?=\d{3}|\d+ ?(?:$|[%,;]|(?:k?g|[mcd]?l|lbs?|oz|kilos?|lit(?:er|re)s?)\b))`;
const ENCLOSED = String.raw`\([^()]*\)|\[[^[\]]*\]|["“][^"“”]*["”]`;
const SEPARATOR = new RegExp(`${ENCLOSED}|${IN_A_NUMBER}|([,;，；、،•]+)`, "gi");

/** No item starts with one of these, so the words go on about the one before. */
const OPENS_A_NOTE =
  /^(?:only|if|unless|not|no|non|none|never|nothing|for|or|but|with|without|from|in|at|on|to|as|by|per|like|any|either|whichever|whatever(?:'s)?|something|anything|whoever|preferably|ideally|otherwise|maybe|pref|pls|please|thanks|thx|etc|e\.?g|i\.?e|it|it's|its|they|they're|we|we're|i|i'm|he|she|you|that|that's|those|which|who|because|since|so|when|under|over|less|max|min|enough|same|cheap\w*|don'?t|do|must|should|make|check|ask|look|see|urgent|asap|optional|plus extra|plus more|[$£€]\d\S*)(?![\w'’-])/i;
const POINTS_BACK =
  /\b(?:ones?|kind|sort|type|brand|stuff|them|it|each|size|aisle|sale|offer|possible|available|please|fine|ok|okay|too|preferred|flavou?r(?:ed)?|zero|label|lid|cap|top)[.!?]*$/i;

const hasFood = (words: string): boolean => findFoods(words).length > 0;

/** "Light bulbs" and "lunch bags" are made of words that describe foods, but a plural is a thing. */
const isThings = (words: string): boolean => /^\D*[^su]s$/i.test(words);

/** "Boneless", "finely chopped" and "2%" name nothing to buy. */
function describes(words: string): boolean {
  const all = wordsOf(words);
  const isAdjective = ({ text }: (typeof all)[number]) => /^(?:[a-z]{3,}(?:ed|less)|free|un[a-z]{4,})$/.test(text);
  return (
    all.length > 0 && !isThings(words) && !hasFood(words) && all.every(word => isFiller(word) || isAdjective(word))
  );
}

/** "Greek" after "yogurt", or "basmati" after "rice". */
function isKindOfIt(part: string, before: string): boolean {
  const { ref, noun } = typedItem(before);
  const own = readFood(part, "list").food;
  if (!ref.food || /\d/.test(part) || wordsOf(part).at(-1)?.stem === wordsOf(noun).at(-1)?.stem) return false;
  const joined = readFood(`${part} ${noun}`, "list").food;
  if (own) return own !== ref.food && joined === own && isKindOf(own, ref.food.name);
  return joined !== undefined && !hasFood(part) && !isThings(part);
}

/** "Milk, almond" may be one thing or two. With nothing else on its line, it stays as it was typed. */
const mayBeOneFood = (part: string, before: string): boolean =>
  !isThings(part) && !/\d/.test(part) && foodNamed(`${part} ${typedItem(before).noun}`) !== undefined;

/** "Penne or fusilli" after "pasta", or "oat or almond" after "milk". */
function isChoiceOfIt(part: string, before: string): boolean {
  const { ref, noun } = typedItem(before);
  const choices = part.split(/ or /i);
  const isOfIt = (choice: string) => {
    const { food } = readFood(choice, "list");
    return foodNamed(`${choice} ${noun}`) || (food && ref.food && isKindOf(food, ref.food.name));
  };
  return choices.length > 1 && choices.every(isOfIt);
}

function isNote(part: string, before: string, isInDoubt: boolean): boolean {
  if (/^[([]/.test(part) || /^\w+[- ][Ff]ree$|^(?:A{2,3}|X{0,2}[SL]|M)$/.test(part) || describes(part)) return true;
  // "6 rolls" are bread after milk, but not after paper towels.
  if (amountAlone(part) && (!hasFood(part) || typedItem(before).ref.food?.group === "not food")) return true;
  if (OPENS_A_NOTE.test(part) || isKindOfIt(part, before) || isChoiceOfIt(part, before)) return true;
  if (hasFood(part))
    return /\b(?:ones?|kind|is fine|is ok|will do)\b|flavou?r(?:ed)?$/i.test(part) && !/^one /i.test(part);
  const { text, noun } = typedItem(part);
  return (
    POINTS_BACK.test(part) ||
    /\b(?:but|not|is|are)\b/i.test(part) ||
    (noun === text && (isInDoubt || /^the /i.test(part) || wordsOf(part).length > 3))
  );
}

/** "Eggs and bread" is two items at the end of a list, or with an amount for each. "Mac and cheese" never is. */
function withoutAnd(part: string, endsAList: boolean): string[] {
  const [, first, second] = /^([^,(]+?) (?:and|&|\+) (.+)$/i.exec(part) ?? [];
  if (!first || !second) return [part];
  const [one, other] = [typedItem(first), typedItem(second)];
  const areMeasured = [one, other].every(({ text, noun }) => noun !== text && !amountAlone(text) && !describes(text));
  const areFoods = () => readTypedFoods(`${one.noun} and ${other.noun}`, "list").length === 2;
  return areMeasured || (endsAList && areFoods()) ? [first, ...withoutAnd(second, endsAList)] : [part];
}

/** The items on one line, each in the very characters that were typed. */
function itemsOn(line: string, isOneOfMany: boolean): string[] {
  const ends = [...line.matchAll(SEPARATOR)].filter(match => match[1]);
  const items: { from: number; to: number }[] = [];
  const wordsAt = ({ from, to }: (typeof items)[number]) => line.slice(from, to).trim();
  const [, second, third] = ends;
  const isPair = !second || (!third && Boolean(amountAlone(line.slice(second.index + 1).trim())));
  let from = 0;
  for (const [to, length] of [
    ...ends.map(({ index, 0: mark }) => [index, mark.length] as const),
    [line.length, 0] as const,
  ]) {
    const [part, last] = [wordsAt({ from, to }), items.at(-1)];
    if (part) {
      const before = last && wordsAt(last);
      // Where each line is an item, words that we do not know are more likely its note than a second item.
      const isInDoubt = isOneOfMany && ends.length === 1 && line[from - 1] === ",";
      // "Boneless, skinless chicken" starts with words that wait for their food.
      const goesOn = (words: string) =>
        describes(words) || isNote(part, words, isInDoubt) || (isPair && mayBeOneFood(part, words));
      if (last && before && goesOn(before)) last.to = to;
      else items.push({ from, to });
    }
    from = to + length;
  }
  return items.flatMap((item, place) => {
    const endsAList = place > 0 && place === items.length - 1;
    return withoutAnd(place > 0 ? wordsAt(item).replace(/^(?:and|&) /i, "") : wordsAt(item), endsAList);
  });
}

/** Reads the add field: what was typed, or a whole pasted list. A fault refuses it all, so that nothing is half added. */
export function readItems(typed: string): TypedItem[] | ItemFault {
  const { length, count } = ITEM_LIMITS;
  if (typed.length > length * count) return "too-many";
  if (typed.split(/[\n\r,;，；、،•]/).some(run => run.trim().length > 2 * length)) return "too-long";
  const lines = pastedLines(typed);
  const texts = lines.flatMap(({ words, heading }) =>
    itemsOn(words, lines.length > 1).map(item => (heading ? `${item} (${heading})` : item)),
  );
  const [only, another] = texts;
  if (!only || (!another && amountAlone(only) && !hasFood(only))) return "no-name";
  if (texts.length > count) return "too-many";
  return texts.some(text => text.length > length) ? "too-long" : texts.map(typedItem);
}

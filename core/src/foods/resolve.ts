import { isFiller } from "./filler";
import type { Food } from "./food";
import { foodNamed, foodSpelled, isKindOf, mentionsIn, parentOf, type Mention } from "./lookup";
import { remember } from "./remember";
import { rejoined, respelled } from "./spelling";
import { wordsOf, type Word } from "./words";

/** Words that can turn a food into another purchase, and the word that the table uses for that form. */
const FORMS = new Map([
  ...["can", "canned", "tin", "tinned"].map(word => [word, "canned"] as const),
  ...["dried", "dry", "dehydrated"].map(word => [word, "dried"] as const),
  ...["ground", "grounded", "powder", "powdered"].map(word => [word, "ground"] as const),
  ...["cooked", "steamed", "leftover"].map(word => [word, "cooked"] as const),
  ["fresh", "fresh"],
  ["smoked", "smoked"],
]);

/** Each is a food of its own, but beside the other it is only a measure. */
const MEASURES = new Map([
  ["clove", "garlic"],
  ["rib", "celery"],
]);

/** After the name of a cut these add nothing: "sirloin tip roast". */
const JOINTS = new Set(["roast", "joint", "cutlet", "medallion", "loin"]);

/** What follows one of these is a remark on the food: "oil for frying". */
const REMARK_OPENERS = new Set(["for", "to", "such", "like", "plus", "from", "into"]);

/** Wherever one of these stands, the plain food is not what is meant. */
const CHANGERS = new Set([
  "vegan",
  "vegetarian",
  "gluten",
  "dairy",
  "gf",
  "substitute",
  "alternative",
  "keto",
  "paleo",
]);

// prettier-ignore
const CLAIMS = new Set([
  "fat free", "free range", "cage free", "low salt", "no salt", "salt added", "reduced salt", "salt free", "sodium free",
  "nitrate free", "aluminum free", "oil packed", "water packed", "burrito size", "taco size", "tea spoon", "table spoon",
]);

export const isFormWord = (word: Word): boolean => FORMS.has(word.stem);

/** The foods that an ingredient line names, and the words that are part of no name. */
export function foodsOnLine(words: readonly Word[]): { mentions: Mention[]; rest: Word[] } {
  // In "leftover chicken" the first word only says how old the food is.
  const all = mentionsIn(words).filter(
    ({ food, from }, _, found) => found.length === 1 || food.name !== "leftovers" || words[from]?.text !== "leftover",
  );
  const named = new Set(all.map(({ food }) => food.name));
  const isUsed = new Array<boolean>(words.length).fill(false);
  for (const { from, to } of all) isUsed.fill(true, from, to);
  return {
    mentions: all.filter(({ food }) => !named.has(MEASURES.get(food.name) ?? "")),
    rest: words.filter((_, at) => !isUsed[at]),
  };
}

function inForm(food: Food, form: string): Food | undefined {
  if (food.name.startsWith(`${form} `)) return food;
  for (let kind: Food | undefined = food; kind; kind = parentOf(kind)) {
    const row = foodNamed(`${form} ${kind.name}`);
    if (row) return isKindOf(food, row.name) ? food : row;
    if (kind.group === "herb" || food.aisle === "Pantry") break;
  }
  if (form === "fresh" || form === "cooked" || food.aisle === "Pantry" || food.name.includes(form)) return food;
  const keepsItsName = form === "smoked" && (food.group === "cured meat" || food.group === "cheese");
  return keepsItsName ? food : undefined;
}

/** "Penne pasta" names one food twice. */
function narrowest(foods: Food[]): Food | undefined {
  const distinct = [...new Set(foods)];
  return distinct.find(food => distinct.every(other => isKindOf(food, other.name)));
}

/** "Juice of 2 limes" is lime juice. */
function partOfFruit(words: readonly Word[]): Food | undefined {
  const [part, fruit, ...others] = words.filter(word => !isFiller(word));
  const isPart = part && ["juice", "zest", "rind", "peel"].includes(part.stem);
  return isPart && fruit && others.length === 0 ? foodSpelled([fruit, part]) : undefined;
}

/** "Fat-free" and "low-salt" are a choice at the shelf, not another food. */
function withoutClaims(words: readonly Word[]): Word[] {
  const pairAt = (at: number) => `${words[at]?.text} ${words[at + 1]?.text}`;
  return words.filter((_, at) => !CLAIMS.has(pairAt(at)) && !CLAIMS.has(pairAt(at - 1)));
}

function soleFood(words: readonly Word[]): Food | undefined {
  const { mentions, rest } = foodsOnLine(words);
  const foods = mentions.map(mention => mention.food);
  // "Squash, sliced with a mandoline" is still squash.
  const food = narrowest(foods.filter((named, at) => at === 0 || named.group !== "not food"));
  const head = words[mentions[0]?.from ?? -1];
  if (!food || !head || rest.some(word => CHANGERS.has(word.stem))) return undefined;
  const remark = rest.find(
    word => word.start > head.start && (word.clause > head.clause || REMARK_OPENERS.has(word.stem)),
  );
  const naming = remark ? rest.slice(0, rest.indexOf(remark)) : rest;
  const isCut = food.aisle === "Meat & Fish" && food.parent !== null && food.parent !== "meat";
  if (!naming.every(word => isFiller(word) || isFormWord(word) || (isCut && JOINTS.has(word.stem)))) return undefined;
  const forms = new Set(naming.flatMap(word => FORMS.get(word.stem) ?? []));
  // "Fresh ground pepper" and "fresh or dried thyme" can be bought either way.
  if (forms.has("fresh") && forms.size > 1) return food;
  return [...forms].reduce<Food | undefined>((found, form) => found && inForm(found, form), food);
}

/**
 * The one food that an ingredient line or typed text means. Undefined when it names several, or when unknown words
 * could change what it is.
 */
export const resolveFood = remember((text): Food | undefined => {
  const words = wordsOf(text);
  const isKnown = (word: Word) => isFiller(word) || isFormWord(word);
  return (
    foodSpelled(words) ??
    partOfFruit(words) ??
    soleFood(words) ??
    soleFood(withoutClaims(respelled(rejoined(words), isKnown)))
  );
});

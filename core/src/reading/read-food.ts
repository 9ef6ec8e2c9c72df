import type { Food } from "../foods/food";
import { findFoods } from "../foods/lookup";
import { remember } from "../foods/remember";
import { foldText, wordsOf } from "../foods/words";
import { SCAN_LIMITS, type ScanItem } from "../wire";
import { contentsOfName, type Contents } from "./contents/contents";
import type { FoodRef, Source } from "./food-ref";
import { productOf, type Product } from "./forms";
import { isNotForCooking } from "./not-for-cooking";
import { phraseOf, type Phrase } from "./phrase";
import { soleFood } from "./sole-food";

function productIn(phrase: Phrase, source: Source): Product | undefined {
  const described = soleFood(phrase, source);
  if (!described || (source !== "recipe" && isNotForCooking(described, phrase.words))) return undefined;
  return productOf(described, source);
}

function read(words: string, source: Source): FoodRef {
  const phrase = phraseOf(wordsOf(words), source);
  const product = productIn(phrase, source);
  let contents: Contents | undefined;
  return {
    key: product?.name ?? foldText(words),
    name: product?.name ?? words.trim().replace(/\s+/g, " ").toLowerCase(),
    words,
    source,
    food: product?.food,
    form: product?.form,
    variety: product?.variety,
    contents: () => (contents ??= contentsOfName(phrase, source)),
  };
}

const readerFor = (source: Source) => remember(text => read(text, source));

const READERS = {
  fridge: readerFor("fridge"),
  cupboard: readerFor("cupboard"),
  recipe: readerFor("recipe"),
  list: readerFor("list"),
};

/** The one place where a name becomes a food. Records store `name`, which reads back to the same key. */
export const readFood = (text: string, source: Source): FoodRef => READERS[source](text);

export const refTo = (food: Food): FoodRef => readFood(food.name, "recipe");

/** For aisles and pictures only: "oil-cured olives" are near to olives, but "lemon dish soap" is near no lemon. */
export function nearestFood({ name, food }: FoodRef): Food | undefined {
  const last = food ? undefined : findFoods(name).at(-1);
  return food ?? (last?.end === name.length ? last.food : undefined);
}

/** A food as a scan stores it. */
export function toScanItem(text: string): ScanItem {
  const { name, food } = readFood(text, "fridge");
  return { name: name.slice(0, SCAN_LIMITS.nameLength).trim(), category: food?.category ?? "other" };
}

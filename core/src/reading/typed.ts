import uniqBy from "lodash/uniqBy";
import type { FoodGroup } from "../foods/food";
import { suggestFoods } from "../foods/suggest";
import { SCAN_LIMITS } from "../wire";
import type { FoodRef, Source } from "./food-ref";
import { offersFor } from "./offers";
import { readFood } from "./read-food";

export interface TypedFood {
  /** Its `food` is undefined when the name is not known. */
  ref: FoodRef;
  /** What an unknown name may have meant, likeliest first. */
  offers: FoodRef[];
}

/** The comma in "1,5 l milk" parts nothing. */
const SEPARATOR = /[;\n]|,(?!\d)|(?<!\d),/;
const AND = /\s+and\s+|\s*[&+]\s*/i;

/** In "chicken and mushroom soup" the last word belongs to both. */
const MADE_OF_SEVERAL: readonly FoodGroup[] = ["home cooking", "ready meal", "dessert", "snack", "stock"];

/** "Basil" typed for the cupboard is the jar. It is stored as "dried basil", and "fresh basil" still gives the plant. */
function readTyped(text: string, source: Source): FoodRef {
  const ref = readFood(text, source);
  const mayBeJar = source === "cupboard" && !ref.form && (ref.food?.group === "herb" || ref.key === "ginger");
  const jar = mayBeJar ? readFood(`dried ${ref.name}`, source) : undefined;
  return jar?.food ? jar : ref;
}

function typedFood(text: string, source: Source): TypedFood {
  const ref = readTyped(text, source);
  const offers = ref.food || text.length > SCAN_LIMITS.nameLength ? [] : offersFor(ref);
  return { ref, offers: offers.map(({ name }) => readTyped(name, source)) };
}

/** "Eggs and spinach" are two foods. "Mac and cheese" is one, and "salt and vinegar crisps" is not salt. */
function foodsInEntry(entry: string, source: Source): TypedFood[] {
  const whole = typedFood(entry, source);
  if (whole.ref.food || !AND.test(entry)) return [whole];
  const parts = entry
    .split(AND)
    .filter(Boolean)
    .map(part => typedFood(part, source));
  const isOneWord = ({ ref }: TypedFood) => !/\s/.test(ref.words);
  const isFood = (part: TypedFood) => part.ref.food ?? (isOneWord(part) && part.offers.length > 0);
  const last = parts.at(-1);
  if (!last) return [whole];
  const mayBeDish = !isOneWord(last) && MADE_OF_SEVERAL.some(group => group === last.ref.food?.group);
  return parts.every(isFood) && !mayBeDish ? parts : [whole];
}

/** The names in a food field, which commas part. */
export const entriesIn = (text: string): string[] => text.split(SEPARATOR).flatMap(entry => entry.trim() || []);

/** The foods in what someone typed into a food field. */
export const readTypedFoods = (text: string, source: Source): TypedFood[] =>
  entriesIn(text).flatMap(entry => foodsInEntry(entry, source));

/** Foods for a half-typed name: the one that it is already, those that start so, or else those that it resembles. */
export function completionsFor(text: string, source: Source, limit: number): FoodRef[] {
  const ref = readTyped(text, source);
  const starting = suggestFoods(text, limit).map(({ name }) => readTyped(name, source));
  const found = [...(ref.food ? [ref] : []), ...starting];
  return uniqBy(found.length > 0 ? found : typedFood(text, source).offers, "key").slice(0, limit);
}

import {
  findFoods,
  foldText,
  nearestFood,
  readFood,
  refTo,
  SCAN_LIMITS,
  type Category,
  type FoodRef,
  type ScanItem,
  type Sighting,
} from "@fridge/core";
import uniqBy from "lodash/uniqBy";

const wordSet = (words: string) => new Set(words.split(/\s+/).map(foldText));

/** A name that ends in one of these is part of the fridge or the room: "vegetable drawer" is no vegetable. */
const FIXTURES =
  wordSet(`fridge refrigerator freezer door shelf shelves drawer crisper compartment rack bin basket holder handle
  light bulb filter dispenser maker thermostat dial magnet note label sticker logo wall floor kitchen counter cabinet
  appliance interior hand person man woman child cat dog medicine medication pill insulin battery`);

/** A name made only of these says nothing about what is there. */
const VAGUE = wordSet(`name item food thing object stuff product grocery ingredient content category type string example
  unknown unidentified none null undefined other maybe various assorted some empty full a an the of and with in
  protein vegetable fruit dairy processed balance missing swap title commentary
  bottle jar container box bag can carton tub tray pack package packet packaging bowl plate dish pot pan cup lid wrap
  plastic glass metal paper foil small large white black red green blue yellow brown clear`);

const NAME_LIKE = /^\p{L}[\p{L}\p{M} '’&-]+$/u;
const CAPITALISED_WORDS = /^(\p{Lu}[\p{L}'’&.]* )+$/u;

/** "Hood milk" is milk, after a brand that the table does not know. */
function withoutBrand(ref: FoodRef): FoodRef {
  const food = ref.food ? undefined : nearestFood(ref);
  const named = food ? findFoods(ref.words) : [];
  const isBranded =
    named.every(other => other.food === food) && CAPITALISED_WORDS.test(ref.words.slice(0, named.at(-1)?.start));
  return food && isBranded ? refTo(food) : ref;
}

interface Candidate {
  ref: FoodRef;
  category: Category;
  /** An unknown name that mentions no food at all is left for the user to confirm. */
  isSure: boolean;
}

/** None for junk. */
function candidatesFor({ name: given, category }: ScanItem): Candidate[] {
  const name = given.replace(/\s+|(?<=\p{L})_(?=\p{L})/gu, " ").trim();
  if (name.length > SCAN_LIMITS.nameLength) return [];
  const words = name.split(" ").map(foldText);
  if (words.every(word => VAGUE.has(word))) return [];

  const ref = withoutBrand(readFood(name, "fridge"));
  if (ref.food) return ref.food.group === "not food" ? [] : [{ ref, category: ref.food.category, isSure: true }];
  if (!NAME_LIKE.test(name) || words.length > 4 || FIXTURES.has(words.at(-1) ?? "")) return [];
  return [{ ref, category, isSure: findFoods(name).length > 0 }];
}

/** Turns the names a model gave into foods: brands resolved, junk dropped, each food once and in the model's order. */
export function sortOutNames(lists: Omit<Sighting, "isFridge">): Omit<Sighting, "isFridge"> {
  const unsure = lists.maybe.flatMap(candidatesFor).map(candidate => ({ ...candidate, isSure: false }));
  const candidates = uniqBy([...lists.items.flatMap(candidatesFor), ...unsure], ({ ref }) => ref.key);
  const those = (sure: boolean) =>
    candidates
      .filter(({ isSure }) => isSure === sure)
      .map(({ ref, category }) => ({ name: ref.name.slice(0, SCAN_LIMITS.nameLength), category }));
  return { items: those(true).slice(0, SCAN_LIMITS.items), maybe: those(false).slice(0, SCAN_LIMITS.maybe) };
}

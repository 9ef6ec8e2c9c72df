import { foodNamed, isKindOf } from "../../foods";
import { ML, MOST_SPOONED_ML, TRACES } from "../../measures";
import { readFood, refTo, type FoodRef } from "../../reading";
import type { Ingredient } from "../recipe";
import type { Amount } from "./amount";

const SAID_AFTER =
  /[,(] ?(frozen|canned|tinned|thawed|defrosted|gluten[- ]free|dairy[- ]free|vegan) ?(?=[,)]|$| and\b)/i;

const SIZE_OF_CAN = /\((?:from )?(?:an? |one )?[\d ./-]+(?:oz|ounces?|g)\.?[ -](?:can|tin)\)/i;

/** A form that the line gives apart from the name: "1 can corn", "peas, frozen". */
export function formIn(line: string, amount: Amount | undefined): string | undefined {
  const said = SAID_AFTER.exec(line)?.[1]?.toLowerCase();
  if (amount?.container === "can" || SIZE_OF_CAN.test(line)) return "canned";
  return said === "thawed" || said === "defrosted" ? "frozen" : said;
}

const MOST_DRIED = 2 * ML.teaspoon + 0.01;
const SOUNDS_FRESH = /\b(?:fresh|chopped|minced|snipped|torn|sprigs?|garnish)/i;
const FROM_A_CAN = /\b(?:drained|undrained|(?:with|in) (?:their |the )?(?:juices?|liquid))\b/i;

const SOUNDS_RAW = /\b(?:fresh|raw|steaks?|fill?ets?|loin|grade|cut|cubed?|cubes|diced|sliced?|slices|thick|seared)\b/i;

/** Nobody asks for 14½ or 28 ounces of anything loose. */
const isCanSized = ({ size, isOunces }: Amount): boolean =>
  isOunces === true && ((size > 390 && size < 445) || (size > 790 && size < 830));

function isCannedTomato({ words }: FoodRef, amount: Amount, { original, aisle }: Ingredient): boolean {
  if (amount.measure === "each" || /\bseeded\b/i.test(original)) return false;
  const isShelved = (aisle === "Canned and Jarred" && amount.measure === "g") || isCanSized(amount);
  return FROM_A_CAN.test(original) || (isShelved && /\b(?:diced|chopped|peeled|whole)\b/i.test(words));
}

/** The table has one cooked rice, but the cook who is to boil brown rice must buy brown. */
function asVariety(cooked: FoodRef): FoodRef {
  const raw = readFood(cooked.words.replace(/\bcooked\b/i, ""), "recipe");
  return raw.food && raw.food.name !== "rice" ? raw : cooked;
}

/** What the amount or the provider's aisle shows a plain name to mean. The likelier reading comes first. */
export function meaningsOf(ref: FoodRef, amount: Amount | undefined, ingredient: Ingredient): FoodRef[] {
  const { original } = ingredient;
  const { food, form } = ref;
  if (food?.name === "cooked rice") return [asVariety(ref)];
  // The diet check may have judged "Italian-style breadcrumbs" as plain ones, so those stay on offer.
  const style = /(\w+)[- ]style\b/i.exec(original)?.[1]?.toLowerCase();
  if (style && food?.parent && ref.name.startsWith(style)) return [ref, readFood(food.parent, "recipe")];
  if (!food || !amount || form) return [ref];
  const { measure, size } = amount;
  const isSpoonful = TRACES.includes(measure) || (measure === "ml" && size <= MOST_DRIED);
  const listed = (name: string) => [foodNamed(name)].flatMap(other => (other ? [refTo(other)] : []));
  // A pinch of thyme comes from a jar, though a bunch that is there anyway will do.
  if (food.group === "herb" && isSpoonful && !SOUNDS_FRESH.test(original))
    return [...listed(`dried ${food.name}`), ref];
  if (food.name === "soda" && isSpoonful) return listed("baking soda");
  // "1 pepper" and "a bunch of oregano" are not the spice.
  if (food.group === "spice" && !food.plural && ["each", "bunch", "sprig", "handful"].includes(measure)) {
    const fresh = measure === "each" ? readFood(ref.words, "fridge") : readFood(`fresh ${ref.words}`, "recipe");
    return fresh.food?.aisle === "Produce" ? [fresh] : [ref];
  }
  // Picante by the cupful is salsa.
  if (/\bpicante$/i.test(ref.words) && size >= MOST_SPOONED_ML) return listed("salsa");
  // Plain tuna comes from a can, though fresh will do.
  if (food.name === "tuna" && !SOUNDS_RAW.test(original)) return [...listed("canned tuna"), ref];
  if (isKindOf(food, "tomato")) return isCannedTomato(ref, amount, ingredient) ? listed("canned tomato") : [ref];
  const isDrainedCan = food.aisle === "Produce" && isCanSized(amount) && /^[^,]*[,(] ?(?:un)?drained/i.test(original);
  return isDrainedCan ? [readFood(`canned ${food.name}`, "recipe")] : [ref];
}

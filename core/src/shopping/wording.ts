import pluralize from "pluralize";
import type { Household } from "../household";
import { isWeightOrVolume, pieceWeight, wholeUp, type Measured } from "../measures";
import { nearestFood, type FoodRef } from "../reading";
import { measureText, pluralOf } from "./amounts";

export interface Wording {
  /** "3", "1 head", "400 g", or empty. */
  amount: string;
  /** "onions", "garlic". */
  noun: string;
  /** "3 onions", "1 head of garlic", "oyster sauce". */
  text: string;
}

export interface Manner {
  name: string;
  units: Household["units"];
  /** The name is the user's own. */
  isTyped: boolean;
  /** The amount in the user's own words. */
  typedAmount?: string | undefined;
  /** Some has been bought already: "3 more limes". */
  isMore?: boolean;
}

/** A weight or a cupful of these is of one large thing, or of a drink: "900 g pork shoulder". */
const BULKY = /(?:loin|steak|roast|crust|baguette|beer|soda|ale)$/;
const LARGE_PIECE = 450;
const isBulky = ({ name }: FoodRef, piece = 0) =>
  BULKY.test(name) || (piece >= LARGE_PIECE && !/(?:rib|sausage)$/.test(name));

const CUTS = ["slice", "head", "wedge", "leaf", "piece", "stalk", "fillet", "inch", "loaf", "link", "bulb", "sheet"];

function nounFor(ref: FoodRef, [measure, amount]: Measured, name: string): string {
  const { food } = ref;
  const isOne = measure === "each" && wholeUp(amount) === 1;
  if (!food) {
    // Words that the table does not know stand as they were written, but for "1 widget" growing into "3 widgets".
    const isPlain = /^[a-z -]+$/.test(name) && !/\b(?:of|for|with|in)\b/.test(name);
    const isCounted = measure === "each" && isPlain && nearestFood(ref)?.plural !== null;
    return isCounted ? (isOne ? pluralize.singular(name) : pluralOf(name)) : name;
  }
  if (!food.name.endsWith(" roll") && / (?:fillet|roll)$/.test(name)) return isOne ? name : `${name}s`;
  const isSingle = measure === "each" ? isOne : CUTS.includes(measure) || isBulky(ref, pieceWeight(ref));
  if (isSingle || !food.plural) return name;
  return name.includes(food.name) ? name.replace(food.name, food.plural) : pluralOf(name);
}

export function wordingOf(ref: FoodRef, measured: Measured | undefined, manner: Manner): Wording {
  const { units, isTyped, typedAmount, isMore } = manner;
  const [stated, size] = measured ?? ["some", 1];
  const isRoll =
    stated === "roll" && !isTyped && ref.food?.group === "bread" && !/roll|dough|pastry|crust/.test(ref.name);
  const name = isRoll ? `${manner.name} roll` : manner.name;
  // "4 halibut fillets", not "4 fillets of halibut fillets", and likewise "2 ciabatta rolls".
  const measure = typedAmount === undefined && name.endsWith(` ${stated}`) ? "each" : stated;
  const amount = typedAmount ?? (measured ? measureText([measure, size], ref, units) : "");
  const noun = isTyped ? name : nounFor(ref, [measure, size], name);
  const isInUnits = measured && !["each", "dozen"].includes(measure) && !isWeightOrVolume(measure);
  const lead = isInUnits ? [isMore ? amount.replace(" ", " more ") : amount, "of"] : [amount, isMore && "more"];
  const words = measure === "can" ? noun.replace(/\b(?:canned|tinned) /, "") : noun;
  return { amount, noun, text: [...lead, words].filter(Boolean).join(" ") };
}

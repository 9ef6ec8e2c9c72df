import sortBy from "lodash/sortBy";
import pluralize from "pluralize";
import type { Household } from "../household";
import { isWeightOrVolume, TRACES, wholeUp, type Quantity } from "../measures";
import { nearestFood, type FoodRef } from "../reading";
import { measureText } from "./amounts";

export interface Wording {
  /** "3", "1 head", "100 g + 2 tbsp", or empty. */
  amount: string;
  /** "onions", "garlic". */
  noun: string;
  /** "3 onions", "1 head of garlic", "100 g butter, plus 2 tbsp". */
  text: string;
}

interface Manner {
  name: string;
  units: Household["units"];
  /** The name is the user's own. */
  isTyped: boolean;
  /** Some has been bought already: "3 more limes". */
  isMore: boolean;
}

type Measured = [measure: string, amount: number];

const UNSHOWN = ["some", ...TRACES];
const ORDER: Readonly<Record<string, number>> = { each: 0, g: 2, ml: 3 };

/** A weight or a cupful of these is of one large thing, or of a drink: "900 g pork shoulder". */
const BULKY =
  /(?:leg of lamb|shoulder|loin|steak|roast|chicken|crab|lobster|crust|cabbage|cauliflower|melon|pineapple|pumpkin|baguette|beer|soda|ale)$/;
const CUTS = ["slice", "head", "wedge", "leaf", "piece", "stalk", "fillet", "inch", "loaf", "link", "bulb", "sheet"];

function nounFor(ref: FoodRef, [measure, amount]: Measured, { name, isTyped }: Manner): string {
  const { food } = ref;
  if (isTyped || !food) {
    // Words that the table does not know stand as they were written, but for "1 widget" growing into "3 widgets".
    const nearest = nearestFood(ref);
    const isCountable = nearest ? nearest.plural !== null : !isTyped;
    const isPlain = /^[a-z -]+$/.test(name) && !/\b(?:of|for|with|in)\b/.test(name);
    return measure === "each" && isCountable && isPlain ? pluralize(name, wholeUp(amount)) : name;
  }
  const isSingle = measure === "each" ? wholeUp(amount) === 1 : CUTS.includes(measure) || BULKY.test(name);
  const noun = isSingle || !food.plural ? name : name.replace(food.name, food.plural);
  return measure === "can" ? noun.replace("canned ", "") : noun;
}

export function wordingOf(ref: FoodRef, quantity: Quantity, manner: Manner): Wording {
  const { units, isMore } = manner;
  const shown = sortBy(
    Object.entries(quantity).filter(([measure]) => !UNSHOWN.includes(measure)),
    [([measure]) => ORDER[measure] ?? 1, ([measure]) => measure],
  );
  const amounts = shown.map(([measure, size]) => measureText(measure, size, ref, units));
  const [first = "", ...others] = amounts;
  const main: Measured = shown[0] ?? ["some", 1];
  const noun = nounFor(ref, main, manner);
  const isInUnits = first !== "" && main[0] !== "each" && !isWeightOrVolume(main[0]);
  const lead = isInUnits ? [isMore ? first.replace(" ", " more ") : first, "of"] : [first, isMore && "more"];
  const rest = others.length > 0 ? `, plus ${others.join(" and ")}` : "";
  return { amount: amounts.join(" + "), noun, text: [...lead, noun].filter(Boolean).join(" ") + rest };
}

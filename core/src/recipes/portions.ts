import uniqBy from "lodash/uniqBy";
import { quantityOf, type Quantity } from "../measures";
import type { FoodRef } from "../reading";
import { RECIPE_LIMITS } from "./limits";
import type { Amount } from "./lines/amount";
import { callsIn, type Call } from "./lines/calls";
import { foodsNamed } from "./lines/food";
import { formIn, meaningsOf } from "./lines/implied";
import { quantityFor } from "./lines/quantity";
import { tidied } from "./lines/tidy";
import type { Ingredient } from "./recipe";

/** One food that one ingredient line calls for. */
export interface Portion {
  /** "Chicken or vegetable broth" has two. */
  options: readonly [FoodRef, ...FoodRef[]];
  /** As the recipe measures it. */
  quantity: Quantity;
  isOptional: boolean;
  ingredient: Ingredient;
}

/** The provider's amount, for a line that starts with none. It counts one of anything unmeasured, so that is no clue. */
function providersAmount({ name, original, amount, unit }: Ingredient): Amount | undefined {
  const [[measure, size] = ["some", 1]] = Object.entries(quantityOf(amount, unit));
  const isInvented = amount === 1 && original !== name && !/\d/.test(original);
  const container = measure === "can" ? measure : undefined;
  return measure === "some" || isInvented ? undefined : { measure, size, container, isOunces: /^o/i.test(unit) };
}

/** "2 tbsp parsley and chives" is a spoon of each, unless the line says "each". */
function withAmountShared(calls: Call[], line: string): Call[] {
  const [first, ...others] = calls;
  if (!first?.amount || others.length === 0 || others.some(({ amount }) => amount)) return calls;
  // "1 onion and salt" counts only the onion.
  if (first.amount.measure === "each") return calls;
  const amount = { ...first.amount, size: first.amount.size / (/\beach\b/i.test(line) ? 1 : calls.length) };
  return calls.map(call => ({ ...call, amount }));
}

function read(ingredient: Ingredient): Portion[] {
  const line = tidied((ingredient.original || ingredient.name).slice(0, RECIPE_LIMITS.line));
  // "For the sauce:" is a heading.
  if (/^[^\d]*:$/.test(line)) return [];
  const hint = ingredient.name.slice(0, RECIPE_LIMITS.line);
  const hintedQuantity = quantityOf(ingredient.amount, ingredient.unit);
  const isOptional = /\boptional\b/i.test(ingredient.original);
  const calls = withAmountShared(callsIn(line), line);
  return calls.flatMap(({ names, amount = calls.length === 1 ? providersAmount(ingredient) : undefined }) => {
    const clues = {
      hint,
      line,
      form: formIn(calls.length === 1 ? line : "", amount),
      isMeasured: amount !== undefined,
    };
    const foods = names.map(name => foodsNamed(name, clues));
    const choices = names.length === 1 ? foods.flat().map(ref => [ref]) : [foods.flat()];
    return choices.flatMap(refs => {
      const [first, ...others] = uniqBy(
        refs.flatMap(ref => meaningsOf(ref, amount, ingredient)),
        "key",
      );
      if (!first) return [];
      const quantity = quantityFor(amount, first, line, hintedQuantity);
      return { options: [first, ...others] as const, quantity, isOptional, ingredient };
    });
  });
}

const known = new WeakMap<Ingredient, readonly Portion[]>();

/**
 * The foods that a line calls for: "salt and pepper" is two, and foil is none. The author's words decide, and the
 * provider's name and amount are only hints.
 */
export function portionsOf(ingredient: Ingredient): readonly Portion[] {
  let portions = known.get(ingredient);
  if (!portions) known.set(ingredient, (portions = read(ingredient)));
  return portions;
}

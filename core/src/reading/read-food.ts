import { isSpent, type Food } from "../foods";
import { remember } from "../foods/remember";
import { identify, IN_A_CAN, nearestFood as nearest } from "../matching/identity";
import type { FoodRef, Form, Source } from "./food-ref";

function read(words: string, source: Source): FoodRef {
  const isPepper = /^\s*pepper\s*$/i.test(words);
  const { key, name, food } = identify(isPepper && source === "fridge" ? "bell pepper" : words);
  const plain = { key, name, words, food, form: undefined, variety: undefined };
  if (!food) return plain;
  const inForm = (form: Form) => ({ ...plain, key: `${form} ${food.name}`, name: `${form} ${food.name}`, form });
  if (key === `cooked ${food.name}` || (isSpent(words, food) && !food.name.includes("cooked"))) return inForm("cooked");
  if (key === `dried ${food.name}`) return inForm("dried");
  if (food.aisle !== "Pantry" && IN_A_CAN.test(words) && !/\bfresh\b|\bor\b/i.test(words)) return inForm("canned");
  if (/\bfrozen\b/i.test(words) && !/\bfresh\b/i.test(words) && !food.name.includes("frozen")) return inForm("frozen");
  const variety = key === food.name ? undefined : key.split(" ")[0];
  return { ...plain, variety, form: /\bfresh\b/i.test(words) && !/\bor\b/i.test(words) ? "fresh" : undefined };
}

const READERS = {
  fridge: remember(text => read(text, "fridge")),
  cupboard: remember(text => read(text, "cupboard")),
  recipe: remember(text => read(text, "recipe")),
  list: remember(text => read(text, "list")),
};

/** The one place where a name becomes a food. */
export const readFood = (text: string, source: Source): FoodRef => READERS[source](text);

/** The food that an unknown name is nearest to. It is for aisles and pictures only. */
export const nearestFood = (ref: FoodRef): Food | undefined => nearest(ref);

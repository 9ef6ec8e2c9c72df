import type { Food, FoodGroup } from "../foods/food";
import { foodNamed, isKindOf, parentOf } from "../foods/lookup";
import type { Word } from "../foods/words";
import type { FoodRef, Form, Source } from "./food-ref";
import type { Described } from "./sole-food";

/** A food as it is bought or kept. */
export type Product = Pick<FoodRef, "name" | "food" | "form" | "variety">;

type Treatment = Form | "ground" | "smoked";

const meaning = (treatment: Treatment, words: string) => words.split(" ").map(word => [word, treatment] as const);

const TREATMENTS = new Map([
  ...meaning("canned", "can canned tin tinned"),
  ...meaning("dried", "dried dry dehydrated"),
  ...meaning("ground", "ground grounded powder powdered"),
  ...meaning(
    "cooked",
    "cooked precooked leftover boiled steamed poached scrambled baked roasted grilled sauteed seared",
  ),
  ...meaning("fresh", "fresh"),
  ...meaning("frozen", "frozen"),
  ...meaning("smoked", "smoked"),
]);

export const isFormWord = (word: Word): boolean => TREATMENTS.has(word.stem);

const FORMS: readonly Form[] = ["cooked", "canned", "dried", "frozen", "fresh"];
const AS_SOLD: readonly (Treatment | undefined)[] = ["fresh", "frozen", "canned", "dried"];

const FLESH: readonly FoodGroup[] = ["red meat", "poultry", "fish", "shellfish"];
const STARCHES: readonly FoodGroup[] = ["pasta", "grain", "starchy vegetable"];
const SOLD_RAW: readonly FoodGroup[] = ["egg", "vegetable", "leafy green", "aromatic", "mushroom", "fruit", "berry"];

const isBean = (food: Food) => isKindOf(food, "bean") || food.name === "chickpea";

/** Leftover spinach is still raw, and a recipe's "roasted carrots" are bought raw. Baked salmon is neither. */
function isCookedBy({ stem }: Pick<Word, "stem">, food: Food, source: Source): boolean {
  if (FLESH.includes(food.group) || isKindOf(food, "sausage")) return true;
  if (stem === "leftover") return STARCHES.includes(food.group);
  const isSoldRaw = STARCHES.includes(food.group) || SOLD_RAW.includes(food.group);
  return isSoldRaw && (source !== "recipe" || stem === "cooked");
}

/** A recipe's remark tells the cook what to do ("rinsed and dried"), unless it is one word for how the food is sold. */
function wordsAbout({ description, remark }: Described, source: Source): Word[] {
  if (source !== "recipe") return [...description, ...remark];
  const isAlone = (word: Word, at: number) =>
    ![remark[at - 1], remark[at + 1]].some(other => other?.clause === word.clause);
  return [
    ...description,
    ...remark.filter((word, at) => AS_SOLD.includes(TREATMENTS.get(word.stem)) && isAlone(word, at)),
  ];
}

function treatmentsIn(words: readonly Word[], food: Food, source: Source): Treatment[] {
  const has = (stem: string) => words.some(word => word.stem === stem);
  const all = new Set(
    words.flatMap(word => {
      const treatment = TREATMENTS.get(word.stem);
      return treatment && (treatment !== "cooked" || isCookedBy(word, food, source)) ? treatment : [];
    }),
  );
  if (has("raw") || has("uncooked") || all.has("canned")) all.delete("cooked");
  // "Cooked dried beans" are ready to eat, and "fresh ground pepper" or "fresh or dried thyme" can be bought either way.
  if (has("cooked")) all.delete("dried");
  if (all.has("fresh") && all.size > 1) return all.has("cooked") ? ["cooked"] : [];
  const isOpen = AS_SOLD.filter(form => form && all.has(form)).length > 1;
  return [...all].filter(treatment => !isOpen || !AS_SOLD.includes(treatment));
}

/** The table's own row for a food so treated: dried basil, canned tomato, cooked rice. */
function rowFor(food: Food, treatment: Treatment): Food | undefined {
  if (food.name.includes(treatment)) return food;
  for (let kind: Food | undefined = food; kind; kind = parentOf(kind)) {
    const row = foodNamed(`${treatment} ${kind.name}`);
    if (row) return isKindOf(food, row.name) ? food : row;
    if (kind.group === "herb" || food.aisle === "Pantry") break;
  }
  return undefined;
}

/** Without a row, dried zucchini or ground lettuce is nothing that the table knows. */
function survives(food: Food, treatment: Treatment): boolean {
  if (food.aisle === "Pantry" || !["dried", "ground", "smoked"].includes(treatment)) return true;
  return treatment === "smoked" && (food.group === "cured meat" || food.group === "cheese");
}

/** Whether the form makes another purchase. Beans are canned anyway, and pasta is dried. */
function setsApart(form: Form, food: Food): boolean {
  if (form === "canned") return food.aisle !== "Pantry";
  // Another treatment may have led to a row, such as dried beef, that is never raw.
  if (form === "cooked") return isCookedBy({ stem: form }, food, "fridge");
  return form === "dried" ? isBean(food) : form !== "fresh";
}

export function saysGlutenFree(words: readonly Word[], at: number): boolean {
  const isPair = (from: number) => words[from]?.text === "gluten" && words[from + 1]?.text === "free";
  return words[at]?.text === "gf" || isPair(at) || isPair(at - 1);
}

/** A word that the table passes over but a shop does not: green grapes are not red. */
function varietyIn(words: readonly Word[], food: Food): string | undefined {
  const among = (...varieties: string[]) => words.find(word => varieties.includes(word.text))?.text;
  if (words.some((_, at) => saysGlutenFree(words, at))) return "gluten-free";
  if (food.group === "tea or coffee") return among("decaf", "decaffeinated") && "decaf";
  if (food.name === "asparagus") return among("white");
  return food.group === "fruit" ? among("red", "green", "black") : undefined;
}

const plain = (food: Food, form?: Form): Product => ({
  name: food.name,
  food,
  form: FORMS.find(own => food.name.startsWith(`${own} `)) ?? form,
  variety: undefined,
});

/** What the words around a food make of it. Undefined when that is nothing known. */
export function productOf(described: Described, source: Source): Product | undefined {
  const words = wordsAbout(described, source);
  let { food } = described;
  const treatments = words.some(isFormWord) ? treatmentsIn(words, food, source) : [];
  const unlisted: Treatment[] = [];
  for (const treatment of treatments) {
    const row = rowFor(food, treatment);
    if (row) food = row;
    else if (survives(food, treatment)) unlisted.push(treatment);
    else return undefined;
  }

  const form = FORMS.find(form => treatments.includes(form));
  const variety = varietyIn(described.description, food);
  const formWord = form && unlisted.includes(form) && setsApart(form, food) ? form : undefined;
  if (!formWord && !variety) return plain(food, form);
  const name = [formWord, variety, food.name].filter(Boolean).join(" ");
  const row = foodNamed(name);
  return row ? plain(row, form) : { name, food, form, variety };
}

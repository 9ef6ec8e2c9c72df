import type { Food } from "../../foods/food";
import { foodNamed } from "../../foods/lookup";
import type { Tagged } from "../../foods/tags";
import type { Word } from "../../foods/words";
import { isJoiner, type Compound, type Part } from "./compounds";
import { qualified } from "./qualifiers";

const meanings = (table: Record<string, string>) =>
  new Map(Object.entries(table).flatMap(([meaning, words]) => words.split(" ").map(word => [word, meaning] as const)));

/** A cut is meat unless the line says what else it is cut from: "herbed tenderloin", but "cod loin". */
const CUTS = meanings({
  meat: "tenderloin tenderloins loin loins cutlet cutlets chops breast breasts shank shanks shoulder shin tenders",
  fish: "fillet fillets filet filets",
});

/** These name a food only when nothing else on the line does: "2 lb roast", but "dark roast coffee". */
const ON_THEIR_OWN = meanings({
  meat: "roast joint legs kofta squirrel reindeer gumbo",
  sausage: "link links",
  bacon: "rasher rashers",
  "pasta shell": "shells",
  "egg white": "whites",
  bread: "loaf loaves",
  "artificial sweetener": "equal",
  "drink mix": "tang",
  "cheese cracker": "goldfish",
  "marshmallow creme": "fluff",
  stuffing: "stovetop",
  "danish pastry": "danish",
  "chocolate candy": "kisses mounds",
  "hot dog": "dogs",
});

export const mayImplyFood = (word: Word): boolean => CUTS.has(word.text) || ON_THEIR_OWN.has(word.text);

const SEASONINGS = new Set(["herb", "spice", "aromatic", "citrus", "sauce", "sweetener", "fat"]);

/** The food that an ingredient line means without naming it. */
export function impliedPart(words: readonly Word[], compounds: readonly Compound[]): Part | undefined {
  if (!compounds.every(compound => compound.every(({ food }) => SEASONINGS.has(food.group)))) return undefined;
  const meaningOf = ({ text }: Word) => CUTS.get(text) ?? (compounds.length === 0 ? ON_THEIR_OWN.get(text) : undefined);
  const from = words.findIndex((word, at) => meaningOf(word) && !words.slice(Math.max(0, at - 3), at).some(isJoiner));
  const word = words[from];
  const food = word && foodNamed(meaningOf(word) ?? "");
  return food && { food, contents: food, from, to: from + 1 };
}

const isSweetBase = (food: Food) =>
  food.category === "fruit" || food.group === "nut or seed" || food.name === "rhubarb";
const isFresh = (food: Food) => food.category === "vegetable" || food.group === "spice" || isSweetBase(food);

/** Words that elsewhere give a taste or a shape, but straight after some foods make a dish of them: "lemon tart". */
const DISHES: [words: string, follows: (food: Food) => boolean, tags: string][] = [
  ["tart tarts", () => true, "gluten carb sugar? dairy? egg?"],
  ["crumble crisp", isSweetBase, "gluten carb sugar dairy?"],
  ["bar bars bites thins twists drops", isSweetBase, "gluten? sugar? dairy? egg?"],
  [
    "squares",
    food => food.group === "grain" || food.name === "corn" || isSweetBase(food),
    "gluten? sugar? dairy? egg?",
  ],
  ["topping", food => food.category === "fruit", "sugar carb"],
  ["balls", food => food.category === "protein", "gluten? egg?"],
  ["loaf", isFresh, "gluten carb sugar? dairy? egg?"],
  ["mix", food => !isFresh(food) || food.group === "starchy vegetable", "gluten? additive?"],
];

const DISH_WORDS = new Map(
  DISHES.flatMap(([words, follows, tags]) =>
    words.split(" ").map(word => [word, { follows, tags: tags.split(" ") }] as const),
  ),
);

/** What a food holds once the word after it is read. */
export function contentsAsDish(words: readonly Word[], { food, contents, from, to }: Part): Tagged {
  const next = words[to];
  const dish = next && next.clause === words[from]?.clause ? DISH_WORDS.get(next.text) : undefined;
  return dish?.follows(food) ? qualified(contents, dish.tags, "firm") : contents;
}

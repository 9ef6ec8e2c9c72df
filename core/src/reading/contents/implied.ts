import type { Food } from "../../foods/food";
import { foodNamed, isKindOf } from "../../foods/lookup";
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
  ["tart tarts", () => true, "gluten carb sugar? dairy? egg? tree-nut? soy?"],
  ["crumble crisp", isSweetBase, "gluten carb sugar dairy? tree-nut?"],
  ["bar bars bites thins twists drops", isSweetBase, "gluten? sugar? dairy? egg? soy? peanut? tree-nut?"],
  [
    "squares",
    food => food.group === "grain" || food.name === "corn" || isSweetBase(food),
    "gluten? sugar? dairy? egg?",
  ],
  ["topping", food => food.category === "fruit", "sugar carb"],
  ["balls", food => food.category === "protein", "gluten? egg? soy?"],
  ["loaf", isFresh, "gluten carb sugar? dairy? egg?"],
  ["mix", food => !isFresh(food) || food.group === "starchy vegetable", "gluten? soy? additive?"],
];

const DISH_WORDS = new Map(
  DISHES.flatMap(([words, follows, tags]) =>
    words.split(" ").map(word => [word, { follows, tags: tags.split(" ") }] as const),
  ),
);

const isOily = (food: Food) => food.group === "sauce" && [...food.contains, ...food.mayContain].includes("seed-oil");

/** Words that elsewhere change nothing, but just before some foods name another product. Light soy sauce is only pale. */
const VERSIONS: [words: string[], precedes: (food: Food) => boolean, tags: string[]][] = [
  [["light", "lite", "fat", "lowfat", "nonfat"], isOily, ["sugar", "seed-oil", "additive"]],
  [["fresh", "homemade", "refrigerated"], food => isKindOf(food, "pasta"), ["egg?"]],
  [["roasted", "salted"], food => isKindOf(food, "nut"), ["~peanut"]],
  [["creamy"], food => ["sauce", "dip", "home cooking", "ready meal"].includes(food.group), ["dairy?", "egg?"]],
];

/** What a food holds once the words around it are read. */
export function contentsAsDish(words: readonly Word[], { food, contents, from, to }: Part): Tagged {
  const isBeside = (word: Word | undefined): word is Word => word?.clause === words[from]?.clause;
  const [opening, next] = [words.slice(Math.max(0, from - 3), from).filter(isBeside), words[to]];
  const dish = isBeside(next) ? DISH_WORDS.get(next.text) : undefined;
  const tags = [
    ...VERSIONS.flatMap(([marks, precedes, tags]) =>
      opening.some(({ text }) => marks.includes(text)) && precedes(food) ? tags : [],
    ),
    ...(dish?.follows(food) ? dish.tags : []),
  ];
  return tags.length > 0 ? qualified(contents, tags, "firm") : contents;
}

import { distance } from "fastest-levenshtein";
import pluralize from "pluralize";
import { remember } from "../foods/remember";
import { SOME, type Quantity } from "./quantity";

export const GRAMS = { ounce: 28.349523, pound: 453.59237 } as const;
/** US measures, which are the provider's. */
export const ML = { teaspoon: 4.928922, tablespoon: 14.786765, cup: 236.588237 } as const;

/** Too little to count in a shop. */
export const TRACES: readonly string[] = [
  "pinch",
  "dash",
  "drop",
  "splash",
  "drizzle",
  "sprinkle",
  "knob",
  "pat",
  "dollop",
  "squeeze",
  "glug",
  "grind",
];

export const UNMEASURED: ReadonlySet<string> = new Set(["some", ...TRACES]);

/** Each is a whole pack of whatever it holds. */
// prettier-ignore
export const CONTAINERS: readonly string[] = [
  "bag", "block", "bottle", "box", "bunch", "can", "carton", "case", "jar", "loaf", "log", "pack", "pot", "punnet",
  "tray", "tub", "tube",
];

// prettier-ignore
const COUNTED = [
  ...TRACES, ...CONTAINERS, "ball", "bar", "bulb", "clove", "cube", "ear", "fillet", "floret", "glass", "handful", "head",
  "inch", "leaf", "link", "piece", "pod", "rack", "roll", "scoop", "sheet", "shot", "slice", "spear", "sprig", "square",
  "stalk", "stick", "wedge",
];

const SPELLINGS: readonly [spellings: string, measure: string, size: number][] = [
  ["g|gr|gm|grm|gram|gramme", "g", 1],
  ["kg|kilo|kilogram|kilogramme", "g", 1000],
  ["mg|milligram", "g", 0.001],
  ["oz|ounce", "g", GRAMS.ounce],
  ["lb|pound|#", "g", GRAMS.pound],
  ["ml|cc|milliliter|millilitre", "ml", 1],
  ["cl|centiliter|centilitre", "ml", 10],
  ["dl|deciliter|decilitre", "ml", 100],
  ["l|lt|ltr|liter|litre", "ml", 1000],
  ["t|ts|tsp|tspn|teasp|tea spoon|teaspoon|teaspoonful", "ml", ML.teaspoon],
  ["tb|tbs|tbl|tbsp|tblsp|tbspn|tblspn|tablesp|table spoon|tablespoon|tablespoonful", "ml", ML.tablespoon],
  ["dsp|dessertspoon|dessert spoon", "ml", 10],
  ["fl oz|oz fl|floz|fl ounce|fluid oz|fluid ounce", "ml", ML.cup / 8],
  ["c|cup|cupful", "ml", ML.cup],
  ["pt|pint", "ml", ML.cup * 2],
  ["qt|quart", "ml", ML.cup * 4],
  ["gal|gallon", "ml", ML.cup * 16],
  ["|each|ea|unit|count|ct|x", "each", 1],
  ["half", "each", 0.5],
  ["quarter", "each", 0.25],
  ["dozen|doz", "each", 12],
  ["cm|centimeter|centimetre", "inch", 1 / 2.54],
  ["tin", "can", 1],
  ["package|packet|pkg|pkt|envelope|sachet|pouch", "pack", 1],
  ["container", "tub", 1],
  ["rib|stem", "stalk", 1],
  ["strip|rasher", "slice", 1],
  ["filet", "fillet", 1],
  ["pc|chunk", "piece", 1],
  ["bundle|bn", "bunch", 1],
  ["cob", "ear", 1],
  ["crown", "head", 1],
  ["thumb", "knob", 1],
  ...COUNTED.map((unit): [string, string, number] => [unit, unit, 1]),
];

const UNITS = new Map(
  SPELLINGS.flatMap(([spellings, measure, size]) =>
    spellings.split("|").map(word => [word, { measure, size }] as const),
  ),
);

const SIZES =
  /\b(?:extra|small|sm|medium|med|large|lg|lge|lrg|xl|big|jumbo|size|sized|whole|whl|ripe|heaping|heaped|rounded|generous|level|scant|packed|loosely|firmly|lightly|thick|thin|wt|dry|fresh|chopped|diced|sliced|minced|grated|shredded)s?\b|\d+[- ]?inch\b|\(s\)|[()]/g;

/** A word that may stand before a unit without changing it: "large", "heaping". */
export const isSize = (word: string): boolean => word.toLowerCase().replace(SIZES, "").replace(/[.-]/g, "") === "";

/** The measure that a unit's spelling stands for, or undefined when it is no unit we know. */
export const readUnit = remember((spelling): { measure: string; size: number } | undefined => {
  const bare = spelling.replace(/\./g, " ").trim();
  // A capital T is a tablespoon and a small one a teaspoon; no other unit depends on case.
  if (/^(?:[a-z]+ )?T$/.test(bare)) return UNITS.get("tbsp");
  const word = bare
    .toLowerCase()
    .replace(SIZES, "")
    .replace(/[\s-]+/g, " ")
    .trim()
    // In "8 oz can" the number is the ounces.
    .replace(/^(oz|ounce|g|ml|lb)s? (?:can|tin|jar|bag|box|package|pkg|block|bottle)$/, "$1");
  return UNITS.get(word) ?? UNITS.get(word.replace(/s$/, "")) ?? UNITS.get(pluralize.singular(word));
});

/** The one counted unit whose plural is a letter away from this word: "loves" are cloves. */
export function misspeltUnit(word: string): string | undefined {
  const spellings = [...UNITS].filter(([spelling, { measure }]) => spelling.length > 3 && COUNTED.includes(measure));
  const near = spellings.filter(([spelling]) => distance(word.toLowerCase(), `${spelling}s`) === 1);
  return near.length === 1 ? near[0]?.[0] : undefined;
}

/** The provider writes "4 servings" where the author gave no amount, so an unknown unit is no amount either. */
export function quantityOf(amount: number, unit: string): Quantity {
  const known = readUnit(unit);
  return known && amount > 0 && Number.isFinite(amount) ? { [known.measure]: amount * known.size } : SOME;
}

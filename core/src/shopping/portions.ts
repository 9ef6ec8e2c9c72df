import sortBy from "lodash/sortBy";
import pluralize from "pluralize";
import { foodsIn, type Identity } from "../matching/identity";
import type { Ingredient } from "../recipes";
import { plainFormOf } from "./as-sold";
import { isWeightOrVolume, sumOf, wholeUp, type Quantity } from "../measures/quantity";
import { quantityOf, readUnit } from "../measures/units";

/** A provider's ingredient line; the author's wording and the aisle may be absent. */
export type IngredientLine = Pick<Ingredient, "name" | "amount" | "unit"> &
  Partial<Pick<Ingredient, "original" | "aisle">>;

/** So much of one food. */
export interface Portion extends Identity {
  quantity: Quantity;
}

/** "2 celery" are stalks, as "2 sticks of celery" are. */
const PIECES = new Map([
  ["garlic", { unit: "clove", spelledAlso: ["each", "piece"] }],
  ["celery", { unit: "stalk", spelledAlso: ["each", "piece", "stick"] }],
  ["bacon", { unit: "slice", spelledAlso: ["each", "piece"] }],
]);

const lastWord = (text: string): string => text.trim().split(/\s+/).at(-1) ?? "";

/** Says a count one way, whether the unit stood in the name ("2 thyme sprigs"), beside it, or in both. */
export function countedAlike(quantity: Quantity, wording: string, { key, name, food }: Identity): Quantity {
  const [[stated, amount] = ["some", 1]] = Object.entries(quantity);
  if (stated === "some" || isWeightOrVolume(stated)) return quantity;
  const inName = stated === "each" ? readUnit(lastWord(wording)) : undefined;
  const measure = inName?.size === 1 && !isWeightOrVolume(inName.measure) ? inName.measure : stated;
  const pieces = PIECES.get(key);
  if (pieces) return { [pieces.spelledAlso.includes(measure) ? pieces.unit : measure]: amount };
  const isTheThingItself =
    readUnit(lastWord(name))?.measure === measure || (["piece", "pod"].includes(measure) && food?.plural);
  return { [isTheThingItself ? "each" : measure]: amount };
}

export function portionsOf(line: IngredientLine): Portion[] {
  const quantity = quantityOf(line.amount, line.unit);
  return foodsIn(line).map(food => ({ ...food, quantity: countedAlike(quantity, line.name, food) }));
}

export interface Total {
  name: string;
  grams?: number;
  ml?: number;
  count?: number;
  /** What `count` counts, such as "clove", when it is not the food itself. */
  countUnit?: string;
  /** `count`, rounded up. */
  buy?: number;
  /** Counts in further units: the head, when a week needs cloves and a head. */
  otherCounts?: { count: number; countUnit: string }[];
  /** Some recipe gave no amount. */
  unmeasured?: true;
}

/** The recipes' own word for a counted unit, when they all use the same: "packet" for a pack. */
function wordFor(measure: string, units: readonly string[]): string {
  const spellings = units.filter(unit => readUnit(unit)?.measure === measure);
  const [word, another] = new Set(spellings.map(unit => pluralize.singular(lastWord(unit).toLowerCase())));
  return measure !== "each" && word && !another && /^[a-z]+$/.test(word) ? word : measure;
}

function toTotal(name: string, { g, ml, some, ...counted }: Quantity, units: readonly string[]): Total {
  const counts = Object.entries(counted).map(([measure, count]) => [wordFor(measure, units), count] as const);
  const [first, ...others] = sortBy(counts, ([unit]) => (unit === "each" ? "" : unit));
  return {
    name,
    ...(g && { grams: g }),
    ...(ml && { ml }),
    ...(first && { count: first[1], buy: wholeUp(first[1]), ...(first[0] !== "each" && { countUnit: first[0] }) }),
    ...(others.length > 0 && { otherCounts: others.map(([countUnit, count]) => ({ count, countUnit })) }),
    ...(some && { unmeasured: true }),
  };
}

export function byKey<Entry extends { key: string }>(entries: readonly Entry[]): Map<string, [Entry, ...Entry[]]> {
  const groups = new Map<string, [Entry, ...Entry[]]>();
  for (const entry of entries) {
    const group = groups.get(entry.key);
    if (group) group.push(entry);
    else groups.set(entry.key, [entry]);
  }
  return groups;
}

/** One unrounded total for each food, in order of name. */
export function totalUp(ingredients: readonly IngredientLine[]): Total[] {
  const portions = ingredients.flatMap(line => portionsOf(line).map(portion => ({ ...portion, unit: line.unit })));
  const named = new Set(portions.map(({ key }) => key));
  // Unsalted butter joins plain butter when both are asked for, as it does on the list.
  const joined = portions.map(portion => {
    const plain = plainFormOf(portion);
    return plain && named.has(plain.key) ? { ...portion, ...plain } : portion;
  });
  return [...byKey(sortBy(joined, "name")).values()].map(group => {
    const units = group.map(({ unit }) => unit);
    return toTotal(group[0].name, sumOf(group.map(({ quantity }) => quantity)), units);
  });
}

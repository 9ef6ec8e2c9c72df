import { isKindOf, type Food, type FoodGroup } from "../../foods";
import {
  CONTAINERS,
  GRAMS,
  isWeightOrVolume,
  ML,
  packsUsed,
  readUnit,
  soldUnitOf,
  SOME,
  SWELLING,
  type Quantity,
} from "../../measures";
import { nearestFood, type FoodRef } from "../../reading";
import { weightIn, type Amount } from "./amount";

const POURED: readonly FoodGroup[] = ["stock", "juice", "alcohol", "soft drink", "water", "milk", "plant milk"];
const pours = (food: Food | undefined): boolean =>
  food !== undefined &&
  (food.name.endsWith("heavy cream") ||
    (POURED.includes(food.group) && !/condensed|powder|bouillon|cheese|yogurt/.test(food.name)));

// prettier-ignore
const NEVER_COUNTED: readonly FoodGroup[] = [
  "cheese", "red meat", "sauce", "fat", "milk", "cream", "yogurt", "stock", "grain", "spice", "baking", "sweetener",
  "vinegar", "water", "nut or seed", "spread", "dip",
];
const isUncountable = (food: Food | undefined): boolean =>
  food !== undefined && !food.plural && NEVER_COUNTED.includes(food.group) && !food.name.includes("bouillon");

/** "2 celery" are stalks, as "2 sticks of celery" are. */
const PIECES = new Map([
  ["garlic", { unit: "clove", spelledAlso: ["each", "piece", "pod"] }],
  ["celery", { unit: "stalk", spelledAlso: ["each", "piece", "stick"] }],
  ["bacon", { unit: "slice", spelledAlso: ["each", "piece"] }],
  ["bread", { unit: "slice", spelledAlso: ["piece"] }],
]);

/** Of a food that is counted anyway, each of these is just one: a loaf of baguette is a baguette. */
const WHOLE_THINGS = ["piece", "pod", "loaf"];

const unitEnding = (text: string): string | undefined => {
  const unit = readUnit(text.split(" ").at(-1) || "?");
  return unit?.size === 1 && !isWeightOrVolume(unit.measure) ? unit.measure : undefined;
};

/** Says a count one way, whether the unit stood in the name ("2 thyme sprigs"), before it, or in both. */
function countedMeasure(stated: string, ref: FoodRef): string {
  // The table's "cooked chicken" has no cuts, and three of its breasts are not three birds.
  const cut = ref.food && !ref.food.plural ? /\b(breast|thigh|leg)s?$/i.exec(ref.words)?.[1]?.toLowerCase() : undefined;
  const measure = stated === "each" ? (cut ?? unitEnding(ref.words) ?? stated) : stated;
  const pieces = PIECES.get(ref.key);
  if (pieces) return pieces.spelledAlso.includes(measure) ? pieces.unit : measure;
  const isTheThingItself = unitEnding(ref.name) === measure || (WHOLE_THINGS.includes(measure) && ref.food?.plural);
  return isTheThingItself ? "each" : measure;
}

/** More than this many packs of one food, or less than a gram of meat, is a slip of the pen. */
const MOST_PACKS = 16;

function isBelievable(ref: FoodRef, quantity: Quantity): boolean {
  const isTooLittle = quantity.g !== undefined && quantity.g < 5 && ref.food?.aisle === "Meat & Fish";
  return !isTooLittle && Object.values(quantity).every(size => size > 0) && packsUsed(ref, ref, quantity) <= MOST_PACKS;
}

/** "1 cup rice, cooked" is measured dry, but hardly anyone boils this much for one dinner. */
const MOST_DRY_ML = 2.9 * ML.cup;

/** Lentils and rice are bought dry, however the recipe measures them. */
function isMeasuredCooked({ food, form }: FoodRef, { measure, size }: Amount, line: string): boolean {
  if (form || !food || !(isKindOf(food, "lentil") || food.group === "grain")) return false;
  const isSaidAfter = measure === "ml" && size > MOST_DRY_ML && /[,(] ?cooked(?: and cooled)?\)?$/i.test(line);
  return isSaidAfter || /^[^,(]*\b(?:cooked|steamed|boiled)\b/i.test(line);
}

function measured(amount: Amount, ref: FoodRef, line: string, hint: Quantity): Quantity {
  const food = nearestFood(ref);
  const { measure, size } = amount;
  if (amount.isOunces && pours(food)) return { ml: (size / GRAMS.ounce) * (ML.cup / 8) };
  // Joints and cans come in all sizes, so their weight says more than their number.
  const isSizedByWeight = food?.aisle === "Meat & Fish" || (CONTAINERS.includes(measure) && measure !== "bunch");
  const weight = isSizedByWeight && measure !== "g" ? weightIn(line, measure === "ml" ? 1 : size) : undefined;
  if (weight) return measured(weight, ref, line, hint);
  if (isWeightOrVolume(measure)) return { [measure]: isMeasuredCooked(ref, amount, line) ? size / SWELLING : size };
  if (measure === "some") return SOME;
  // "A 9-inch crust" is one crust.
  if (measure === "inch" && !soldUnitOf(ref)?.gives.inch) return food?.plural ? { each: 1 } : SOME;
  if (measure === "each" && ref.key === "garlic" && /whole garlic(?! clove)/i.test(line)) return { head: size };
  const counted = countedMeasure(measure, ref);
  if (counted !== "each" || !isUncountable(food)) return { [counted]: size };
  // Nobody counts cinnamon: the unit is missing or misspelt, and the provider may have made it out.
  return hint.g || hint.ml ? hint : SOME;
}

/** How much of a food an author's amount is. `hint` is the provider's reading of it. */
export function quantityFor(amount: Amount | undefined, ref: FoodRef, line: string, hint: Quantity): Quantity {
  const quantity = amount ? measured(amount, ref, line, hint) : SOME;
  return isBelievable(ref, quantity) ? quantity : SOME;
}

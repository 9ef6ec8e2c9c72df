import mapValues from "lodash/mapValues";
import { foodNamed, type Food } from "../foods";
import { readFood, refTo, type FoodRef } from "../reading";
import { formApart } from "./form";
import { isWeightOrVolume, sumOf, type Quantity } from "./quantity";
import { FRESH_HERB, PART_OF, SAME_SHELF, SOLD_AS, type Sold } from "./tables/as-sold";

/** What a shop sells for something that a recipe calls for. */
export interface Purchase {
  /** The list's line, which unsalted butter shares with butter. */
  key: string;
  ref: FoodRef;
  quantity: Quantity;
  /** Set when only a part is wanted, such as "lemon zest". */
  part: string | undefined;
}

const SOLD = new Map(SOLD_AS.flatMap(([names, sold]) => names.split("|").map(name => [name, sold] as const)));
const PARTS = new Map(PART_OF.map(([part, whole, gives, unit = "each"]) => [part, { whole, unit, gives }]));

const asListed = (ref: FoodRef): Food | undefined => (formApart(ref) ? undefined : ref.food);

/** Dry beans, grains and pasta come to this much more once cooked. */
export const SWELLING = 2.5;

/** What a recipe wants cooked is bought raw, but for meat and fish, which shops sell cooked. */
function uncooked(ref: FoodRef, food: Food, quantity: Quantity): Purchase {
  const swells = food.group === "grain" || food.group === "pasta";
  const raw = readFood(ref.name.replace("cooked ", ""), "recipe");
  const dry = mapValues(quantity, (amount, measure) =>
    swells && isWeightOrVolume(measure) ? amount / SWELLING : amount,
  );
  return { ...purchaseFor(raw, dry), part: ref.name };
}

/** The unit that a food is bought in, where recipes measure it otherwise: garlic by the head. */
export function soldUnitOf(ref: FoodRef): Sold | undefined {
  const food = asListed(ref);
  return (
    food && (SOLD.get(food.name) ?? (food.group === "herb" && !food.name.endsWith("leaf") ? FRESH_HERB : undefined))
  );
}

function inUnitsOf({ unit, gives }: Sold, quantity: Quantity): Quantity {
  const converted = Object.entries(quantity).map(([measure, amount]) => {
    const perUnit = gives[measure];
    return perUnit ? { [unit]: amount / perUnit } : { [measure]: amount };
  });
  return sumOf(converted);
}

function plainest(food: Food): Food {
  const parent = SAME_SHELF.has(food.name) && food.parent ? foodNamed(food.parent) : undefined;
  return parent ? plainest(parent) : food;
}

/** What to buy: lemons for their zest, part of a head for cloves, and a bunch for a cup of cilantro. */
export function purchaseFor(ref: FoodRef, quantity: Quantity): Purchase {
  if (ref.food && formApart(ref) === "cooked" && ref.food.aisle !== "Meat & Fish")
    return uncooked(ref, ref.food, quantity);
  const food = asListed(ref);
  // Orange juice comes in cartons, unless the recipe counts its oranges.
  const part = food && (food.name !== "orange juice" || quantity.each) ? PARTS.get(food.name) : undefined;
  const whole = part && foodNamed(part.whole);
  if (part && whole) return { ...purchaseFor(refTo(whole), inUnitsOf(part, quantity)), part: food?.name };
  const sold = soldUnitOf(ref);
  const key = food && !ref.variety ? refTo(plainest(food)).key : ref.key;
  return { key, ref, quantity: sold ? inUnitsOf(sold, quantity) : quantity, part: undefined };
}

import pickBy from "lodash/pickBy";
import { remember } from "../foods/remember";
import { nearestFood, type FoodRef } from "../reading";
import { byFood } from "./food-table";
import { formApart } from "./form";
import { inOneMeasure } from "./one-measure";
import { gramsPer, packOf, packsUsed } from "./packs";
import { soldUnitOf } from "./purchase";
import { isWeightOrVolume, wholeUp, type Measured, type Quantity } from "./quantity";
import { HOLDERS } from "./tables/holders";
import { CONTAINERS, UNMEASURED } from "./units";
import { pieceOnRecord, pieceWeight } from "./weights";

/** What a line says to take from the shelf, which is also what its tick brings home. */
export interface PickUp {
  /** Undefined when the recipes give no amount. */
  amount: Measured | undefined;
  /** It is one usual pack, which the food's name alone says. */
  isOnePack: boolean;
  packs: number;
}

const listedHolder = byFood(HOLDERS);

function holderOf(ref: FoodRef): string {
  const form = formApart(ref);
  if (form === "canned") return "can";
  if (form === "frozen" || form === "dried") return "bag";
  return soldUnitOf(ref)?.unit === "bunch" ? "bunch" : (listedHolder(nearestFood(ref)) ?? "pack");
}

/** A recipe that counts in one of these has already said what to pick up. */
const SOLD_WHOLE = new Set([...CONTAINERS, "head", "bulb", "ear", "rack", "ball"]);
/** People shop for these by number, even for one. */
const ALWAYS_COUNTED = new Set(["can", "bunch", "dozen"]);
/** Packs differ by this much between brands and countries: a can holds from 400 g to 16 oz. */
const PACK_SPREAD = 1.14;
const MOST_PACKS = 3;
/** Nobody counts more than this into a bag. */
const MOST_COUNTED = 10;
/** A weight of things lighter than the first is never made a count, and one of things as heavy as the second always is. */
const [LIGHT_PIECE, HEAVY_PIECE] = [50, 300];

function inPacks(ref: FoodRef, used: number): PickUp {
  const holder = holderOf(ref);
  const nearest = Math.round(used);
  const most = Math.max(nearest * PACK_SPREAD, packOf(ref).spread ?? 0);
  const count = holder !== "dozen" && nearest >= 1 && used <= most ? nearest : wholeUp(used);
  const isOnePack = count === 1 && !ALWAYS_COUNTED.has(holder);
  return { amount: [holder, count], isOnePack, packs: Math.max(count, used) };
}

/** This much comes in a larger pack, or in one that we know nothing of, so the amount itself says more. */
const isBulk = (ref: FoodRef, { amount: [holder, count] = ["pack", 1] }: PickUp): boolean =>
  !ALWAYS_COUNTED.has(holder) && count > (nearestFood(ref) ? MOST_PACKS : 1);

/** The one measure that a shopper would go by, or undefined where that is the pack. */
function measureFor(ref: FoodRef, measured: Quantity, grams: number): string | undefined {
  const [first = "", second] = Object.keys(measured);
  const only = second ? undefined : first;
  if (only && SOLD_WHOLE.has(only)) return only;
  const pack = packOf(ref);
  const food = nearestFood(ref);
  if (!food) return only === "each" ? only : undefined;
  if (pack.sold === "weighed") return only === "each" || only === "fillet" ? only : "g";
  if (pack.sold === "packed")
    return only === "each" && food.plural && (pieceWeight(ref) ?? pack.grams) > pack.grams * 0.6 ? only : undefined;
  const unit = soldUnitOf(ref)?.unit ?? "each";
  const piece = gramsPer(unit, ref);
  if (unit !== "each" || piece >= HEAVY_PIECE || grams <= piece) return unit;
  const isFew = grams / piece <= MOST_COUNTED;
  if (!measured.g) return isFew || !pieceOnRecord(ref) ? unit : "g";
  return measured.each && isFew && piece >= LIGHT_PIECE ? unit : "g";
}

function worked(ref: FoodRef, quantity: Quantity): PickUp {
  const used = packsUsed(ref, ref, quantity);
  const measured = pickBy(quantity, (_, measure) => !UNMEASURED.has(measure));
  const measures = Object.keys(measured);
  if (measures.length === 0) return { amount: undefined, isOnePack: true, packs: Math.max(1, used) };
  const packGrams = packOf(ref).grams;
  const grams = measures.reduce((total, measure) => total + (measured[measure] ?? 0) * gramsPer(measure, ref), 0);
  const packed = inPacks(ref, used);
  const measure =
    measureFor(ref, measured, grams) ?? (isBulk(ref, packed) ? inOneMeasure(ref, measured, "metric")?.[0] : undefined);
  if (!measure) return packed;
  const size = gramsPer(measure, ref);
  const count = isWeightOrVolume(measure) ? grams / size : wholeUp(grams / size);
  return { amount: [measure, count], isOnePack: false, packs: Math.max(used, (count * size) / packGrams) };
}

const known = new WeakMap<FoodRef, (quantity: string) => PickUp>();

/** Whole packs, whole loose pieces, or a weight. Each tick asks this again of every line and every purchase. */
export function pickUpFor(ref: FoodRef, quantity: Quantity): PickUp {
  let forFood = known.get(ref);
  if (!forFood) known.set(ref, (forFood = remember(text => worked(ref, JSON.parse(text)))));
  return forFood(JSON.stringify(quantity));
}

/** The packs that a tick brings home. An amount that the user typed is taken at its word. */
export function packsBought(ref: FoodRef, quantity: Quantity, isTyped = false): number {
  const isMeasured = Object.keys(quantity).some(measure => !UNMEASURED.has(measure));
  return isTyped && isMeasured ? packsUsed(ref, ref, quantity) : pickUpFor(ref, quantity).packs;
}

import sum from "lodash/sum";
import { nearestFood, type FoodRef } from "../reading";
import { byFood } from "./food-table";
import { formApart } from "./form";
import { purchaseFor, soldUnitOf, SWELLING } from "./purchase";
import type { Quantity } from "./quantity";
import { BAG, CAN, PACK_OF_UNKNOWN, PACKS, SMALL_CAN, type Pack } from "./tables/packs";
import { CONTAINERS, ML, UNMEASURED } from "./units";
import { cupWeight, pieceWeight, sliceWeight } from "./weights";

const listedPack = byFood(PACKS);

export function packOf(ref: FoodRef): Pack {
  const food = nearestFood(ref);
  const plain = listedPack(food) ?? PACK_OF_UNKNOWN;
  const form = formApart(ref);
  if (form === "canned") return food?.aisle === "Meat & Fish" ? SMALL_CAN : CAN;
  return form === "frozen" || form === "dried" ? BAG : plain;
}

/** The share of a pack that a pinch, or a mention with no amount, is taken to use. */
const TRACE_OF_A_PACK = 0.01;

// prettier-ignore
const ROUGH_GRAMS = new Map(Object.entries({
  clove: 3, leaf: 1, sprig: 1.5, pod: 0.5, inch: 12, cube: 10, square: 10, floret: 11, spear: 16, wedge: 15, stalk: 40,
  scoop: 60, shot: 44, glass: 200, ball: 125, bar: 100, link: 85, fillet: 150, ear: 90, rack: 900,
  breast: 180, thigh: 110, leg: 300,
}));

const PIECE_OF_MEAT = 150;

export function gramsPer(measure: string, ref: FoodRef): number {
  const pack = packOf(ref);
  const sold = soldUnitOf(ref);
  if (measure === "g") return 1;
  if (measure === "ml") return cupWeight(ref) / ML.cup;
  if (measure === sold?.unit && sold.grams) return sold.grams;
  if (measure === "handful") return cupWeight(ref) / 2;
  if (measure === "slice") return sliceWeight(ref);
  if (measure === "piece" && pack.sold === "weighed") return Math.min(pieceWeight(ref) ?? PIECE_OF_MEAT, PIECE_OF_MEAT);
  if (measure === "can") return Math.min(pack.grams, CAN.grams);
  if (CONTAINERS.includes(measure)) return pack.grams;
  return ROUGH_GRAMS.get(measure) ?? pieceWeight(ref) ?? (measure === "each" ? pack.grams : pack.grams / 6);
}

/** Beans are measured as they come from a can, unless the recipe says dried. */
const shrinkage = (had: FoodRef, needed: FoodRef): number =>
  had.food?.group === "legume" && formApart(had) === "dried" && formApart(needed) !== "dried" ? SWELLING : 1;

/** How many usual packs of `had` that much of `needed` takes. It is an estimate, but there always is one. */
export function packsUsed(had: FoodRef, needed: FoodRef, quantity: Quantity): number {
  const shares = Object.entries(quantity).map(([measure, amount]) => {
    if (UNMEASURED.has(measure)) return amount * TRACE_OF_A_PACK;
    const asked = { ref: needed, quantity: { [measure]: amount } };
    const purchase = purchaseFor(needed, asked.quantity);
    // Juice from a bottle is poured, not squeezed.
    const taken = purchase.part && had.key === needed.key ? asked : purchase;
    const grams = Object.entries(taken.quantity).map(([unit, count]) => count * gramsPer(unit, taken.ref));
    return sum(grams) / shrinkage(had, taken.ref) / packOf(had).grams;
  });
  return sum(shares);
}

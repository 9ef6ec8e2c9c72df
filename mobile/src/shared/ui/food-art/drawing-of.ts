import { foodNamed, nearestFood, type Food, type FoodGroup, type FoodRef } from "@fridge/core";
import { ART_COLORS as C } from "../tokens/food-colors";
import { GROCERIES } from "./groceries";
import { bag, bottle, box, carton, drinkCan, jar, lunchbox, shaker, tin, tray, tub } from "./packs";
import { PRODUCE } from "./produce";
import { leaf } from "./shapes";

/** None of these shows a food, so none can show the wrong one. */
// prettier-ignore
const PLAIN: Record<FoodGroup, string> = {
  "leafy green": leaf(C.lime), vegetable: leaf(C.lime), "starchy vegetable": leaf(C.lime), mushroom: bag(C.brown),
  herb: leaf(C.lime), aromatic: leaf(C.lime), fruit: bag(C.red), berry: tray(C.crimson), citrus: bag(C.amber),
  "dried fruit": bag(C.purple), "red meat": tray(C.red), poultry: tray(C.pink), "cured meat": tray(C.pink),
  fish: tray(C.glass), shellfish: tray(C.glass), egg: tub(C.white, C.amber), "plant protein": tray(C.tan),
  legume: bag(C.green), "nut or seed": bag(C.brown), milk: carton(C.blue), "plant milk": carton(C.green),
  cheese: tub(C.white, C.amber), yogurt: tub(C.white, C.blue), cream: carton(C.coral), fat: jar(C.yellow, C.steel),
  sauce: jar(C.tan, C.teal), spread: jar(C.amber, C.red), dip: tub(C.cream, C.green), pickle: jar(C.lime, C.steel),
  stock: carton(C.tan), vinegar: bottle(C.sand, C.brown), spice: shaker(C.tan), baking: bag(C.blue),
  sweetener: jar(C.amber, C.steel), grain: bag(C.amber), pasta: box(C.blue), bread: bag(C.tan),
  water: bottle(C.glass, C.blue), juice: carton(C.amber), "soft drink": drinkCan(C.red), "tea or coffee": box(C.brown),
  alcohol: bottle(C.tan, C.darkBrown), "home cooking": lunchbox(C.coral), "ready meal": box(C.coral),
  dessert: box(C.lilac), snack: bag(C.orange), "not food": box(C.outline),
};
const UNKNOWN = bag(C.teal);
const CANNED = tin(C.teal);

function ownDrawing({ name, parent }: Food): string | undefined {
  const kind = parent ? foodNamed(parent) : undefined;
  return PRODUCE[name] ?? GROCERIES[name] ?? (kind && ownDrawing(kind));
}

/** SVG on a grid of 32: of the food, else of what it is a kind of, else a plain thing for its group. */
export function drawingOf(ref: FoodRef): string {
  const nearest = nearestFood(ref);
  if (!nearest) return UNKNOWN;
  if (ref.form === "canned") return CANNED;
  // A name that only ends in a food, as "chocolate egg" does, is not that food.
  return (ref.food && ownDrawing(ref.food)) ?? PLAIN[nearest.group];
}

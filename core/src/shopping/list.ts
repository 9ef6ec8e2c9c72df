import sortBy from "lodash/sortBy";
import type { FoodGroup } from "../foods";
import type { Kitchen } from "../kitchen";
import { nearestFood } from "../reading";
import { AISLES, type Aisle } from "../wire";
import { dinnerLines } from "./dinner-lines";
import type { ListLine } from "./line";
import { marksIn } from "./marks";
import { ownLines } from "./own-lines";

export interface ShoppingList {
  /** In the order of the four aisles, leaving out any with nothing in it. */
  aisles: { aisle: Aisle; lines: ListLine[] }[];
  /** To check at home. They are not counted or shared until the user says Buy. */
  checks: ListLine[];
  have: ListLine[];
}

/** Like with like, as a shop shelves them. What is no food we know comes last. */
// prettier-ignore
const WALK: readonly FoodGroup[] = [
  "fruit", "berry", "citrus", "aromatic", "starchy vegetable", "vegetable", "mushroom", "leafy green", "herb",
  "poultry", "red meat", "cured meat", "fish", "shellfish", "egg", "milk", "plant milk", "cream", "yogurt", "cheese",
  "plant protein", "bread", "pasta", "grain", "legume", "stock", "sauce", "dip", "pickle", "spread", "fat", "vinegar",
  "spice", "baking", "sweetener", "nut or seed", "dried fruit", "home cooking", "ready meal", "snack", "dessert",
  "tea or coffee", "juice", "water", "soft drink", "alcohol",
];
const STOPS = new Map(WALK.map((group, stop) => [group, stop]));

const inShopOrder = (lines: readonly ListLine[]): ListLine[] =>
  sortBy(lines, [
    ({ ref }) => STOPS.get(nearestFood(ref)?.group ?? "not food"),
    ({ key, itemId, ref }) => (itemId ? `${ref.key} ${key}` : key),
  ]);

/** The list. A line's place depends on neither its tick nor its amount, so nothing moves in the shop. */
export function buildList(kitchen: Kitchen): ShoppingList {
  const marks = marksIn(kitchen);
  const planned = dinnerLines(kitchen, marks);
  const forDinners = planned.flatMap(({ listed }) => listed ?? []);
  const listed = inShopOrder([...forDinners, ...ownLines(kitchen, marks, forDinners)]);
  const had = inShopOrder(planned.flatMap(({ have }) => have ?? []));
  return {
    aisles: AISLES.map(aisle => ({ aisle, lines: listed.filter(line => line.aisle === aisle) })).filter(
      ({ lines }) => lines.length > 0,
    ),
    checks: inShopOrder(planned.flatMap(({ check }) => check ?? [])),
    have: sortBy(had, ({ atHome }) => atHome.every(({ place }) => place === "cupboard")),
  };
}

export const linesOf = ({ aisles }: ShoppingList): ListLine[] => aisles.flatMap(({ lines }) => lines);

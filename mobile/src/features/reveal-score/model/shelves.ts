import { markItems, readFood, type Category, type FoodGroup, type FoodRef, type ScanItem } from "@fridge/core";
import chunk from "lodash/chunk";
import maxBy from "lodash/maxBy";
import range from "lodash/range";
import sortBy from "lodash/sortBy";

interface ShelvedFood {
  ref: FoodRef;
  /** The joke is about it. */
  isStar: boolean;
}

interface Shelving {
  /** From the top. An empty shelf is still a shelf. */
  shelves: ShelvedFood[][];
  /** The size of a drawing. */
  size: number;
}

interface Space {
  width: number;
  height: number;
}

const SIZE = { smallest: 29, largest: 84 };
const HEADROOM = 7;
/** So few foods are shown large, and the door stays empty. */
const FEW = 6;
const PER_RACK = 2;
// prettier-ignore
const DOOR_GROUPS: readonly (FoodGroup | undefined)[] = [
  "sauce", "spread", "pickle", "vinegar", "juice", "water", "soft drink", "alcohol",
];
const LOW_SHELVES: readonly Category[] = ["protein", "fruit", "vegetable"];

/** Spreads the foods evenly, on as many shelves as show them largest. */
function shelve(foods: readonly ShelvedFood[], { width, height }: Space, counts: readonly number[]): Shelving {
  const sizeOn = (count: number) =>
    Math.min(SIZE.largest, width / Math.ceil(foods.length / count), height / count - HEADROOM);
  const count = maxBy(counts, sizeOn) ?? 1;
  const start = (shelf: number) => Math.ceil((shelf * foods.length) / count);
  return { shelves: range(count).map(shelf => foods.slice(start(shelf), start(shelf + 1))), size: sizeOn(count) };
}

/** Puts a scan's foods away as people do: bottles in the door, vegetables at the bottom. The joke's always fit. */
export function fillFridge(items: readonly ScanItem[], words: string, inside: Space, racks: number) {
  const foods = items.map(item => ({
    ref: readFood(item.name, "fridge"),
    isStar: markItems(words, [item]).some(({ isItem }) => isItem),
    level: LOW_SHELVES.indexOf(item.category),
  }));
  const inDoor = foods
    .filter(({ ref, isStar }) => foods.length > FEW && !isStar && DOOR_GROUPS.includes(ref.food?.group))
    .slice(0, racks * PER_RACK);
  const mostShelves = Math.floor(inside.height / (SIZE.smallest + HEADROOM));
  const room = mostShelves * Math.floor(inside.width / SIZE.smallest);
  const starsFirst = sortBy(foods, ({ isStar }) => !isStar).filter(food => !inDoor.includes(food));
  const door = chunk(inDoor, inDoor.length > racks ? PER_RACK : 1);
  return {
    inside: shelve(sortBy(starsFirst.slice(0, room), "level"), inside, range(2, mostShelves + 1)),
    door: range(racks).map(rack => door[rack] ?? []),
    leftOut: Math.max(0, starsFirst.length - room),
  };
}

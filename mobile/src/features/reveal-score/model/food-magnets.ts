import { readFood } from "@fridge/core";
import uniq from "lodash/uniq";

// prettier-ignore
const PICTURES = new Map(Object.entries({
  apple: "🍎", avocado: "🥑", bacon: "🥓", bagel: "🥯", banana: "🍌", beef: "🥩", beer: "🍺", "bell pepper": "🫑",
  blueberry: "🫐", "bok choy": "🥬", bread: "🍞", broccoli: "🥦", butter: "🧈", cabbage: "🥬", cake: "🍰", carrot: "🥕",
  cheese: "🧀", cherry: "🍒", chicken: "🍗", "chili pepper": "🌶️", chocolate: "🍫", cookie: "🍪", corn: "🌽",
  cucumber: "🥒", donut: "🍩", dumpling: "🥟", egg: "🥚", eggplant: "🍆", fish: "🐟", garlic: "🧄", grape: "🍇", ham: "🍖",
  herb: "🌿", honey: "🍯", "hot dog": "🌭", "ice cream": "🍨", juice: "🧃", kale: "🥬", kiwi: "🥝", "leafy greens": "🥬",
  leftovers: "🥡", lemon: "🍋", lettuce: "🥬", mango: "🥭", meat: "🥩", melon: "🍈", milk: "🥛", mushroom: "🍄",
  noodle: "🍜", olive: "🫒", onion: "🧅", orange: "🍊", pasta: "🍝", peach: "🍑", pear: "🍐", pickle: "🥒", pie: "🥧",
  pineapple: "🍍", pizza: "🍕", potato: "🥔", pudding: "🍮", rice: "🍚", salad: "🥗", sandwich: "🥪", shrimp: "🦐",
  soda: "🥤", soup: "🍲", spinach: "🥬", strawberry: "🍓", sushi: "🍣", "sweet potato": "🍠", tomato: "🍅",
  watermelon: "🍉", wine: "🍷",
}));

function pictureOf(name: string): string | undefined {
  const food = readFood(name, "fridge").food;
  return food && (PICTURES.get(food.name) ?? (food.parent ? pictureOf(food.parent) : undefined));
}

/** Emoji of the foods that have one, in the order given. */
export const magnetsFor = (names: readonly string[]): string[] => uniq(names.flatMap(name => pictureOf(name) ?? []));

import { readFood, type Food, type FoodGroup, type Recipe } from "@fridge/core";
import uniqBy from "lodash/uniqBy";
import { FOOD_COLORS } from "@/shared/ui";

export interface Morsel {
  shape: "round" | "slice" | "chunk" | "leaf" | "strip" | "egg";
  color: string;
}

const { red, orange, yellow, green, paleGreen, purple, brown, tan, pink, cream } = FOOD_COLORS;

const BY_WORD: [RegExp, Morsel][] = [
  [/tomato|radish/, { shape: "slice", color: red }],
  [/bell pepper|chili/, { shape: "strip", color: red }],
  [/carrot|pumpkin|squash|sweet potato/, { shape: "chunk", color: orange }],
  [/eggplant|beet|red cabbage|red onion/, { shape: "strip", color: purple }],
  [/zucchini|cucumber|leek|avocado/, { shape: "slice", color: paleGreen }],
  [/cauliflower/, { shape: "round", color: cream }],
  [/salmon/, { shape: "chunk", color: pink }],
];

const BY_GROUP: Partial<Record<FoodGroup, Morsel>> = {
  "leafy green": { shape: "leaf", color: green },
  herb: { shape: "leaf", color: green },
  vegetable: { shape: "round", color: green },
  "starchy vegetable": { shape: "chunk", color: yellow },
  mushroom: { shape: "slice", color: brown },
  citrus: { shape: "slice", color: yellow },
  "red meat": { shape: "chunk", color: brown },
  poultry: { shape: "chunk", color: tan },
  "cured meat": { shape: "slice", color: pink },
  fish: { shape: "chunk", color: cream },
  shellfish: { shape: "strip", color: pink },
  egg: { shape: "egg", color: orange },
  "plant protein": { shape: "chunk", color: cream },
  legume: { shape: "round", color: tan },
  cheese: { shape: "chunk", color: cream },
  pasta: { shape: "strip", color: yellow },
};

const GARNISH: Morsel = { shape: "leaf", color: green };
const MOST_KINDS = 4;

function morselOf({ name, group }: Food): Morsel | undefined {
  const usual = BY_GROUP[group];
  return usual && (BY_WORD.find(([word]) => word.test(name))?.[1] ?? usual);
}

/** What to draw on the plate of a recipe that has no photo, from what is really in it. */
export function platingOf({ ingredients }: Recipe): { sauce: string; morsels: Morsel[] } {
  const foods = ingredients.flatMap(({ name }) => readFood(name, "recipe").food ?? []);
  const has = (word: RegExp) => foods.some(food => word.test(food.name));
  const morsels = uniqBy(
    foods.flatMap(food => morselOf(food) ?? []),
    ({ shape, color }) => shape + color,
  );
  const sauce = has(/turmeric|curry/)
    ? "curry"
    : has(/(canned|crushed) tomato|passata|tomato (paste|sauce)/)
      ? "tomato"
      : "plain";
  return { sauce: FOOD_COLORS.sauces[sauce], morsels: [...morsels.slice(0, MOST_KINDS), GARNISH] };
}

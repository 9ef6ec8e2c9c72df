import type { Food } from "../../foods/food";
import type { Mention } from "../../foods/lookup";
import { withTags, type Tagged } from "../../foods/tags";
import type { Word } from "../../foods/words";
import { qualified } from "./qualifiers";

/** A food as the line has it: "vegan butter" is butter that holds no dairy. */
export interface Part extends Mention {
  contents: Tagged;
}

/** Foods named side by side, which make one thing: "lemon poppy seed muffin". */
export type Compound = Part[];

const JOINERS = new Set(["and", "or", "/", "with", "in", "plus", "on", "for", "to", "from", "then", "over", "into"]);

/** No real name is longer. The cap keeps the work linear on endless text. */
const MOST_PARTS = 6;

export const isJoiner = (word: Word): boolean => JOINERS.has(word.text);

export const isOr = (word: Word): boolean => word.text === "or" || word.text === "/";

const isCrop = (food: Food) => ["nut or seed", "legume", "grain"].includes(food.group);

/** Whose milk, butter or flour it is decides what it holds: "pecan butter" has no dairy. */
function isMadeOf(source: Food, product: Food): boolean {
  if (product.name === "butter") return source.group === "nut or seed";
  if (product.name === "milk") return isCrop(source);
  return product.name === "flour" && (isCrop(source) || source.group === "starchy vegetable");
}

/** Nothing of the drink is left in "port wine vinegar", unless it was brewed from barley. */
const isSoured = (source: Food, product: Food) =>
  source.group === "alcohol" && product.group === "vinegar" && !source.contains.includes("gluten");

const SWEET_WITH_FRUIT = new Set(["gelatin", "sauce", "dipping sauce"]);

/** What a food holds, given the one named just before it. */
function contentsAfter(first: Food, food: Food): Tagged {
  const isFlavor =
    ["fruit", "berry", "citrus"].includes(first.group) || /^(vanilla|chocolate|caramel)/.test(first.name);
  const isSoldSweet = ["milk", "plant milk", "yogurt"].includes(food.group) || SWEET_WITH_FRUIT.has(food.name);
  const isPlantMade = first.group === "plant milk" && first.name.endsWith("milk") && food.group !== "milk";
  if (isPlantMade && food.contains.includes("dairy")) return qualified(food, ["-dairy"], "hedged");
  if (isFlavor && isSoldSweet) return withTags(food, "sugar carb");
  // Quinoa linguine is sometimes all quinoa, and sometimes mostly wheat.
  const isOtherBase = first.name.endsWith(" flour") || (food.group === "pasta" && isCrop(first));
  const mayLackWheat = isOtherBase && !first.contains.includes("gluten") && !food.name.endsWith("flour");
  return mayLackWheat ? qualified(food, ["-gluten"], "hedged") : food;
}

export const partOf = ({ food, from, to }: Mention, contents: Tagged = food): Part => ({ food, from, to, contents });

export function compoundsOf(words: readonly Word[], mentions: readonly Mention[]): Compound[] {
  const compounds: Compound[] = [];
  for (const mention of mentions) {
    const compound = compounds.at(-1) ?? [];
    const last = compound.at(-1);
    const continues =
      last &&
      compound.length < MOST_PARTS &&
      words[last.from]?.clause === words[mention.from]?.clause &&
      !words.slice(last.to, mention.from).some(word => isJoiner(word) || /^\d/.test(word.text));
    if (!continues) compounds.push([partOf(mention)]);
    else if (last.to < mention.from) compound.push(partOf(mention));
    else if (isMadeOf(last.food, mention.food)) last.to = mention.to;
    else if (isSoured(last.food, mention.food))
      Object.assign(last, { food: mention.food, contents: mention.food, to: mention.to });
    else compound.push(partOf(mention, contentsAfter(last.food, mention.food)));
  }
  return compounds;
}

import type { Food, Trait } from "../../foods/food";
import { foodSpelled, isKindOf, type Mention } from "../../foods/lookup";
import { withTags, type Tagged } from "../../foods/tags";
import type { Word } from "../../foods/words";
import { qualified, VEGAN } from "./qualifiers";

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
  return (
    product.name === "flour" &&
    (isCrop(source) || source.name.endsWith(" flour") || source.group === "starchy vegetable")
  );
}

/** Nothing of the drink is left in "port wine vinegar", unless it was brewed from barley. */
const isSoured = (source: Food, product: Food) =>
  source.group === "alcohol" && product.group === "vinegar" && !source.contains.includes("gluten");

const SWEET_WITH_FRUIT = new Set(["gelatin", "sauce", "dipping sauce"]);

/** "Earth Balance butter" and "vegetable rennet" name the plant version, and then the thing that it stands in for. */
function isStoodInFor(first: Food, food: Food): boolean {
  if (first.name === "vegetable") return food.group === "baking" || food.name === "lard";
  const original = first.name === "margarine" ? "butter" : first.name.match(/^vegan (.+)/)?.[1];
  return original !== undefined && (isKindOf(food, original) || (food.group === "fat" && original === "butter"));
}

/** What a food holds, given the one named just before it. */
function contentsAfter(first: Food, { food, contents }: Part): Tagged {
  const isFlavor =
    ["fruit", "berry", "citrus"].includes(first.group) || /^(vanilla|chocolate|caramel)/.test(first.name);
  const isSoldSweet = ["milk", "plant milk", "yogurt"].includes(food.group) || SWEET_WITH_FRUIT.has(food.name);
  const isPlantMade = first.group === "plant milk" && first.name.endsWith("milk") && food.group !== "milk";
  if (isPlantMade && food.contains.includes("dairy")) return qualified(contents, ["-dairy"], "hedged");
  if (isFlavor && isSoldSweet) return withTags(contents, "sugar carb");
  // Quinoa linguine is sometimes all quinoa, and sometimes mostly wheat.
  const isOtherBase = first.name.endsWith(" flour") || (food.group === "pasta" && isCrop(first));
  const mayLackWheat = isOtherBase && !first.contains.includes("gluten") && !food.name.endsWith("flour");
  return mayLackWheat ? qualified(contents, ["-gluten"], "hedged") : contents;
}

/** Allergens that go by their own names in a food's. */
export const NAMED_ALLERGENS: readonly Trait[] = ["peanut", "tree-nut", "soy", "sesame", "fish", "shellfish"];

/** One row covers vegan cheese and "almond cheese". That name turns the row's "may contain" into a certainty. */
function contentsAsNamed(words: readonly Word[], { food, from, to }: Mention): Tagged {
  if (to - from < 2 || food.mayContain.length === 0) return food;
  const named = words.slice(from, to).flatMap(word => foodSpelled([word])?.contains ?? []);
  return withTags(
    food,
    NAMED_ALLERGENS.filter(trait => food.mayContain.includes(trait) && named.includes(trait)).join(" "),
  );
}

export function partOf(words: readonly Word[], mention: Mention): Part {
  const { food, from, to } = mention;
  return { food, from, to, contents: contentsAsNamed(words, mention) };
}

/** In "butter head lettuce" the first word picks a variety of the vegetable, and is no food of its own. */
function varietyNamed(words: readonly Word[], first: Part, { food, to }: Mention): Food | undefined {
  const isPlainProduce = food.aisle === "Produce" && food.contains.length + food.mayContain.length === 0;
  const variety = isPlainProduce && foodSpelled([...words.slice(first.from, first.to), ...words.slice(to - 1, to)]);
  return variety && variety.group === food.group ? variety : undefined;
}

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
    const part = partOf(words, mention);
    const variety = continues && varietyNamed(words, last, mention);
    if (!continues) compounds.push([part]);
    else if (variety) Object.assign(last, { food: variety, contents: variety, to: mention.to });
    // "Sandwich buns" are for a dish, and hold none of it.
    else if (last.food.group === "home cooking" && part.food.group === "bread") Object.assign(last, part);
    else if (isStoodInFor(last.food, part.food))
      compound.push({ ...part, contents: qualified(part.contents, VEGAN.split(" "), "firm") });
    else if (last.to < mention.from) compound.push(part);
    else if (isMadeOf(last.food, mention.food)) last.to = mention.to;
    else if (isSoured(last.food, mention.food))
      Object.assign(last, { food: mention.food, contents: mention.food, to: mention.to });
    else compound.push({ ...part, contents: contentsAfter(last.food, part) });
  }
  return compounds;
}

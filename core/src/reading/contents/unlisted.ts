import type { Food, Trait } from "../../foods/food";
import { foodSpelled, isKindOf, mentionsIn } from "../../foods/lookup";
import { remember } from "../../foods/remember";
import { foldText, wordsOf, type Word } from "../../foods/words";
import type { Choice } from "./choices";
import { NAMED_ALLERGENS, type Part } from "./compounds";
import { contentsOfProse, type Contents } from "./contents";

const list = (text: string) => new Set(text.split(/,\s+/));

/** In a sentence these are more often a verb, a shape or a part of something else than the food. */
const FIGURES_OF_SPEECH =
  list(`toast, roll, wrap, crust, crumb, chip, rib, curd, elbow, cone, sole, fluke, perch, tongue,
  swiss, dairy, gluten, maple, frank, spirit, alcohol, sweets, drippings, hen, wing, thigh, skate, juice, fruit,
  mince, starch, patty, nugget, spiral, corkscrew, fryer, carcass, jus, rump, flank, creme, coloring`);

const VERBS = list("cream, sandwich");

/** Recipes make these along the way, from what they list. */
const MADE_ALONG_THE_WAY =
  list(`dough, gravy, white sauce, cheese sauce, custard, frosting, buttercream, ganache, syrup,
  caramel sauce, salad dressing, vinaigrette, stuffing, pastry, pie crust, pie filling, curry sauce, pasta water, dip,
  coleslaw, meringue, chocolate, cookie dough, meat sauce, glaze, cream sauce, fruit crumble, seasoning paste`);

/** These may be the dish itself, or something bought to go with it. */
const DISH_GROUPS = list("home cooking, ready meal, dessert, snack, dip, spread");
const DISHES = list(`alfredo sauce, hollandaise, pesto, aioli, falafel, granola, relish, peanut sauce, barbecue sauce,
  fish cake, lemonade, cranberry sauce, veggie burger, smoothie, hot chocolate, fruit punch, rice pilaf, mole`);
const SHAPED_FROM_PROTEIN = list("burger patty, meatball, meatloaf");
const SERVED_AFTER = list("with, add, over, alongside");

/** Some vegetables are cut and cooked to pass for another food. */
const DISGUISES = list("steak, rice, noodle, spaghetti, pasta, couscous, meat, bacon, taco shell, pulled pork");
// prettier-ignore
const IMPOSTORS = [
  "cauliflower", "zucchini", "squash", "cabbage", "eggplant", "mushroom", "celeriac", "cucumber", "sweet potato", "tofu",
  "tempeh", "jackfruit", "watermelon", "lettuce",
];

interface Listed {
  foods: Food[];
  /** Each listed food as written and as the table names it, with a space in front and a bar behind. */
  spellings: string;
}

const spelling = (words: readonly Word[], { from, to }: Part) =>
  words
    .slice(from, to)
    .map(word => word.stem)
    .join(" ");

const keyOf = remember(foldText);

function listedIn(lines: readonly Contents[]): Listed {
  const foods = new Set<Food>();
  let spellings = "";
  for (const { words, compounds } of lines) {
    for (const compound of compounds) {
      for (const part of compound) {
        foods.add(part.food);
        spellings += ` ${spelling(words, part)}| ${keyOf(part.food.name)}|`;
      }
    }
  }
  return { foods: [...foods], spellings };
}

/** "Add the milk" means the almond milk in the list, and "drain the noodles" its gluten-free penne. */
function isListed(written: string, food: Food, { foods, spellings }: Listed): boolean {
  return (
    spellings.includes(` ${written}|`) ||
    // "The soy" is whichever soy sauce is listed.
    (written === "soy" && foods.some(({ contains }) => contains.includes("soy"))) ||
    foods.some(listed => isKindOf(listed, food.name) || (food.group === "pasta" && listed.group === "pasta"))
  );
}

function isMadeHere(food: Food, lead: readonly string[], { foods }: Listed): boolean {
  if (MADE_ALONG_THE_WAY.has(food.name)) return true;
  if (SHAPED_FROM_PROTEIN.has(food.name)) {
    return foods.some(
      ({ category, group }) =>
        group !== "egg" && ["protein", "vegetable"].includes(category) && !["aromatic", "herb"].includes(group),
    );
  }
  if (lead.some(text => SERVED_AFTER.has(text))) return false;
  if (food.group === "bread") return foods.some(listed => listed.name.endsWith("flour"));
  return DISHES.has(food.name) || DISH_GROUPS.has(food.group);
}

function isDisguise(food: Food, before: Food | undefined, lead: readonly string[]): boolean {
  const isCutSo = lead.some(text => ["into", "like", "resembles", "resemble"].includes(text));
  const isImpostor = before !== undefined && IMPOSTORS.some(name => isKindOf(before, name));
  return DISGUISES.has(food.name) && (isImpostor || (isCutSo && lead.at(-1) !== "the"));
}

const TELLING: readonly Trait[] = ["meat", ...NAMED_ALLERGENS];

/** A dish is made from the list, but its name can still give something away: the clams of "clam chowder". */
function namedWithin(words: readonly Word[], part: Part): Part[] {
  if (part.contents !== part.food) return [];
  return words.slice(part.from, part.to).flatMap((word, offset) =>
    mentionsIn([word])
      .filter(({ food }) => food !== part.food && food.contains.some(trait => TELLING.includes(trait)))
      .filter(({ food }) => food.category === "protein" && !SHAPED_FROM_PROTEIN.has(food.name))
      .map(({ food }) => ({ food, contents: food, from: part.from + offset, to: part.from + offset + 1 })),
  );
}

export interface Unlisted {
  /** The title or the step. */
  words: readonly Word[];
  choice: Choice;
}

/** The foods that a recipe's title or steps call for, though its ingredient list does not. */
export function unlistedFoods(prose: readonly string[], lines: readonly Contents[]): Unlisted[] {
  const listed = listedIn(lines);
  // Once the title has said "tuna steaks" or "vegan bacon", the steps may drop the first word.
  const explained = new Set<Food>();

  function unlisted(words: readonly Word[], part: Part, before: Part | undefined): Part[] {
    const { food, from, to } = part;
    const written = spelling(words, part);
    const shape = to - from > 1 ? foodSpelled(words.slice(to - 1, to)) : undefined;
    if (shape?.name === "steak") explained.add(shape);
    const isVerb = VERBS.has(written) && ["the", "together", "them", "it"].includes(words[to]?.text ?? "");
    if (isVerb || explained.has(food) || FIGURES_OF_SPEECH.has(written) || isListed(written, food, listed)) return [];
    const lead = words
      .slice(Math.max(0, from - 3), from)
      .flatMap(word => (word.clause === words[from]?.clause ? word.text : []));
    const isMade = isMadeHere(food, lead, listed);
    const isDisguised = isDisguise(food, before?.food, lead);
    if (isMade || isDisguised || part.contents !== food) explained.add(food);
    if (isMade) return namedWithin(words, part).filter(inner => !isListed(spelling(words, inner), inner.food, listed));
    return isDisguised ? [] : [part];
  }

  return prose.flatMap(text => {
    const { words, choices } = contentsOfProse(wordsOf(text));
    return choices
      .map(choice => choice.map(compound => compound.flatMap((part, at) => unlisted(words, part, compound[at - 1]))))
      .filter(choice => choice.every(option => option.length > 0))
      .map(choice => ({ words, choice }));
  });
}

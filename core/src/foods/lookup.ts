import once from "lodash/once";
import type { Food } from "./food";
import { allFoods, namesUnder } from "./names";
import { remember } from "./remember";
import { wordsOf, type Word } from "./words";

/** A food named by the words `from` up to, but not including, `to`. */
export interface Mention {
  food: Food;
  from: number;
  to: number;
}

const byName = once(() => {
  const foods = new Map<string, Food>();
  for (const food of allFoods()) foods.set(food.name, food);
  return foods;
});

const foodKeyed = (key: string, text: string | undefined, { closedUp } = namesUnder(key.charAt(0))) =>
  // "Pepper" is the spice, but "peppers" are the vegetable.
  key === "pepper" && text?.endsWith("s") ? byName().get("bell pepper") : closedUp.get(key);

/** Spacing is ignored, so "beansprouts" and "butter milk" are found. */
export const foodSpelled = (words: readonly Pick<Word, "text" | "stem">[]): Food | undefined =>
  foodKeyed(
    words.reduce((key, word) => key + word.stem, ""),
    words.length === 1 ? words[0]?.text : undefined,
  );

/** The food whose name, plural or synonym is the whole text. */
export const foodNamed = remember(text => byName().get(text) ?? foodSpelled(wordsOf(text)));

export const parentOf = (food: Food): Food | undefined => (food.parent ? byName().get(food.parent) : undefined);

export function isKindOf(food: Food, ancestorName: string): boolean {
  const parent = parentOf(food);
  return food.name === ancestorName || (parent !== undefined && isKindOf(parent, ancestorName));
}

function everyNameIn(words: readonly Word[]): Mention[] {
  const found: Mention[] = [];
  words.forEach((first, from) => {
    const names = namesUnder(first.stem.charAt(0));
    const alone = foodKeyed(first.stem, first.text, names);
    if (alone) found.push({ food: alone, from, to: from + 1 });
    let branch = names.trie.next?.get(first.stem);
    for (let at = from + 1; branch; at += 1) {
      const word = words[at];
      branch = word?.clause === first.clause ? branch.next?.get(word.stem) : undefined;
      if (branch?.food) found.push({ food: branch.food, from, to: at + 1 });
    }
  });
  return found;
}

const ANIMAL_GROUPS = new Set(["red meat", "poultry", "cured meat", "fish", "shellfish"]);
const CUTS = new Set(["steak", "meat"]);

/** The foods named, in order. Where names overlap the longer wins, then the later, as English puts the noun last. */
export function mentionsIn(words: readonly Word[]): Mention[] {
  const candidates = everyNameIn(words);
  if (candidates.length < 2) return candidates;
  // "Gluten-free bread crumbs" are crumbs, so those two words only break a tie.
  const lengthOf = ({ from, to }: Mention) => to - from - (to - from > 2 && words[from]?.text === "gluten" ? 1.5 : 0);
  candidates.sort((a, b) => lengthOf(b) - lengthOf(a) || b.from - a.from);
  const owners = new Array<Mention | undefined>(words.length).fill(undefined);
  for (const mention of candidates) {
    if (!owners.slice(mention.from, mention.to).some(Boolean)) owners.fill(mention, mention.from, mention.to);
  }
  const mentions: Mention[] = [];
  owners.forEach((mention, at) => {
    if (mention?.from !== at) return;
    const last = mentions.at(-1);
    const follows = last?.to === at && words[at - 1]?.clause === words[at]?.clause;
    // "Swordfish steak" and "lobster meat" hold no beef.
    if (follows && CUTS.has(mention.food.name) && ANIMAL_GROUPS.has(last.food.group)) last.to = mention.to;
    else mentions.push(mention);
  });
  return mentions;
}

/** Every food named in free text, as whole words, with character offsets. */
export function findFoods(text: string): { food: Food; start: number; end: number }[] {
  const words = wordsOf(text);
  return mentionsIn(words).map(({ food, from, to }) => ({
    food,
    start: words[from]?.start ?? 0,
    end: words[to - 1]?.end ?? 0,
  }));
}

import { foodNamed, foodSpelled, mentionsIn, type Mention } from "../foods/lookup";
import type { Word } from "../foods/words";
import type { Source } from "./food-ref";

/** A run of words with the table's names marked in it. */
export interface Phrase {
  words: readonly Word[];
  mentions: Mention[];
  /** The words that are part of no name. */
  rest: Word[];
}

/** Names that, in the singular, mean another food in one place. None may be a row's own name, or stored names would drift. */
const SENSES: Partial<Record<Source, Map<string, string>>> = {
  fridge: new Map([
    ["pepper", "bell pepper"],
    ["curry", "leftovers"],
  ]),
  cupboard: new Map([
    ["coriander", "ground coriander"],
    ["chili", "chili powder"],
    ["red pepper", "red pepper flake"],
  ]),
};

/** Each is a food of its own, but beside the other it is only a measure. */
const MEASURES = new Map([
  ["clove", "garlic"],
  ["rib", "celery"],
]);

const LONGEST_NAME_IN_WORDS = 8;

function namesIn(words: readonly Word[]): Mention[] {
  const mayBeName = words.length <= LONGEST_NAME_IN_WORDS && words.at(-1)?.clause === words[0]?.clause;
  const food = mayBeName ? foodSpelled(words) : undefined;
  if (food) return [{ food, from: 0, to: words.length }];
  const found = mentionsIn(words);
  // In "leftover chicken" and "gluten-free sausage" the first word names no food of its own.
  const describes = ({ food, from, to }: Mention) =>
    food.name === "leftovers"
      ? words[from]?.text === "leftover" && found.length > 1
      : words[from]?.text === "gluten" && words[to]?.text === "free";
  return found.filter(mention => !describes(mention));
}

function inSense(mention: Mention, words: readonly Word[], senses: Map<string, string>): Mention {
  const name = words[mention.to - 1]?.text.endsWith("s") ? [] : words.slice(mention.from, mention.to);
  const sense = senses.get(name.map(word => word.stem).join(" "));
  return sense ? { ...mention, food: foodNamed(sense) ?? mention.food } : mention;
}

function withoutMeasures(names: Mention[]): Mention[] {
  if (!names.some(({ food }) => MEASURES.has(food.name))) return names;
  const named = new Set(names.map(({ food }) => food.name));
  return names.filter(({ food }) => !named.has(MEASURES.get(food.name) ?? ""));
}

export function phraseOf(words: readonly Word[], source: Source): Phrase {
  const senses = SENSES[source];
  const names = senses ? namesIn(words).map(mention => inSense(mention, words, senses)) : namesIn(words);
  const isUsed = new Array<boolean>(words.length).fill(false);
  for (const { from, to } of names) isUsed.fill(true, from, to);
  return { words, mentions: withoutMeasures(names), rest: words.filter((_, at) => !isUsed[at]) };
}

export const isOneName = ({ words, mentions: [first] }: Phrase): boolean =>
  first?.from === 0 && first.to === words.length;

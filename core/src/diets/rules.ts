import type { Trait } from "../foods/food";
import { remember } from "../foods/remember";
import type { Tagged } from "../foods/tags";
import type { Word } from "../foods/words";
import type { Restrictions } from "../household/household";
import type { Part } from "../reading/contents/compounds";
import type { Allergy, Diet } from "../wire";
import { dislikeOf } from "./dislikes";
import type { Restriction } from "./verdict";

/** A restriction, ready to be put to the foods on a line. */
export type Rule = Restriction & {
  bars(part: Part, words: readonly Word[]): boolean;
  /** Why a food that is not barred is still not a plain yes. */
  doubts(part: Part): Trait[];
  /** For a dislike that the food table lacks, which only its words can find. */
  isSpelledIn?(words: readonly Word[]): boolean;
};

interface DietRule {
  /** A food that contains one of these is out; one that may contain it depends on the brand. */
  bars: readonly Trait[];
  /** These never rule a food out, but leave a choice to the cook. */
  questions: readonly Trait[];
}

const RULES: Record<Diet, DietRule> = {
  vegetarian: { bars: ["meat", "fish", "shellfish", "rennet"], questions: [] },
  vegan: { bars: ["meat", "fish", "shellfish", "rennet", "dairy", "egg", "honey", "fining"], questions: [] },
  pescatarian: { bars: ["meat", "rennet"], questions: [] },
  "gluten-free": { bars: ["gluten"], questions: [] },
  keto: { bars: ["carb"], questions: ["sugar"] },
  paleo: {
    bars: ["gluten", "grain", "legume", "dairy", "sugar", "seed-oil", "additive", "liquor"],
    questions: ["cured", "debated"],
  },
};

export const KETO_LIMITS = { netCarbsG: 15, fatShare: 0.55 } as const;

const holds = (food: Tagged, trait: Trait) => food.contains.includes(trait) || food.mayContain.includes(trait);

function breaks(food: Tagged, diet: Diet): boolean {
  // Ghee is the one dairy food that many paleo cooks keep.
  const isTolerated = (trait: Trait) => diet === "paleo" && trait === "dairy" && isClarified(food);
  return RULES[diet].bars.some(trait => food.contains.includes(trait) && !isTolerated(trait));
}

const isClarified = (food: Tagged) => food.category === "dairy" && food.contains.includes("debated");

function doubtsAbout(food: Tagged, diet: Diet): Trait[] {
  const { bars, questions } = RULES[diet];
  if (food.contains.length + food.mayContain.length === 0) return [];
  return [...bars.filter(trait => food.mayContain.includes(trait)), ...questions.filter(trait => holds(food, trait))];
}

export const barsAllOf = (diet: Diet, other: Diet): boolean =>
  RULES[other].bars.every(trait => RULES[diet].bars.includes(trait));

const dietRule = (name: Diet): Rule => ({
  kind: "diet",
  name,
  bars: ({ contents }) => breaks(contents, name),
  doubts: ({ contents }) => doubtsAbout(contents, name),
});

function allergyRule(name: Allergy): Rule {
  const trait = name === "tree nut" ? "tree-nut" : name;
  return {
    kind: "allergy",
    name,
    // A cooked dish has no label that could settle a doubt.
    bars: ({ food, contents }) =>
      food.group === "home cooking" ? holds(contents, trait) : contents.contains.includes(trait),
    doubts: ({ contents }) => ([...contents.mayContain, ...contents.seldomContains].includes(trait) ? [trait] : []),
  };
}

const dislikeRule = (name: string): Rule => ({ kind: "dislike", name, doubts: () => [], ...dislikeOf(name) });

const rulesByText = remember((text): readonly Rule[] => {
  const [diets, allergies, dislikes] = JSON.parse(text) as [Diet[], Allergy[], string[]];
  return [...diets.map(dietRule), ...allergies.map(allergyRule), ...dislikes.map(dislikeRule)];
});

const rulesByHousehold = new WeakMap<Restrictions, readonly Rule[]>();

/** Like households get the same list, so that answers can be remembered by it. */
export function rulesOf(household: Restrictions): readonly Rule[] {
  let rules = rulesByHousehold.get(household);
  if (!rules) {
    const { diets, allergies, dislikes } = household;
    rulesByHousehold.set(household, (rules = rulesByText(JSON.stringify([diets, allergies, dislikes]))));
  }
  return rules;
}

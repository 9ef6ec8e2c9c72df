import type { Trait } from "../foods/food";
import type { Tagged } from "../foods/tags";
import type { Diet } from "../wire";

interface Rule {
  /** A food that contains one of these is out; one that may contain it depends on the brand. */
  bars: readonly Trait[];
  /** These never rule a food out, but leave a choice to the cook. */
  questions: readonly Trait[];
}

const RULES: Record<Diet, Rule> = {
  vegetarian: { bars: ["meat", "fish", "rennet"], questions: [] },
  vegan: { bars: ["meat", "fish", "rennet", "dairy", "egg", "honey", "fining"], questions: [] },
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

export function breaks(food: Tagged, diet: Diet): boolean {
  // Ghee is the one dairy food that many paleo cooks keep.
  const isTolerated = (trait: Trait) => diet === "paleo" && trait === "dairy" && isClarified(food);
  return RULES[diet].bars.some(trait => food.contains.includes(trait) && !isTolerated(trait));
}

const isClarified = (food: Tagged) => food.category === "dairy" && food.contains.includes("debated");

/** Why a food that does not break the diet is still not a plain yes. */
export function doubtsAbout(food: Tagged, diet: Diet): Trait[] {
  const { bars, questions } = RULES[diet];
  if (food.contains.length + food.mayContain.length === 0) return [];
  return [...bars.filter(trait => food.mayContain.includes(trait)), ...questions.filter(trait => holds(food, trait))];
}

export const barsAllOf = (diet: Diet, other: Diet): boolean =>
  RULES[other].bars.every(trait => RULES[diet].bars.includes(trait));

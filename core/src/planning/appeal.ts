import countBy from "lodash/countBy";
import type { Food, FoodGroup } from "../foods";
import { answersFor, withStatus, type Answer, type Kitchen } from "../kitchen";
import { foodsOf, kindOf, leadingFood, mainsOf, proteinOf } from "../matching/mains";
import type { Taste } from "../matching/taste";
import { fridgeFoodsIn } from "../matching/tonight";
import type { FoodRef } from "../reading";
import type { Recipe } from "../recipes";
import { styleOf } from "./style";

const WEIGHTS = {
  liking: 3,
  fridgeFood: 0.2,
  /** On top of that, when no other dinner uses it. */
  unusedFridgeFood: 0.3,
  /** Half a bunch of cilantro is wasted unless a second dinner wants it. A jar of cumin keeps. */
  sharedPerishable: 0.15,
  sharedStore: 0.06,
  newPurchase: -0.04,
  /** For each food that a dinner has fewer than a full one. */
  bareness: -0.25,
  noProtein: -0.3,
  /** Its day passed unmarked. Many people never say what they cooked. */
  likelyEaten: -2,
  chance: 1.4,
} as const;

/** The cost of having this in common with one other dinner. */
const SAME = { main: -1, protein: -0.3, proteinGroup: -0.35, base: -0.4, style: -0.8, cuisine: -0.3 } as const;

const FULL_DINNER = 5;
const MOST_REWARDED = 4;
const BASES: readonly FoodGroup[] = ["pasta", "grain", "bread"];
const isBasic = ({ group, name }: Food): boolean => group === "water" || /\b(?:oil|salt|black pepper)$/.test(name);

/** A repeatable number from 0 to 1, the same for a recipe wherever it stands among the others. */
function chanceOf(id: number, seed: number): number {
  let mixed = Math.imul(id ^ 0x5bd1e995, 0x9e3779b1) ^ Math.imul(seed | 0, 0x7feb352d);
  mixed = Math.imul(mixed ^ (mixed >>> 15), 0x846ca68b);
  return ((mixed ^ (mixed >>> 16)) >>> 0) / 2 ** 32;
}

/** What a recipe brings to a week, worked out once. */
export interface Candidate {
  recipe: Recipe;
  merit: number;
  fridgeFoods: readonly string[];
  purchases: readonly { key: string; ifShared: number }[];
  /** All that would make another dinner feel like the same one, and how much each matters. */
  traits: ReadonlyMap<string, number>;
}

function traitsOf(recipe: Recipe, mains: readonly FoodRef[]): Map<string, number> {
  const protein = proteinOf(recipe);
  const base = leadingFood(recipe, BASES);
  const values: Record<keyof typeof SAME, (string | undefined)[]> = {
    main: mains.map(({ food }) => food && kindOf(food)),
    protein: [protein && kindOf(protein)],
    proteinGroup: [protein?.group.replace("cured meat", "red meat")],
    base: [base && kindOf(base)],
    style: [styleOf(recipe)],
    cuisine: [recipe.cuisines[0]],
  };
  const aspects = Object.keys(SAME) as (keyof typeof SAME)[];
  return new Map(
    aspects.flatMap(aspect => values[aspect].flatMap(value => (value ? [[`${aspect}: ${value}`, SAME[aspect]]] : []))),
  );
}

const natures = new WeakMap<Recipe, { mains: FoodRef[]; fullness: number; traits: Candidate["traits"] }>();

/** What is true of a recipe in any kitchen. */
function natureOf(recipe: Recipe) {
  let nature = natures.get(recipe);
  if (!nature) {
    const foods = foodsOf(recipe).map(({ food }) => food);
    const mains = mainsOf(recipe);
    const substance = foods.filter(food => !food || !isBasic(food)).length;
    const hasProtein = proteinOf(recipe) || foods.some(food => food?.group === "cheese");
    const fullness = WEIGHTS.bareness * Math.max(0, FULL_DINNER - substance) + (hasProtein ? 0 : WEIGHTS.noProtein);
    natures.set(recipe, (nature = { mains, fullness, traits: traitsOf(recipe, mains) }));
  }
  return nature;
}

export function toCandidate(recipe: Recipe, kitchen: Kitchen, taste: Taste, seed: number): Candidate {
  const { mains, fullness, traits } = natureOf(recipe);
  const answers = answersFor(recipe, kitchen);
  // A week is not built on what has probably been eaten, or is past its time.
  const isLikelyGone = ({ check }: Answer) => check?.doubt === "used" || check?.doubt === "age";
  const fridgeFoods = fridgeFoodsIn(answers.filter(one => !isLikelyGone(one)));
  const purchases = [...withStatus("missing", answers), ...answers.filter(isLikelyGone)].map(
    ({ need: { ref, purchase } }) => {
      const weight = ref.food?.aisle === "Pantry" ? WEIGHTS.sharedStore : WEIGHTS.sharedPerishable;
      return { key: purchase.key, ifShared: mains.some(main => main.key === ref.key) ? 0 : weight };
    },
  );
  const merit =
    fullness +
    (kitchen.passedIds.has(recipe.id) ? WEIGHTS.likelyEaten : 0) +
    WEIGHTS.liking * taste.liking(recipe.cuisines) +
    WEIGHTS.fridgeFood * Math.min(MOST_REWARDED, fridgeFoods.length) +
    WEIGHTS.chance * chanceOf(recipe.id, seed);
  return { recipe, merit, fridgeFoods, purchases, traits };
}

/** Scores a candidate beside a week's other dinners: sharing their lesser foods is good, and being like them is not. */
export function appealBeside(week: readonly Candidate[]): (candidate: Candidate) => number {
  const buying = new Set(week.flatMap(({ purchases }) => purchases.map(({ key }) => key)));
  const used = new Set(week.flatMap(({ fridgeFoods }) => fridgeFoods));
  const served = new Map(Object.entries(countBy(week.flatMap(({ traits }) => [...traits.keys()]))));
  return ({ merit, fridgeFoods, purchases, traits }) => {
    const unused = fridgeFoods.filter(name => !used.has(name)).length;
    let appeal = merit + WEIGHTS.unusedFridgeFood * Math.min(MOST_REWARDED, unused);
    let shared = 0;
    for (const { key, ifShared } of purchases) {
      if (buying.has(key)) shared += ifShared;
      else appeal += WEIGHTS.newPurchase;
    }
    for (const [trait, cost] of traits) appeal += cost * (served.get(trait) ?? 0);
    return appeal + Math.min(shared, MOST_REWARDED * WEIGHTS.sharedPerishable);
  };
}

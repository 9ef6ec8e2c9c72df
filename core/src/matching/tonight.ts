import sortBy from "lodash/sortBy";
import uniqBy from "lodash/uniqBy";
import { matchesCuisines } from "../diets";
import { suitability } from "../household";
import {
  answersFor,
  borrowingFor,
  countAbsent,
  withStatus,
  type Answer,
  type Borrowing,
  type Kitchen,
} from "../kitchen";
import type { Recipe } from "../recipes";
import { mainsOf, proteinOf } from "./mains";
import { readTaste, type Cooked, type Taste } from "./taste";

const MOST_MEALS = 10;
const MOST_MISSING = 1;

/** Everything that a choice of dinners depends on. */
export interface Choosing {
  recipes: readonly Recipe[];
  kitchen: Kitchen;
  cooked: readonly Cooked[];
  now: number;
}

export interface Meal {
  recipe: Recipe;
  missing: Answer[];
  checks: Answer[];
  borrowing: Borrowing | undefined;
}

/** The recipes that may be proposed at all, tonight or for the week. */
export function proposable({ recipes, kitchen: { household } }: Choosing, taste: Taste): Recipe[] {
  return uniqBy(recipes, "id").filter(
    recipe =>
      !taste.resting.has(recipe.id) &&
      matchesCuisines(recipe, household.cuisines) &&
      suitability(recipe, household).fit !== "no",
  );
}

/** The keys of the foods that a dinner would take from the fridge or the freezer. */
export function fridgeFoodsIn(answers: readonly Answer[]): string[] {
  const lots = answers.flatMap(({ from, check }) => [...from, ...(check ? [check] : [])].map(({ lot }) => lot));
  return [...new Set(lots.flatMap(({ place, ref }) => (place === "cupboard" ? [] : ref.key)))];
}

/** How much a missing food matters: 0 for a seasoning, 1 for one of the dinner's mains and 2 for its protein. */
function gapIn({ recipe, missing }: Meal): number {
  const lacking =
    missing.length > 0 && mainsOf(recipe).find(main => missing.some(({ need }) => need.ref.key === main.key));
  if (!lacking) return 0;
  return lacking.food === proteinOf(recipe) ? 2 : 1;
}

export function pickTonight(choosing: Choosing): Meal[] {
  const taste = readTaste(choosing.cooked, choosing.now);
  const inReach = new Map(
    choosing.recipes.flatMap(recipe => {
      if (countAbsent(recipe, choosing.kitchen) > MOST_MISSING) return [];
      const answers = answersFor(recipe, choosing.kitchen);
      const missing = withStatus("missing", answers);
      const fridgeFoods = missing.length <= MOST_MISSING ? fridgeFoodsIn(answers).length : 0;
      if (fridgeFoods === 0) return [];
      const borrowing = borrowingFor(answers, choosing.kitchen);
      const meal = { recipe, missing, checks: withStatus("check", answers), borrowing };
      return [[recipe, { meal, fridgeFoods }] as const];
    }),
  );
  const offered = proposable({ ...choosing, recipes: [...inReach.keys()] }, taste);
  const ranked = sortBy(
    offered.flatMap(recipe => inReach.get(recipe) ?? []),
    [
      ({ meal }) => meal.missing.length,
      ({ meal }) => gapIn(meal),
      ({ meal }) => meal.checks.length > 0,
      ({ meal }) => meal.borrowing !== undefined,
      ({ meal, fridgeFoods }) => -(fridgeFoods + 2 * taste.liking(meal.recipe.cuisines)),
      ({ meal }) => meal.recipe.readyInMinutes ?? Infinity,
      ({ meal }) => meal.recipe.id,
    ],
  );
  return ranked.slice(0, MOST_MEALS).map(({ meal }) => meal);
}

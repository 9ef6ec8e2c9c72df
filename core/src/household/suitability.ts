import { judgeFood } from "../diets/judge-food";
import { isOmitted, judgeRecipe, objectionsIn } from "../diets/judge-recipe";
import { rulesOf, type Rule } from "../diets/rules";
import { SUITS, type Objection, type Suitability } from "../diets/verdict";
import type { FoodRef } from "../reading";
import type { Portion, Recipe } from "../recipes";
import type { Restrictions } from "./household";

/** Memoises what depends only on a food or a recipe and on what the household does not eat. */
export function rememberFor<Subject extends object, Whole extends Restrictions, Result>(
  compute: (subject: Subject, household: Whole) => Result,
): (subject: Subject, household: Whole) => Result {
  const results = new WeakMap<Subject, WeakMap<readonly Rule[], Result>>();
  return (subject, household) => {
    const rules = rulesOf(household);
    let known = results.get(subject);
    if (!known) results.set(subject, (known = new WeakMap()));
    let result = known.get(rules);
    if (result === undefined) known.set(rules, (result = compute(subject, household)));
    return result;
  };
}

const judged = rememberFor((subject: FoodRef | Recipe, household: Restrictions) =>
  "ingredients" in subject ? judgeRecipe(subject, rulesOf(household)) : judgeFood(subject, rulesOf(household)),
);

/** Whether a food or a recipe suits the household, and why not. Every screen, cache and route asks this one function. */
export const suitability = (subject: FoodRef | Recipe, household: Restrictions): Suitability =>
  rulesOf(household).length === 0 ? SUITS : judged(subject, household);

/** All that stands between a recipe and the household. `suitability` stops once its answer is certain. */
export const objectionsTo = (recipe: Recipe, household: Restrictions): Objection[] => [
  ...objectionsIn(recipe, rulesOf(household)),
];

/** A disliked food that the recipe can do without. It is neither needed nor bought. */
export const isLeftOut = (portion: Portion, household: Restrictions): boolean => isOmitted(portion, rulesOf(household));

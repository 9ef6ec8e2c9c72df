import { judgeFood } from "../diets/judge-food";
import { judgeRecipe } from "../diets/judge-recipe";
import { SUITS, type Suitability } from "../diets/verdict";
import type { FoodRef } from "../reading";
import type { Recipe } from "../recipes";
import type { Household } from "./household";

const answers = new WeakMap<FoodRef | Recipe, Map<string, Suitability>>();

/** Whether a food or a recipe suits the household, and why not. Every screen, cache and route asks this one function. */
export function suitability(subject: FoodRef | Recipe, { diets }: Household): Suitability {
  if (diets.length === 0) return SUITS;
  let known = answers.get(subject);
  if (!known) answers.set(subject, (known = new Map()));
  const question = diets.join();
  let answer = known.get(question);
  if (!answer)
    known.set(question, (answer = "ingredients" in subject ? judgeRecipe(subject, diets) : judgeFood(subject, diets)));
  return answer;
}

import {
  answersFor,
  CUISINES,
  DIETS,
  householdOf,
  kitchenAfterScan,
  matchesCuisines,
  pickTonight,
  suitability,
  toRecipe,
  withStatus,
  type Diet,
} from "@fridge/core";
import { describe, expect, it } from "vitest";
import { houseRecipes } from "../../src/cookbook";

const recipes = houseRecipes().map(toRecipe);
const fitting = (diets: readonly Diet[]) =>
  recipes.filter(recipe => suitability(recipe, householdOf({ diets })).fit !== "no");
const combinations = Array.from({ length: 2 ** DIETS.length - 1 }, (_, index) =>
  DIETS.filter((_, bit) => (index + 1) & (1 << bit)),
);

function tonight(fridge: string[], diets: Diet[] = []) {
  const kitchen = kitchenAfterScan(fridge, householdOf({ diets }), 0);
  return pickTonight({ recipes, kitchen, cooked: [], now: 0 });
}

describe("choice for every diet", () => {
  it.each(DIETS.flatMap(diet => CUISINES.map(cuisine => [diet, cuisine] as const)))(
    "%s has 12 %s dinners",
    (diet, cuisine) => {
      expect(fitting([diet]).filter(recipe => matchesCuisines(recipe, [cuisine])).length).toBeGreaterThanOrEqual(12);
    },
  );

  it("gives each pair of diets two weeks and five swaps", () => {
    const pairs = combinations.filter(diets => diets.length === 2);
    expect(pairs).toHaveLength(15);
    expect(pairs.filter(diets => fitting(diets).length < 19)).toEqual([]);
  });

  it("gives each of the 63 combinations eight dinners", () => {
    expect(combinations).toHaveLength(63);
    expect(combinations.filter(diets => fitting(diets).length < 8)).toEqual([]);
  });
});

describe("cooking from the fridge", () => {
  it("has 70 dinners that need five or fewer foods beyond the cupboard", () => {
    const kitchen = kitchenAfterScan([], householdOf(), 0);
    expect(
      recipes.filter(recipe => withStatus("missing", answersFor(recipe, kitchen)).length <= 5).length,
    ).toBeGreaterThanOrEqual(70);
  });

  it("feeds a keto cook with eggs, sausage, carrots and a tomato within 30 minutes, with no shopping", () => {
    const [first] = tonight(["eggs", "sausage", "carrots", "tomato"], ["keto"]);
    expect(first.missing).toEqual([]);
    expect(first.recipe.readyInMinutes).toBeLessThanOrEqual(30);
  });

  it.each([
    "egg",
    "cheese",
    "chicken",
    "sausage",
    "tomato",
    "carrot",
    "bell pepper",
    "mushroom",
    "broccoli",
    "cabbage",
  ])("offers a dinner to a fridge that holds only %s", food => {
    expect(tonight([food])).not.toEqual([]);
  });

  it.each([
    "tomato",
    "carrot",
    "bell pepper",
    "mushroom",
    "broccoli",
    "cabbage",
    "zucchini",
    "spinach",
    "lettuce",
    "celery",
  ])("offers a vegan a dinner from a fridge that holds only %s", food => {
    expect(tonight([food], ["vegan"])).not.toEqual([]);
  });
});

import { householdOf, kitchenAfterScan, likelyStaples, pickTonight } from "@fridge/core";
import { describe, expect, test } from "vitest";
import { recipe } from "../support/recipes";

describe("pickTonight", () => {
  const now = Date.parse("2027-01-20T18:00:00Z");
  const tonight = (recipes, { fridge = ["egg", "tofu"], cooked = [], ...household } = {}) =>
    pickTonight({ recipes, kitchen: kitchenAfterScan(fridge, householdOf(household), now), cooked, now });
  const ids = meals => meals.map(meal => meal.recipe.id);
  const eggs = (id, more) => recipe(id, ["2||eggs"], more);

  test("puts nothing-missing first, names the one missing food, and wants something from the fridge", () => {
    const recipes = [recipe(1, ["2||eggs", "1||leek"]), recipe(2, ["2||eggs", "1||leek", "1||potato"]), eggs(3)];
    const meals = tonight([...recipes, recipe(4, ["1|cup|rice", "1|tsp|salt"])]);
    expect(meals.map(({ recipe, missing }) => [recipe.id, missing.map(({ need }) => need.ref.name)])).toEqual([
      [3, []],
      [1, ["leek"]],
    ]);
  });

  test("a meal that lacks a seasoning comes before one that lacks a main, and its protein last of all", () => {
    const recipes = [
      recipe(1, ["400|g|pork", "2||eggs", "200|g|tofu"], { title: "Pork with eggs" }),
      recipe(2, ["2||eggs", "200|g|tofu", "2||zucchini"], { title: "Zucchini frittata" }),
      recipe(3, ["2||eggs", "1|tbsp|chives"], { title: "Chive omelet" }),
    ];
    expect(ids(tonight(recipes))).toEqual([3, 2, 1]);
  });

  test("a food that may not fit the diet still gives a dinner, after the sure ones", () => {
    const meals = tonight([recipe(1, ["4||sausages"]), eggs(2)], {
      fridge: ["sausage", "egg"],
      diets: ["gluten-free"],
    });
    expect(meals).toMatchObject([{ checks: [] }, { missing: [], checks: [{ check: { doubt: "diet" } }] }]);
  });

  test("offers ten at most", () => {
    expect(tonight(Array.from({ length: 30 }, (_, id) => eggs(id)))).toHaveLength(10);
  });

  test("holds the diets and the cuisines", () => {
    const recipes = [recipe(1, ["200|g|tofu", "1|tsp|honey"]), recipe(2, ["200|g|tofu"], { cuisines: ["Thai"] })];
    expect(ids(tonight(recipes, { diets: ["vegan"] }))).toEqual([2]);
    expect(ids(tonight(recipes, { cuisines: ["Asian"] }))).toEqual([2]);
  });

  test("rests a cooked recipe for 14 days, and favours its cuisine", () => {
    const recipes = [eggs(1), eggs(2, { cuisines: ["Thai"] }), eggs(3, { cuisines: ["Korean"] })];
    const cookedOn = cookedAt => ({ cooked: [{ recipeId: 2, cookedAt, cuisines: ["Thai"] }] });
    expect(ids(tonight(recipes, cookedOn("2027-01-06T18:01:00Z")))).toEqual([3, 1]);
    expect(ids(tonight(recipes, cookedOn("2027-01-06T17:59:00Z")))).toEqual([2, 3, 1]);
  });
});

test("the staples on offer are those that would open the most dinners", () => {
  const recipes = [recipe(1, ["2||eggs", "1|cup|rice"]), recipe(2, ["1|cup|rice", "1|tsp|cumin", "1||leek"])];
  const kitchen = kitchenAfterScan(["egg"], householdOf(), 0);
  expect(
    likelyStaples(recipes, kitchen)
      .map(({ name }) => name)
      .slice(0, 2),
  ).toEqual(["rice", "cumin"]);
});

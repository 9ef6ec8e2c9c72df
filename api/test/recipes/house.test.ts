import {
  answersFor,
  CUISINES,
  DIETS,
  householdOf,
  kitchenAfterScan,
  matchesCuisines,
  providerRecipeSchema,
  suitability,
  toRecipe,
  withStatus,
} from "@fridge/core";
import fc from "fast-check";
import { afterAll, expect, test } from "vitest";
import { houseRecipes } from "../../src/cookbook";
import { startApi } from "../support/servers";

const api = await startApi({ SCAN_STAND_IN: "fixed" });
afterAll(api.close);

const recipesFor = async (query: Record<string, string>) =>
  (await api.recipes({ number: "100", ...query })).body.results.map(result =>
    toRecipe(providerRecipeSchema.parse(result)),
  );

test("every recipe that suits the diets and cuisines is offered, and no other", async () => {
  const cookbook = houseRecipes().map(toRecipe);
  await fc.assert(
    fc.asyncProperty(fc.subarray([...DIETS]), fc.subarray([...CUISINES]), async (diets, cuisines) => {
      const suitable = cookbook.filter(
        recipe => suitability(recipe, householdOf({ diets })).fit !== "no" && matchesCuisines(recipe, cuisines),
      );
      const offered = await recipesFor({ diet: diets.join(), cuisine: cuisines.join() });
      expect(offered).toHaveLength(Math.min(100, suitable.length));
      expect(suitable.map(({ id }) => id)).toEqual(expect.arrayContaining(offered.map(({ id }) => id)));
    }),
    { numRuns: 30 },
  );
});

test("those with the fewest foods missing come first, out of the whole cookbook", async () => {
  const fridge = ["Eggs", "tomato", "onion", "cheddar", "spinach"];
  const kitchen = kitchenAfterScan(fridge, householdOf(), 0);
  const missing = recipe => withStatus("missing", answersFor(recipe, kitchen)).length;
  const offered = await recipesFor({ includeIngredients: fridge.join(), number: "10" });
  expect(offered.map(missing)).toEqual(
    houseRecipes()
      .map(toRecipe)
      .map(missing)
      .sort((a, b) => a - b)
      .slice(0, 10),
  );
});

test("a full page reaches past the barest dinners, in the same order", async () => {
  const fridge = ["egg", "onion", "milk"];
  const kitchen = kitchenAfterScan(fridge, householdOf(), 0);
  const missing = recipe => withStatus("missing", answersFor(recipe, kitchen)).length;
  const ranked = houseRecipes()
    .map(toRecipe)
    .map(missing)
    .sort((a, b) => a - b);
  const offered = (await recipesFor({ includeIngredients: fridge.join() })).map(missing);
  expect(offered).toHaveLength(100);
  expect(offered.slice(0, 50)).toEqual(ranked.slice(0, 50));
  expect(offered.at(-1)).toBeGreaterThan(ranked[200]);
});

test("case, spaces and repeated parameters change nothing", async () => {
  const clean = await api.recipes({
    diet: "vegan,gluten-free",
    cuisine: "Middle Eastern",
    includeIngredients: "tomato,onion",
  });
  const typed = await api.ask(
    "/recipes?diet=+VEGAN+,&diet=Gluten%20Free&cuisine=middle-eastern&includeIngredients=Tomatoes,+ONIONS,",
  );
  expect(clean.body.results).not.toEqual([]);
  expect(typed.body).toEqual(clean.body);
});

const foods = (count: number) =>
  ["__proto__", "constructor", ...Array.from({ length: count - 2 }, (_, at) => `food ${at}`)].join();

test("200 foods are taken, whatever they are called", async () => {
  expect(await recipesFor({ includeIngredients: foods(200), number: "5" })).toHaveLength(5);
});

test.each([
  [{ diet: "vegan,carnivore" }, /Unknown diet/],
  [{ cuisine: "Martian" }, /Unknown cuisine/],
  [{ number: "101" }, /1 to 100/],
  [{ number: "0" }, /1 to 100/],
  [{ number: "ten" }, /1 to 100/],
  [{ includeIngredients: foods(201) }, /at most 200/],
])("bad query %# is refused with its cause", async (query, cause) => {
  expect(await api.recipes(query)).toMatchObject({
    status: 400,
    body: { error: { message: expect.stringMatching(cause) } },
  });
});

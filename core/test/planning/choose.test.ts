import { alternativesFor, fillWeek, householdOf, kitchenAfterScan, suitability, swapDinner } from "@fridge/core";
import fc from "fast-check";
import range from "lodash/range";
import { expect, test } from "vitest";
import { Life } from "../support/life";
import { recipe } from "../support/recipes";

const MAINS = ["chicken thighs", "chicken breasts", "salmon", "tofu", "lentils", "ground beef", "shrimp", "pork chops"];
const CUISINES = ["Italian", "Thai", "Mexican", "Indian", "American"];
const recipes = range(60).map(id =>
  recipe(id, [`400|g|${MAINS[id % 8]}`, id % 3 ? "1||onion" : "1||leek"], { cuisines: [CUISINES[id % 5]] }),
);
const now = Date.parse("2027-01-20T18:00:00Z");
const choosing = ({ fridge = [], diets, cuisines, ...more } = {}) => {
  const kitchen = kitchenAfterScan(fridge, householdOf({ diets, cuisines }), now);
  return { recipes, kitchen, cooked: [], now, ...more };
};
const ids = dinners => dinners.map(dinner => dinner.recipe.id);

/** How many of the dinners in forty weeks pass a test. */
const countIn = (more, isCounted) =>
  range(40)
    .flatMap(seed => fillWeek([], choosing(more), seed))
    .filter(({ recipe }) => isCounted(recipe)).length;

test("a week is seven distinct dinners, and a swap offers five more", () => {
  fc.assert(
    fc.property(fc.nat(), fc.nat(6), (seed, day) => {
      const week = fillWeek([], choosing(), seed);
      const offered = alternativesFor(day, week, choosing(), seed);
      expect(week.map(dinner => dinner.day)).toEqual(range(7));
      expect(new Set([...ids(week), ...offered.map(({ id }) => id)]).size).toBe(12);
      expect(ids(swapDinner(week, day, offered[0]))).toEqual(ids(week).with(day, offered[0].id));
    }),
  );
});

test("the order that recipes arrive in does not matter, but the seed does", () => {
  expect(fillWeek([], choosing({ recipes: recipes.toReversed() }), 1)).toEqual(fillWeek([], choosing(), 1));
  expect(ids(fillWeek([], choosing(), 2))).not.toEqual(ids(fillWeek([], choosing(), 1)));
});

test("a recipe planned for another day cannot be swapped in", () => {
  const week = fillWeek([], choosing(), 1);
  expect(swapDinner(week, 0, week[3].recipe)).toEqual(week);
});

test("one dish under two ids is planned once", () => {
  const twins = [recipe(1, ["1||leek"], { title: "Leek Pie" }), recipe(2, ["1||leek"], { title: "leek pie" })];
  expect(fillWeek([], choosing({ recipes: twins }), 1)).toHaveLength(1);
});

test("days stay empty sooner than bend a diet, and filling keeps what is planned", () => {
  const glazed = recipe(99, ["200|g|tofu", "1|tsp|honey"], { cuisines: ["Thai"], claimedDiets: ["vegan"] });
  const vegan = { recipes: [...recipes, glazed], diets: ["vegan"] };
  const short = fillWeek([], choosing({ ...vegan, cuisines: ["Asian"] }), 1);
  expect(ids(short).sort()).toEqual([11, 36, 51]);
  expect(alternativesFor(0, short, choosing({ ...vegan, cuisines: ["Asian"] }), 1)).toEqual([]);
  const widened = fillWeek(short, choosing(vegan), 1);
  expect(widened).toHaveLength(7);
  expect(widened.slice(0, 3)).toEqual(short);
});

test("a planned dinner is flagged with just the diets it breaks", () => {
  expect(suitability(recipes[2], householdOf({ diets: ["vegan", "pescatarian", "gluten-free"] })).broken).toEqual([
    "vegan",
  ]);
});

test("nothing cooked in the last 14 days is planned or offered", () => {
  const cooked = range(52).map(recipeId => ({ recipeId, cookedAt: "2027-01-07T19:00:00Z", cuisines: [] }));
  const week = fillWeek([], choosing({ cooked }), 1);
  const offered = alternativesFor(0, week, choosing({ cooked }), 1).map(({ id }) => id);
  expect([...ids(week), ...offered].sort()).toEqual(range(52, 60));
});

test("a cuisine that is cooked gains weight without taking the whole week", () => {
  const cooked = range(6).map(id => ({ recipeId: 500 + id, cookedAt: "2027-01-02T19:00:00Z", cuisines: ["Korean"] }));
  const isThai = ({ cuisines }) => cuisines[0] === "Thai";
  expect(countIn({ cooked }, isThai)).toBeGreaterThan(2 * countIn({}, isThai));
  expect(countIn({ cooked }, isThai)).toBeLessThan(40 * 6);
});

test("dinners that use the fridge are preferred", () => {
  const hasLeek = ({ id }) => id % 3 === 0;
  expect(countIn({ fridge: ["leek"] }, hasLeek)).toBeGreaterThan(1.5 * countIn({}, hasLeek));
});

test("a fridge full of chicken does not make a week of it", () => {
  const fridge = ["chicken thigh", "chicken breast"];
  expect(countIn({ fridge }, ({ id }) => id % 8 < 2)).toBeLessThanOrEqual(40 * 2);
});

const FLAVOURS = ["1||onion", "2|cloves|garlic", "1|tsp|cumin", "1||lemon"];
const dish = (id, title, main, more = FLAVOURS) => recipe(id, [`400|g|${main}`, ...more], { title });
const OTHERS = ["chicken", "salmon", "tofu", "lentils", "beef", "shrimp", "pork"].map((main, id) =>
  dish(100 + id, `Plate ${id}`, main),
);

test.each([
  ["a main vegetable", id => dish(id, `${MAINS[id]} with carrots`, MAINS[id], [...FLAVOURS, "6||carrots"])],
  ["a kind of dish", id => dish(id, `Soup ${id}`, ["turkey", "lamb", "cod", "mussels", "tempeh", "chickpeas"][id])],
])("a week does not keep returning to %s", (_, make) => {
  const recipes = [...range(6).map(make), ...OTHERS];
  expect(countIn({ recipes }, ({ id }) => id < 100)).toBeLessThanOrEqual(40 * 2);
});

test("a bare dinner loses to a full one, though it needs less shopping", () => {
  const bare = OTHERS.map((full, id) => recipe(id, [`400|g|${full.ingredients[0].name}`, "1||onion"]));
  expect(countIn({ recipes: [...bare, ...OTHERS] }, ({ id }) => id < 100)).toBeLessThan(40 * 2);
});

test("asking for other swaps gives new ones for as long as there are any", () => {
  const week = fillWeek([], choosing(), 1);
  const first = alternativesFor(0, week, choosing(), 1);
  expect(new Set([...first, ...alternativesFor(0, week, choosing(), 1, first)]).size).toBe(10);
  const few = choosing({ recipes: [...week.map(dinner => dinner.recipe), ...first, OTHERS[0]] });
  const last = alternativesFor(0, week, few, 1, first);
  expect([last[0], new Set(last).size]).toEqual([OTHERS[0], 5]);
});

test("a household that shops but never marks a dinner cooked gets a new week", () => {
  const life = new Life();
  const weekOf = seed => fillWeek([], { recipes, kitchen: life.kitchen, cooked: [], now: life.now }, seed);
  const first = weekOf(1);
  life
    .plan(first.map(({ recipe }) => recipe))
    .buyAll()
    .wait(7);
  expect(ids(weekOf(1)).filter(id => ids(first).includes(id))).toEqual([]);
});

import { allFoods, keepingOf, packsBought, packsUsed, purchaseFor, readFood, refTo, SOME, sumOf } from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { FRESH_HERB, PART_OF, SAME_SHELF, SOLD_AS } from "../../src/measures/tables/as-sold";
import { KEEPING } from "../../src/measures/tables/keeping";
import { PACKS } from "../../src/measures/tables/packs";
import { ONE_CUP, ONE_PIECE, ROUGH_CUP, ROUGH_PIECE, ROUGH_SLICE } from "../../src/measures/tables/weights";

const food = name => readFood(name, "recipe");

test.each(Object.entries({ KEEPING, PACKS, ONE_CUP, ONE_PIECE, ROUGH_CUP, ROUGH_PIECE, ROUGH_SLICE, SOLD_AS }))(
  "%s names only the table's foods and groups, each once",
  (_, rows) => {
    const known = new Set(allFoods().flatMap(({ name, group }) => [name, `#${group}`, `#${group} @pantry`]));
    const subjects = rows.flatMap(([names]) => names.split("|"));
    expect(subjects.filter((name, at) => !known.has(name) || subjects.indexOf(name) !== at)).toEqual([]);
  },
);

test("parts and shared lines name the table's foods", () => {
  const names = [...SAME_SHELF, ...PART_OF.flatMap(([part, whole]) => [part, whole])];
  expect(names.filter(name => food(name).food?.name !== name)).toEqual([]);
});

test.each(Object.entries({ KEEPING, PACKS }))("%s has a row for every group", (_, rows) => {
  const subjects = new Set(rows.flatMap(([names]) => names.split("|")));
  expect(
    allFoods()
      .filter(({ group }) => !subjects.has(`#${group}`))
      .map(({ group }) => group),
  ).toEqual([]);
});

test.each([
  ["lemon zest", { each: 2 }, "lemon", { each: 2 }],
  ["garlic", { clove: 5 }, "garlic", { head: 0.5 }],
  ["cilantro", { g: 15 }, "cilantro", { [FRESH_HERB.unit]: 0.5 }],
  ["unsalted butter", { g: 50 }, "butter", { g: 50 }],
  ["cooked pasta", { g: 500 }, "pasta", { g: 200 }],
  ["cooked shrimp", { g: 500 }, "cooked shrimp", { g: 500 }],
  ["frozen broccoli", { ml: 500 }, "frozen broccoli", { ml: 500 }],
])("%s %j is bought as %s %j", (name, asked, key, quantity) => {
  expect(purchaseFor(food(name), asked)).toMatchObject({ key, quantity });
});

test.each([
  ["egg", "egg", { each: 6 }, 0.5],
  ["egg", "egg yolk", { each: 3 }, 0.25],
  ["tomato", "tomato", { each: 6 }, 1],
  ["ground beef", "ground beef", { g: 900 }, 2],
  ["parsley", "parsley", { bunch: 1 }, 1],
  ["chickpea", "chickpea", { can: 2 }, 2],
  ["dried chickpea", "chickpea", { g: 1125 }, 1],
  ["lemon juice", "lemon juice", { ml: 115 }, 0.5],
  ["cumin", "cumin", { pinch: 1 }, 0],
  ["zorblat", "zorblat", { each: 2 }, 2],
])("of %s, %s %j takes about %d packs", (had, needed, quantity, packs) => {
  expect(packsUsed(food(had), food(needed), quantity)).toBeCloseTo(packs, 1);
});

test("packed goods are bought whole, loose produce by the piece and meat by weight", () => {
  const spare = (name, quantity) => packsBought(food(name), quantity) / packsUsed(food(name), food(name), quantity);
  expect(packsBought(food("egg"), { each: 14 })).toBe(2);
  expect(packsBought(food("allspice"), { ml: 2 })).toBe(1);
  expect(spare("onion", { each: 1.5 })).toBeCloseTo(2 / 1.5);
  expect(spare("shrimp", { g: 300 })).toBe(1);
  expect(packsBought(food("shrimp"), SOME)).toBe(1);
});

const refs = fc.oneof(
  fc.constantFrom(...allFoods()).map(refTo),
  fc
    .constantFrom("frozen peas", "canned mushrooms", "cooked lentils", "red grapes", "zorblat", "garlic", "lime juice")
    .map(food),
);
const quantities = fc.dictionary(
  fc.constantFrom("g", "ml", "each", "some", "pinch", "can", "clove", "slice", "bunch", "head", "stick", "sheet"),
  fc.integer({ min: 1, max: 400 }).map(quarters => quarters / 4),
  { minKeys: 1, maxKeys: 3 },
);

test("use is finite and adds up, and a tick always buys enough", () => {
  fc.assert(
    fc.property(refs, quantities, quantities, (ref, one, other) => {
      const used = quantity => packsUsed(ref, ref, quantity);
      expect(used(one)).toBeGreaterThan(0);
      expect(used(sumOf([one, other])) / (used(one) + used(other))).toBeCloseTo(1);
      expect(packsBought(ref, one)).toBeGreaterThanOrEqual(used(one));
    }),
    { numRuns: 1000 },
  );
});

test("what is bought for a need covers it, and is its own purchase", () => {
  fc.assert(
    fc.property(refs, quantities, (needed, { some: _some, pinch: _pinch, ...measured }) => {
      const { key, ref, quantity } = purchaseFor(needed, measured);
      expect(purchaseFor(ref, quantity)).toMatchObject({ key, quantity });
      expect(packsBought(ref, quantity) + 1e-9).toBeGreaterThanOrEqual(packsUsed(ref, needed, measured));
    }),
    { numRuns: 1000 },
  );
});

test.each([
  ["chicken thighs", { place: "fridge", days: 2, freezes: true }],
  ["cheddar", { place: "fridge", days: 28 }],
  ["ketchup", { place: "fridge", days: 180 }],
  ["lettuce", { place: "fridge", freezes: false }],
  ["allspice", { place: "cupboard", days: 730 }],
  ["chicken broth", { place: "cupboard", days: 365, daysOnceOpen: 4 }],
  ["frozen spinach", { place: "freezer", days: 240 }],
  ["canned mushrooms", { place: "cupboard", daysOnceOpen: 4 }],
  ["cooked pasta", { place: "fridge", days: 4 }],
  ["zorblat", { place: "fridge", days: 7 }],
])("%s keeps as %j", (name, keeping) => expect(keepingOf(food(name))).toMatchObject(keeping));

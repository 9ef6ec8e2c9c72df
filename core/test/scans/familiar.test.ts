import fc from "fast-check";
import { expect, test } from "vitest";
import { applyHistory, type FoodHistory, ITEM_CONFIDENCE, SCANNABLE_FOODS, toScanItem } from "../../src";

const seen = (name: string, confidence?: number) => ({ ...toScanItem(name), confidence });
const sighting = { items: [seen("egg", 0.99), seen("beer", 0.7)], maybe: [seen("tofu", 0.4), seen("kale", 0.05)] };

function namesAfter(history: Record<string, Partial<FoodHistory>>) {
  const { items, maybe } = applyHistory(
    sighting,
    name => history[name] && { confirmed: 0, bought: 0, removed: 0, ...history[name] },
  );
  return [items, maybe].map(list => list.map(({ name }) => name).join());
}

test("no history changes nothing", () => {
  expect(applyHistory(sighting, () => undefined)).toEqual(sighting);
});

test("a food confirmed or bought before needs less evidence", () => {
  expect(namesAfter({ tofu: { confirmed: 1 } })).toEqual(["egg,beer,tofu", "kale"]);
  expect(namesAfter({ tofu: { bought: 3 } })).toEqual(["egg,tofu,beer", "kale"]);
});

test("history alone puts no food in the fridge", () => {
  expect(namesAfter({ kale: { confirmed: 50, bought: 50 } })).toEqual(["egg,beer", "tofu,kale"]);
});

test("a food that keeps being removed is only suggested, unless it is plain to see", () => {
  expect(namesAfter({ beer: { removed: 1 }, egg: { removed: 50 } })).toEqual(["egg", "beer,tofu,kale"]);
});

test("foods without a confidence stay where the scanner put them", () => {
  const plain = { items: [seen("egg"), seen("beer")], maybe: [seen("tofu")] };
  expect(applyHistory(plain, () => ({ confirmed: 9, bought: 0, removed: 1 }))).toEqual(plain);
});

test("whatever the history, no food is lost or doubled, and confidence sorts them", () => {
  const times = fc.nat(20);
  const food = fc.record({
    name: fc.constantFrom(...SCANNABLE_FOODS),
    confidence: fc.double({ min: 0, max: 1, noNaN: true }),
    history: fc.record({ confirmed: times, bought: times, removed: times }),
  });
  fc.assert(
    fc.property(fc.uniqueArray(food, { selector: ({ name }) => name, maxLength: 10 }), foods => {
      const before = { items: foods.map(({ name, confidence }) => seen(name, confidence)), maybe: [] as never[] };
      const { items, maybe } = applyHistory(before, wanted => foods.find(({ name }) => name === wanted)?.history);
      expect([...items, ...maybe].map(({ name }) => name).sort()).toEqual(foods.map(({ name }) => name).sort());
      expect(items.every(({ confidence = 0 }) => confidence >= ITEM_CONFIDENCE && confidence <= 1)).toBe(true);
      expect(maybe.every(({ confidence }) => confidence < ITEM_CONFIDENCE)).toBe(true);
    }),
    { seed: 1 },
  );
});

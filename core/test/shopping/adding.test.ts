import { editLine, readAmount, readItems, removeItem } from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { Life } from "../support/life";

test.each([
  ["2 lemons", "2 lemons", "Produce"],
  ["  2   LEMON ", "2 lemons", "Produce"],
  ["Dish soap", "Dish soap", "Pantry"],
  ["500g flour", "500 g flour", "Pantry"],
  ["1,5 l milk", "1.5 L milk", "Dairy & Eggs"],
  ["1 1/2 kg of potatoes", "1.5 kg potatoes", "Produce"],
  ["½ cup rice", "½ cup rice", "Pantry"],
  ["a dozen eggs", "12 eggs", "Dairy & Eggs"],
  ["two large onions", "2 large onions", "Produce"],
  ["milk x2", "2 milk", "Dairy & Eggs"],
  ["2x bananas", "2 bananas", "Produce"],
  ["eggs, 12", "12 eggs", "Dairy & Eggs"],
  ["salmon 400g", "400 g salmon", "Meat & Fish"],
  ["2 cans of tomatoes", "2 cans of tomatoes", "Pantry"],
  ["2 garlic", "2 garlic", "Produce"],
  ["3 garlic cloves", "3 garlic cloves", "Produce"],
  ["2 green onions", "2 green onions", "Produce"],
  ["2 rolls", "2 rolls", "Pantry"],
  ["7up", "7up", "Pantry"],
  ["2% milk", "2% milk", "Dairy & Eggs"],
  ["00 flour", "00 flour", "Pantry"],
  ["half and half", "half-and-half", "Dairy & Eggs"],
  ["5 spice powder", "5 spice powder", "Pantry"],
  ["nappies size 4", "nappies size 4", "Pantry"],
  ["2 dish soap", "2 dish soap", "Pantry"],
  ["Oatly", "Oatly", "Dairy & Eggs"],
  ["foil", "foil", "Pantry"],
  ["salt", "salt", "Pantry"],
  ["__proto__", "__proto__", "Pantry"],
  ["豆腐", "豆腐", "Pantry"],
  ["🎂", "🎂", "Pantry"],
])("typing %s lists %s under %s", (typed, text, aisle) => {
  expect(new Life().add(typed).list.aisles).toMatchObject([{ aisle, lines: [{ text }] }]);
});

test.each(
  [
    ["  ", "no-name"],
    ["2 kg", "no-name"],
    ["0 lemons", "bad-amount"],
    ["1/0 lemons", "bad-amount"],
    ["100000 lemons", "bad-amount"],
    ["milk, 0 lemons", "bad-amount"],
    ["x".repeat(100_000), "too-long"],
  ].map(([typed, fault]) => ({ typed, fault })),
)("bad text is refused as $fault", ({ typed, fault }) => {
  expect(readItems(typed)).toBe(fault);
});

test("whatever is typed is refused or ends up on the list", () => {
  const text = fc.oneof(
    fc.string({ unit: "grapheme" }),
    fc.stringMatching(/^[0-9 ./½x-]{0,6}(g|cups?|dozen)? ?(milk|lemons?)?$/),
  );
  fc.assert(
    fc.property(text, typed => {
      if (typeof readItems(typed) === "string") return;
      const { toBuy } = new Life().add(typed);
      expect(toBuy).not.toEqual([]);
      expect(toBuy.join()).not.toMatch(/NaN|undefined|Infinity/);
    }),
    { numRuns: 500 },
  );
});

test("commas add several items", () => {
  expect(new Life().add("milk, 2 lemons,Dish soap").toBuy).toEqual(["2 lemons", "milk", "Dish soap"]);
});

test("an item keeps a line of its own beside the plan's, and joins one in the same words", () => {
  expect(new Life([["1||lemon"]]).add("2 Lemons").toBuy).toEqual(["1 lemon", "2 lemons"]);
  expect(new Life([["6||eggs"]], { fridge: ["egg"] }).add("eggs").toBuy).toEqual(["eggs"]);
  expect(new Life().add("2 lemons").add("1 lemon").toBuy).toEqual(["3 lemons"]);
  expect(new Life().add("Dish soap").add("dish  soaps").toBuy).toHaveLength(1);
});

test("two brands or varieties of one food keep a line each", () => {
  expect(new Life().add("Coke, Pepsi, pepsi").toBuy).toHaveLength(2);
  expect(new Life().add("salted butter, unsalted butter").toBuy).toHaveLength(2);
});

test("adding what was bought already asks for it again", () => {
  const life = new Life().add("2 lemons").tick("lemons").add("1 lemon");
  expect([life.ticked, life.toBuy]).toEqual([["2 lemons"], ["1 lemon"]]);
});

test("a bought item is in the kitchen, unless it is no food or is meant for something else", () => {
  const life = new Life().add("2 lemons, dish soap, chicken for the dog").buyAll();
  expect(life.kitchen.lots.filter(({ origin }) => origin === "bought")).toMatchObject([{ name: "lemon" }]);
});

test("an amount set by hand stands, grows with the plan and goes with its dinners", () => {
  const life = new Life([["3||eggs"]]).act(editLine, "eggs", { quantity: readAmount("12") });
  expect(life.toBuy).toEqual(["12 eggs"]);
  expect(life.swap(1, ["2||eggs"]).toBuy).toEqual(["14 eggs"]);
  expect(life.wait(2).toBuy).toEqual([]);
});

test("ticking a line settles it, also when its amount was lowered", () => {
  const life = new Life([["6||leeks"]]).act(editLine, "leeks", { quantity: readAmount("2") }).tick("leeks");
  expect([life.toBuy, life.ticked]).toEqual([[], ["2 leeks"]]);
  expect(life.untick("leeks").toBuy).toEqual(["2 leeks"]);
});

test("editing keeps a tick", () => {
  const change = { name: "unwaxed lemons", quantity: readAmount("4") };
  for (const life of [new Life().add("2 lemons"), new Life([["2||lemons"]])]) {
    expect(life.tick("lemons").act(editLine, "lemons", change).ticked).toEqual(["4 unwaxed lemons"]);
  }
});

test("a corrected spelling finds its aisle", () => {
  const life = new Life().add("2 lmnz").act(editLine, "lmnz", { name: "lemons" });
  expect(life.line("2 lemons").aisle).toBe("Produce");
});

test("an amount must be one", () => {
  expect(["lots", "0", "3 lemons", "-2"].map(readAmount)).toEqual([undefined, undefined, undefined, undefined]);
  expect(readAmount("1 kg + 2")).toEqual({ g: 1000, each: 2 });
});

test("undoing a deletion spares what was done since", () => {
  const life = new Life([["1||leek"]]).add("2 lemons").act(removeItem, "lemons");
  const { undo } = life;
  expect(life.toBuy).toEqual(["1 leek"]);
  life.tick("leek").apply(undo);
  expect([life.toBuy, life.ticked]).toEqual([["2 lemons"], ["1 leek"]]);
});

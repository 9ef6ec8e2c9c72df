import { editLine, itemWords, readAmount, readItems, removeItem, typedItem } from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { Life } from "../support/life";

const itemsIn = typed => readItems(typed).map(({ text }) => text);

test.each([
  ["2 lemons", "Produce", { each: 2 }],
  ["Dish soap", "Pantry"],
  ["500g flour", "Pantry", { g: 500 }],
  ["1,5 l milk", "Dairy & Eggs", { ml: 1500 }],
  ["1 1/2 kg of potatoes", "Produce", { g: 1500 }],
  ["a dozen eggs", "Dairy & Eggs", { each: 12 }],
  ["two large onions", "Produce", { each: 2 }],
  ["milk x2", "Dairy & Eggs", { each: 2 }],
  ["2x bananas", "Produce", { each: 2 }],
  ["eggs, 12", "Dairy & Eggs", { each: 12 }],
  ["salmon 400g", "Meat & Fish", { g: 400 }],
  ["2 cans of tomatoes", "Pantry", { can: 2 }],
  ["0,750 kg beef", "Meat & Fish", { g: 750 }],
  ["1,250 kg beef", "Meat & Fish", { g: 1250 }],
  ["1.000 g flour", "Pantry", { g: 1000 }],
  ["1,000 g flour", "Pantry", { g: 1000 }],
  ["coffee, only if on sale", "Pantry"],
  ["chicken thighs, boneless", "Meat & Fish"],
  ["boneless, skinless chicken thighs", "Meat & Fish"],
  ["yogurt, greek", "Dairy & Eggs"],
  ["peppers (red, yellow)", "Produce"],
  ["potatoes, 2 kg", "Produce", { g: 2000 }],
  ["2 x 400g chickpeas", "Pantry", { g: 800 }],
  ["6 pack of beer", "Pantry"],
  ["2-3 apples", "Produce", { each: 3 }],
  ["a few bananas", "Produce"],
  ["80/20 ground beef", "Meat & Fish"],
  ["13 gallon trash bags", "Pantry"],
  ["7 spice blend", "Pantry"],
  ["750 ml wine", "Pantry", { ml: 750 }],
  ["125 g feta", "Dairy & Eggs", { g: 125 }],
  ["0 lemons", "Produce"],
  ["7up", "Pantry"],
  ["2% milk", "Dairy & Eggs"],
  ["00 flour", "Pantry"],
  ["half and half", "Dairy & Eggs"],
  ["5 spice powder", "Pantry"],
  ["nappies size 4", "Pantry"],
  ["Oatly", "Dairy & Eggs"],
  ["chicken for the dog", "Meat & Fish"],
  ["__proto__", "Pantry"],
  ["豆腐", "Pantry"],
  ["🎂", "Pantry"],
])("%s is listed as typed, under %s", (text, aisle, quantity = { some: 1 }) => {
  for (const units of ["metric", "us"]) {
    const { aisles } = new Life([], { units }).add(text).restart().list;
    expect(aisles).toMatchObject([{ aisle, lines: [{ text }] }]);
    expect(aisles[0].lines[0].quantity).toEqual(quantity);
  }
});

const FOUR = ["milk", "2 limes", "1.5 kg rice", "Dish soap"];

test.each([
  [FOUR.join("\n"), FOUR],
  [FOUR.map(item => `- ${item}`).join("\r\n"), FOUR],
  [FOUR.map(item => `\t• ${item} `).join("\n\n"), FOUR],
  [FOUR.map(item => `- [ ] ${item}`).join("\n"), FOUR],
  [FOUR.map((item, at) => `${at + 1}. ${item}`).join("\n"), FOUR],
  [FOUR.map((item, at) => `${at + 1}) ${item}`).join(" "), FOUR],
  [FOUR.join("; "), FOUR],
  [FOUR.join("，"), FOUR],
  ["2 limes,3 onions", ["2 limes", "3 onions"]],
  ["eggs 12,2 limes", ["eggs 12", "2 limes"]],
  ["butter, unsalted, 250g, foil, light bulbs", ["butter, unsalted, 250g", "foil", "light bulbs"]],
  ["milk, eggs and bread", ["milk", "eggs", "bread"]],
  ["milk, mac and cheese", ["milk", "mac and cheese"]],
  ["Produce:\napples\n\nFor the dog:\n- chicken", ["apples", "chicken (For the dog)"]],
])("%j is several items", (typed, items) => expect(itemsIn(typed)).toEqual(items));

test.each(
  [
    ["  ", "no-name"],
    ["2 kg", "no-name"],
    ["x".repeat(201), "too-long"],
    ["milk\n".repeat(201), "too-many"],
    ["x".repeat(100_000), "too-many"],
  ].map(([typed, fault]) => ({ typed, fault })),
)("bad text is refused as $fault", ({ typed, fault }) => {
  expect(readItems(typed)).toBe(fault);
});

test("typed words always survive, in order, on the list and in the shared text", () => {
  // prettier-ignore
  const word = fc.oneof(
    fc.constantFrom(
      "milk", "Lemons", "chicken", "frozen", "boneless", "for", "the", "dog", "of", "a", "dozen", "few", "kg", "g", "cans",
      "2", "0,750", "1.000", "2-3", "80/20", "x2", "½", "400g", "2%", "bơ", "bò", "豆腐", "🎂", "(ripe)", "only",
    ),
    fc.stringMatching(/^[b-zA-Zéß][a-z0-9ñ']{3,8}$/),
  );
  const item = fc.array(word, { minLength: 1, maxLength: 5 }).map(words => words.join(" "));
  const between = fc.constantFrom(", ", "; ", "，", "\n", "\r\n- ", "\n• ");
  const wordsIn = text => text.split(/,? |[;，\r\n]/).filter(word => !["", "-", "•"].includes(word));
  fc.assert(
    fc.property(fc.array(item, { minLength: 1, maxLength: 5 }), between, (items, separator) => {
      const typed = items.join(separator);
      fc.pre(readItems(typed) !== "no-name");
      const read = itemsIn(typed);
      expect(read.flatMap(wordsIn)).toEqual(items.flatMap(wordsIn));
      const life = new Life([["1||lemon", "1|cup|milk"]]).add(typed).restart();
      const shown = [life.toBuy.map(text => text.toLowerCase()), life.share().toLowerCase()];
      for (const text of read) for (const place of shown) expect(place).toContain(text.toLowerCase());
    }),
    { numRuns: 300 },
  );
});

test("any text at all is refused or listed with no character changed", () => {
  fc.assert(
    fc.property(fc.string({ unit: "grapheme" }), typed => {
      if (typeof readItems(typed) === "string") return;
      const tidy = typed
        .normalize("NFC")
        .replace(/[\u200b\u2060\ufeff]/g, "")
        .replace(/\s+/g, " ");
      for (const text of new Life().add(typed).toBuy) expect(tidy).toContain(text);
    }),
    { numRuns: 300 },
  );
});

test("an item never joins another line", () => {
  expect(new Life([["1||lemon"]]).add("2 Lemons").add("1 lemon").toBuy).toEqual(["1 lemon", "2 Lemons", "1 lemon"]);
  expect(new Life().add("bơ").add("bò").toBuy).toEqual(["bơ", "bò"]);
  const life = new Life([["200|g|spinach", "400|g|chicken"]]).add("frozen spinach").add("chicken for the dog");
  expect(life.toBuy.toSorted()).toEqual(["400 g chicken", "chicken for the dog", "frozen spinach", "spinach"]);
  expect(life.tick("dog").toBuy).toContain("400 g chicken");
});

test("the same words with no amount are listed once", () => {
  expect(new Life().add("Dish soap").add("dish  soap").toBuy).toEqual(["Dish soap"]);
});

test("eggs typed when the plan lists eggs show that I asked too", () => {
  expect(new Life([["4||eggs"]]).add("eggs").lines).toMatchObject([
    { text: "1 dozen eggs", need: "4", isExtra: false },
    { text: "eggs", isExtra: true },
  ]);
});

test.each([
  ["lemon", undefined, { each: 3 }, "3 lemons"],
  ["feta", undefined, { g: 125 }, "125 g feta"],
  ["beef", undefined, { g: 2 * 453.59237 }, "2 lb beef"],
  ["rice", undefined, { ml: 236.588237 / 2 }, "0.5 cup rice"],
  ["canned tomato", undefined, { can: 2 }, "2 cans of tomatoes"],
  ["oat milk", "Oatly", { some: 1 }, "Oatly"],
])("%s, stored as a reading, is put back into words", (name, label, quantity, words) => {
  expect(itemWords(name, label, quantity)).toBe(words);
  expect(typedItem(words).quantity).toEqual(quantity);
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
  const life = new Life()
    .add("2 lemons, dish soap, chicken for the dog, Whiskas (chicken), beef, for the cat")
    .buyAll();
  expect(life.kitchen.lots.filter(({ origin }) => origin === "bought")).toMatchObject([{ name: "lemon" }]);
});

test("an amount set by hand stands as typed until the plan outgrows it, and goes with its dinners", () => {
  const life = new Life([["3||eggs"]]).act(editLine, "eggs", { amount: "12" });
  expect(life.toBuy).toEqual(["12 eggs"]);
  expect(life.swap(1, ["2||eggs"]).toBuy).toEqual(["12 eggs"]);
  expect(life.swap(1, ["11||eggs"]).toBuy).toEqual(["12 + 2 eggs"]);
  expect(life.wait(2).toBuy).toEqual([]);
});

test("ticking a line settles it, also when its amount was lowered", () => {
  const life = new Life([["6||leeks"]]).act(editLine, "leeks", { amount: "2" }).tick("leeks");
  expect([life.toBuy, life.ticked]).toEqual([[], ["2 leeks"]]);
  expect(life.untick("leeks").toBuy).toEqual(["2 leeks"]);
});

test("a line whose amount was set keeps those words and its diet warning", () => {
  const life = new Life([["2|cups|vegetable broth"]], { diets: ["gluten-free"], units: "us" });
  life.act(editLine, "broth", { amount: "125 ml" });
  const line = { text: "125 ml vegetable broth", need: "2 cups", note: "choose a gluten-free one" };
  expect(life.line("broth")).toMatchObject(line);
  expect(life.tick("broth").restart().line("broth")).toMatchObject({ ...line, ticked: true });
  expect(life.untick("broth").swap(0, []).lines).toEqual([]);
});

test("editing keeps a tick", () => {
  const [own, planned] = [new Life().add("2 lemons"), new Life([["2||lemons"]])].map(life => life.tick("lemons"));
  expect(own.act(editLine, "lemons", { name: "4 unwaxed lemons" }).ticked).toEqual(["4 unwaxed lemons"]);
  expect(planned.act(editLine, "lemons", { name: "unwaxed lemons", amount: "4" }).ticked).toEqual(["4 unwaxed lemons"]);
});

test("a corrected spelling finds its aisle", () => {
  const life = new Life().add("2 lmnz").act(editLine, "lmnz", { name: "2 lemons" });
  expect(life.line("2 lemons").aisle).toBe("Produce");
});

test("an amount must be one", () => {
  expect(["lots", "0", "3 lemons", "-2"].map(readAmount)).toEqual([undefined, undefined, undefined, undefined]);
  expect(["2 cans", "0,5 kg", ""].map(readAmount)).toEqual([{ can: 2 }, { g: 500 }, { some: 1 }]);
});

test("undoing a deletion spares what was done since", () => {
  const life = new Life([["1||leek"]]).add("2 lemons").act(removeItem, "lemons");
  const { undo } = life;
  expect(life.toBuy).toEqual(["1 leek"]);
  life.tick("leek").apply(undo);
  expect([life.toBuy, life.ticked]).toEqual([["2 lemons"], ["1 leek"]]);
});

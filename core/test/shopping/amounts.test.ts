import { aisleFor, readFood } from "@fridge/core";
import { describe, expect, test } from "vitest";
import { Life } from "../support/life";

const weekOf = (lines, units) =>
  new Life(
    lines.map(line => [line]),
    { units },
  );
const totals = (...lines) => weekOf(lines).lines.map(({ needed }) => needed.total.quantity);
const reads = (lines, units) => weekOf(lines, units).toBuy;

describe("totals", () => {
  test("convert within weight and within volume, never across", () => {
    expect(totals("1|cup|milk", "2|Tbsp|milk")).toEqual([{ ml: expect.closeTo(266.2, 1) }]);
    expect(totals("100|g|butter", "2|Tbsp|butter")).toEqual([{ g: 100, ml: expect.closeTo(29.6, 1) }]);
  });

  test("read a unit through the words around it, and under any of its names", () => {
    expect(totals("1|heaping T|cocoa", "1|cup packed|cocoa")).toEqual([{ ml: expect.closeTo(251.4, 1) }]);
    expect(totals("1|packet|yeast", "2|envelopes|yeast")).toEqual([{ pack: 3 }]);
    expect(totals("50|g|butter", "50|g|unsalted butter")).toEqual([{ g: 100 }]);
  });

  test("tell a T from a t", () => {
    expect(totals("1|T|honey")[0].ml).toBeCloseTo(3 * totals("1|t|honey")[0].ml);
  });

  test("are summed first and rounded last", () => {
    expect(totals("0.5||lemon", "1||lemon")).toEqual([{ each: 1.5 }]);
    expect(reads(["0.33333334||lime", "0.33333334||lime", "0.33333334||lime"])).toEqual(["1 lime"]);
  });

  test("count cloves wherever the word stands", () => {
    expect(totals("2|large cloves|garlic", "3||garlic cloves", "1|head|garlic")).toEqual([{ head: 1.5 }]);
  });

  test("take servings, unknown units and bad numbers as no amount", () => {
    for (const amount of ["4|servings", "2|constructor", "NaN|g", "0|g"]) {
      expect(totals(`${amount}|cumin|cumin`)).toEqual([{ some: 1 }]);
    }
  });

  test("merge names that the table lacks by their spelling", () => {
    expect(totals("1||Zorblat", "2||zorblats")).toEqual([{ each: 3 }]);
  });

  test("leave out equipment and debris", () => {
    expect(totals("1|sheet|foil", "8||wooden skewers", "1||of", "4||dolsot stone bowls", "1||-or-", "1||")).toEqual([]);
  });
});

test.each([
  [["1||onion", "2||onion"], "3 onions"],
  [["1||Tomato", "3||tomatoes"], "4 tomatoes"],
  [["2|large|eggs", "1||egg"], "3 eggs"],
  [["0.5||lemon", "1||lemon"], "2 lemons"],
  [["1|cup|milk", "2|Tbsp|milk"], "270 ml milk", "1¼ cups milk"],
  [["100|g|butter", "2|Tbsp|butter"], "100 g butter, plus 2 tbsp", "4 oz butter, plus 2 tbsp"],
  [["1|lb|chicken thighs"], "450 g chicken thighs", "1 lb chicken thighs"],
  [["2|lb|pork shoulder", "600|g|pork shoulder"], "1.5 kg pork shoulder", "3½ lb pork shoulder"],
  [["0.333|cup|parmesan"], "35 g parmesan", "⅓ cup parmesan"],
  [["2|cups|cheddar"], "230 g cheddar", "2 cups cheddar"],
  [["8|oz|cheddar", "1|cup|cheddar"], "340 g cheddar", "12 oz cheddar"],
  [["1|tbsp|flour"], "1 tbsp flour"],
  [["1|cup|panko"], "1 cup panko"],
  [["2|cups|lentils|2 cups cooked lentils"], "160 g lentils", "1 cup lentils"],
  [["12||carrots", "14||carrots"], "1.6 kg carrots", "3½ lb carrots"],
  [["1||potato", "350|g|potatoes"], "3 potatoes"],
  [["8||mushrooms", "100|g|mushrooms"], "240 g mushrooms", "9 oz mushrooms"],
  [["12||portobello mushrooms"], "12 portobello mushrooms"],
  [["1|tsp|soda"], "1 tsp baking soda"],
  [["1||zest and juice of lemon"], "1 lemon"],
  [["2||hard-boiled eggs", "1||egg"], "3 eggs"],
  [["4|servings|parmesan", "1||parmesan"], "parmesan"],
  [["1|pinch|saffron"], "saffron"],
  [["0.125|tsp|nutmeg"], "¼ tsp nutmeg"],
  [["3|cloves|garlic", "2|tsp|garlic"], "1 head of garlic"],
  [["0.25|cup|cilantro", "4|servings|cilantro"], "1 bunch of cilantro"],
  [["1||onion", "1|cup|onion"], "3 onions"],
  [["0.5|head|cauliflower"], "1 cauliflower"],
  [["2||egg yolks", "1||egg"], "3 eggs"],
  [["14|oz|chicken broth", "2|cups|chicken broth"], "900 ml chicken broth", "4 cups chicken broth"],
  [["1|tbsp|butter", "2|tbsp|unsalted butter"], "3 tbsp unsalted butter"],
  [["200|g|peas|200 g frozen peas"], "200 g frozen peas", "7 oz frozen peas"],
  [["15|oz|black beans|1 (15 oz) can black beans"], "430 g canned black beans", "15 oz canned black beans"],
  [["1||blueberries|Blueberries"], "blueberries"],
  [["2||orange juice|juice of 2 oranges"], "2 oranges"],
  [["2|cans|chickpeas"], "2 cans of chickpeas"],
])("%j reads as %s", (lines, metric, us = metric) => {
  expect(reads(lines, "metric")).toEqual([metric]);
  expect(reads(lines, "us")).toEqual([us]);
});

test("a can of something is a line apart from the fresh thing, in the pantry", () => {
  expect(new Life([["200|g|mushrooms", "1|can|mushrooms"]], { fridge: ["mushroom"] }).list).toMatchObject({
    aisles: [{ aisle: "Pantry", lines: [{ text: "1 can of mushrooms" }] }],
    have: [{ text: "200 g mushrooms" }],
  });
});

test("one lemon gives a dinner its juice and its zest, and a bottle answers for the juice alone", () => {
  const fridge = ["lemon juice"];
  expect(new Life([["3|tbsp|lemon juice", "1|tsp|lemon zest"]]).toBuy).toEqual(["1 lemon"]);
  expect(new Life([["1|cup|lemon juice", "1|tsp|lemon zest"]], { fridge }).toBuy).toEqual(["1 lemon"]);
  expect(new Life([["3|tbsp|lemon juice"]], { fridge }).line("lemon")).toMatchObject({
    atHome: [{ ref: { name: "lemon juice" } }],
  });
});

test.each([
  ["gruyere", "Cheese", "Dairy & Eggs"],
  ["zorblat", "Cheese", "Dairy & Eggs"],
  ["zorblat", "Seafood", "Meat & Fish"],
  ["fresh parsley", "Produce;Spices and Seasonings", "Produce"],
  ["dried parsley", "Produce;Spices and Seasonings", "Pantry"],
  ["zorblat", "Nut butters, Jams, and Honey", "Pantry"],
  ["zorblat", null, "Pantry"],
  ["zorblat", "constructor", "Pantry"],
  ["bouillon cubes", "Meat", "Pantry"],
  ["zorblat broccoli", null, "Produce"],
  ["lemon dish soap", null, "Pantry"],
])("%s, listed under %s, is in %s", (name, listed, aisle) =>
  expect(aisleFor(readFood(name, "recipe"), listed)).toBe(aisle),
);

import { aisleFor, allFoods, householdOf, packsUsed, readAmount, readFood, suitability } from "@fridge/core";
import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { Life } from "../support/life";
import { recipe } from "../support/recipes";

const weekOf = (lines, units) =>
  new Life(
    lines.map(line => [line]),
    { units },
  );
const totals = (...lines) => weekOf(lines).lines.map(({ needed }) => needed.total.quantity);
const reads = (lines, units) => weekOf(lines, units).lines.map(({ text, need }) => (need ? `${text} (${need})` : text));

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
  [["2|large|eggs", "1||egg"], "1 dozen eggs (3)"],
  [["0.5||lemon", "1||lemon"], "2 lemons"],
  [["1|cup|milk", "2|Tbsp|milk"], "milk (270 ml)", "milk (1¼ cups)"],
  [["100|g|butter", "2|Tbsp|butter"], "butter (130 g)", "butter (5 oz)"],
  [["1|lb|chicken thighs"], "450 g chicken thighs", "1 lb chicken thighs"],
  [["2|lb|pork shoulder", "600|g|pork shoulder"], "1.5 kg pork shoulder", "3½ lb pork shoulder"],
  [["0.333|cup|parmesan"], "parmesan (35 g)", "parmesan (⅓ cup)"],
  [["2|cups|cheddar"], "cheddar (230 g)", "cheddar (2 cups)"],
  [["8|oz|cheddar", "1|cup|cheddar"], "2 packs of cheddar (340 g)", "2 packs of cheddar (12 oz)"],
  [["1|tbsp|flour"], "flour (1 tbsp)"],
  [["1|cup|panko"], "panko (55 g)", "panko (1 cup)"],
  [["2|cups|lentils|2 cups cooked lentils"], "lentils (160 g)", "lentils (1 cup)"],
  [["12||carrots", "14||carrots"], "1.6 kg carrots (26)", "3½ lb carrots (26)"],
  [["1||potato", "350|g|potatoes"], "3 potatoes"],
  [["8||mushrooms", "100|g|mushrooms"], "mushrooms (240 g)", "mushrooms (9 oz)"],
  [["12||portobello mushrooms"], "12 portobello mushrooms"],
  [["1|tsp|soda"], "baking soda (1 tsp)"],
  [["1||zest and juice of lemon"], "1 lemon"],
  [["2||hard-boiled eggs", "1||egg"], "1 dozen eggs (3)"],
  [["4|servings|parmesan", "1||parmesan"], "parmesan"],
  [["1|pinch|saffron"], "saffron"],
  [["0.125|tsp|nutmeg"], "nutmeg (¼ tsp)"],
  [["3|cloves|garlic", "2|tsp|garlic"], "1 head of garlic (5 cloves)"],
  [["0.25|cup|cilantro", "4|servings|cilantro"], "1 bunch of cilantro (10 g)", "1 bunch of cilantro (¼ cup)"],
  [["1||onion", "1|cup|onion"], "3 onions"],
  [["0.5|head|cauliflower"], "1 cauliflower"],
  [["2||egg yolks", "1||egg"], "1 dozen eggs (3)"],
  [["14|oz|chicken broth", "2|cups|chicken broth"], "chicken broth (900 ml)", "chicken broth (4 cups)"],
  [["1|tbsp|butter", "2|tbsp|unsalted butter"], "unsalted butter (3 tbsp)"],
  [["200|g|peas|200 g frozen peas"], "frozen peas (200 g)", "frozen peas (7 oz)"],
  [["15|oz|black beans|1 (15 oz) can black beans"], "1 can of black beans (430 g)", "1 can of black beans (15 oz)"],
  [["1||blueberries|Blueberries"], "blueberries"],
  [["2||orange juice|juice of 2 oranges"], "2 oranges"],
  [["2|cans|chickpeas"], "2 cans of chickpeas"],
  [
    ["2|cans|tomatoes|2 (14.5 oz) cans chopped tomatoes"],
    "2 cans of chopped tomatoes (850 g)",
    "2 cans of chopped tomatoes (2 lb)",
  ],
  [["1|can|sardines|1 can canned sardines"], "1 can of sardines"],
  [["3|tbsp|oyster sauce"], "oyster sauce (3 tbsp)"],
  [["4||halibut|4 halibut fillets"], "4 halibut fillets"],
  [["1.2|kg|almonds"], "1.2 kg almonds", "2¾ lb almonds"],
  [["3||chicken|3 cooked chicken breasts"], "550 g cooked chicken (3 breasts)", "1¼ lb cooked chicken (3 breasts)"],
  [["13||eggs"], "2 dozen eggs (13)"],
  [
    ["370|g|fish|370 g fish fillets, white and skinless"],
    "370 g skinless white fish fillets",
    "13 oz skinless white fish fillets",
  ],
  [["1|kg|lamb shoulder"], "1 kg lamb shoulder", "2¼ lb lamb shoulder"],
  [["4|slices|cheddar", "650|g|cheddar"], "3 packs of cheddar (750 g)", "3 packs of cheddar (1¾ lb)"],
  [["2||chicken thighs", "500|g|chicken thighs"], "750 g chicken thighs", "1¾ lb chicken thighs"],
  [["400|g|broccoli"], "1 head of broccoli (400 g)", "1 head of broccoli (14 oz)"],
  [["1|cup|tofu"], "tofu (240 g)", "tofu (1 cup)"],
  [["1|cup|zorblat puffs"], "zorblat puffs", "zorblat puffs (1 cup)"],
  [["30|g|parmesan"], "parmesan (30 g)", "parmesan (1 oz)"],
  [["1||pizza dough"], "pizza dough"],
  [["3|slices|banana"], "1 banana"],
  [["2|loaves|french bread"], "2 baguettes"],
  [["6||ciabatta|6 ciabatta rolls"], "6 ciabatta rolls"],
  [["200|g|tuna|200 g can tuna"], "1 can of tuna (200 g)", "1 can of tuna (7 oz)"],
  [["100|g|cherry tomatoes", "100|g|grape tomatoes"], "grape tomatoes (200 g)", "grape tomatoes (7 oz)"],
  [["250|g|cheese ravioli"], "cheese ravioli (250 g)", "cheese ravioli (9 oz)"],
])("%j reads as %s", (lines, metric, us = metric) => {
  expect(reads(lines, "metric")).toEqual([metric]);
  expect(reads(lines, "us")).toEqual([us]);
});

const anyWeek = fc.record({
  food: fc.constantFrom(...allFoods().map(({ name }) => name)),
  amounts: fc.array(fc.constantFrom("1|", "3|", "2|tbsp", "1.5|cups", "120|g", "2|lb", "4|slices", "2|cans"), {
    minLength: 1,
    maxLength: 3,
  }),
});
const lifeOf = ({ food, amounts }) => new Life([amounts.map(amount => `${amount}|${food}`)], { units: "metric" });

test("a line has one measure, is never in spoons, and a metric one needs no cups", () => {
  fc.assert(
    fc.property(anyWeek, week => {
      for (const { amount, text, need } of lifeOf(week).list.aisles.flatMap(({ lines }) => lines)) {
        expect(amount).toMatch(/^(?:[\d.]+(?: (?!tb?sp|cup)[a-zL]+)?)?$/);
        expect(need ?? "1").toMatch(/^[\d.¼½¾]+(?: (?!cup)[a-zL]+)?$/);
        expect(text).not.toMatch(/cans? of canned/);
      }
    }),
    { numRuns: 400 },
  );
});

test("a tick brings home what the line says", () => {
  fc.assert(
    fc.property(anyWeek, week => {
      const life = lifeOf(week);
      const [line, another] = life.list.aisles.flatMap(({ lines }) => lines);
      fc.pre(line && !another);
      const [{ packs }] = life.buyAll().kitchen.lots.filter(({ origin }) => origin === "bought");
      const said = packsUsed(line.ref, line.ref, line.amount ? readAmount(line.amount) : { pack: 1 });
      // Weights are rounded, and packs vary a little. Small cans vary more.
      expect(Math.abs(packs / said - 1)).toBeLessThan(line.amount === "1 can" ? 0.36 : 0.15);
    }),
    { numRuns: 400 },
  );
});

test("a ticked jar or carton covers a swap's extra spoonful", () => {
  const life = new Life([["1|tsp|cumin", "100|ml|milk"]]).buyAll().swap(1, ["1|tsp|cumin", "150|ml|milk"]);
  expect([life.toBuy, life.line("cumin").need]).toEqual([[], "2 tsp"]);
  expect(life.swap(2, ["2|l|milk"]).line("milk")).toMatchObject({
    text: "1 more carton of milk",
    boughtSoFar: "1 carton",
  });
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

test("a mended line takes nothing past a diet or an allergy", () => {
  const dinner = line => recipe(1, [`1||${line}|${line}`]);
  expect(suitability(dinner("Lime Cashew Dressing"), householdOf({ allergies: ["tree-nut"] })).fit).toBe("no");
  expect(suitability(dinner("1 cup Japanese egg noodles"), householdOf({ diets: ["vegan"] })).fit).toBe("no");
  const vegan = new Life([["1|cup|breadcrumbs|1 cup Italian-style breadcrumbs"]], { diets: ["vegan"] });
  expect(vegan.toBuy).toEqual(["breadcrumbs"]);
});

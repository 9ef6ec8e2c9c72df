import fc from "fast-check";
import { describe, expect, it } from "vitest";
import {
  checkCommentary,
  DIETS,
  foodNamed,
  householdOf,
  markItems,
  rateFridge,
  readFood,
  suitability,
  SCANNABLE_FOODS,
  toScanItem,
  writeCommentary,
} from "../../src";
import { parseJoke } from "../../src/commentary/joke";
import { BEST_JOKES, GOOD_JOKES } from "../../src/commentary/material";
import { SUGGESTIONS } from "../../src/commentary/material/suggestions";
import { totalPoints } from "../../src/scoring/rubric";
import { anyDiets, anyFridge, anyItem, fridge, scannableItem } from "../scoring/fridges";

const seeds = (length: number, from = 0) => Array.from({ length }, (_, i) => from + i);
const takes = (names: string, more = {}) =>
  seeds(40).map(seed => writeCommentary({ items: fridge(names), diets: [], seed, ...more }));
const anyRequest = fc.record({
  items: anyFridge,
  maybe: fc.array(anyItem, { maxLength: 10 }),
  diets: anyDiets,
  seed: fc.oneof(fc.nat(), fc.maxSafeInteger(), fc.double()),
});
const sure = (names: string, confidence = 1) => fridge(names).map(item => ({ ...item, confidence }));
const distinctFoods = (minLength: number, maxLength: number) =>
  fc.uniqueArray(scannableItem, { minLength, maxLength, selector: item => item.name });

describe("writeCommentary", () => {
  it("breaks no rule for any fridge and diets, and repeats itself for the same input", () => {
    fc.assert(
      fc.property(anyRequest, request => {
        const written = writeCommentary(request);
        expect(checkCommentary(written, request), written.commentary).toEqual([]);
        expect(written.commentary).toContain(written.missing[0]);
        expect(written.commentary.startsWith(`${written.punchline} `)).toBe(true);
        expect(written.swap).toContain(written.missing[0]);
        expect(writeCommentary(request)).toEqual(written);
      }),
      { seed: 1, numRuns: Number(process.env.RUNS ?? 500) },
    );
  });

  it("advises only sure fits, under every combination of diets", () => {
    for (const mask of seeds(2 ** DIETS.length)) {
      const diets = DIETS.filter((_, i) => mask & (1 << i));
      for (const names of ["", "soda, ham", "carrot, kale, milk", "egg, tofu, leek"]) {
        const { missing } = writeCommentary({ items: fridge(names), diets, seed: mask });
        expect(
          missing.filter(name => suitability(readFood(name, "list"), householdOf({ diets })).fit !== "yes"),
        ).toEqual([]);
      }
    }
  });

  it("welcomes an empty fridge and invents no food", () => {
    for (const { commentary, missing, swap } of takes("")) {
      const named = markItems(commentary, SCANNABLE_FOODS.map(toScanItem)).filter(part => part.isItem);
      expect(named.filter(({ text }) => !missing[0].includes(text))).toEqual([]);
      expect(swap).toMatch(/^Add /);
    }
  });

  it.each([
    ["those of high confidence", [...sure("egg, milk", 0.97), ...sure("cheese, soda", 0.9)], /cheese|soda/],
    ["the single surest when none is sure", [...sure("egg", 0.9), ...sure("milk, soda", 0.8)], /milk|soda/],
    ["the first two when there are no confidences", fridge("egg, milk, cheese, soda"), /cheese|soda/],
  ])("speaks only of %s", (_, items, doubtful) => {
    for (const { commentary, swap } of takes("", { items })) expect(commentary + swap).not.toMatch(doubtful);
  });

  it("stars a food that the diet excludes only when no other is sure", () => {
    for (const { punchline } of takes("ham, carrot", { diets: ["vegan"] })) expect(punchline).not.toMatch(/\bham\b/i);
    for (const { punchline } of takes("ham", { diets: ["vegan"] })) expect(punchline).toMatch(/\bham\b/i);
  });

  it("calls a food by the name it came with", () => {
    const items = [{ name: "Courgette", category: "other" }];
    for (const { punchline } of takes("", { items })) expect(punchline).toMatch(/courgette/i);
  });

  it("keeps a private item off the card", () => {
    for (const { commentary } of takes("insulin, baby food, egg, carrot"))
      expect(commentary).not.toMatch(/insulin|baby/);
  });

  it("opens with a best joke about the very food, and varies it", () => {
    const best = [...BEST_JOKES, ...GOOD_JOKES].map(parseJoke).filter(({ roles }) => !roles.includes("@food"));
    for (const names of ["egg, milk", "yogurt, okra", "carrot, apple"]) {
      const told = takes(names).flatMap(({ jokeIds }) => jokeIds);
      expect(told.filter(id => best.some(joke => joke.id === id)).length).toBeGreaterThanOrEqual(38);
      expect(new Set(told).size).toBeGreaterThanOrEqual(8);
    }
  });

  it("blames a poor photo, and passes no verdict on the fridge", () => {
    const request = { items: fridge("soda"), caution: "dark", diets: [], seed: 1 };
    const written = writeCommentary(request);
    expect(written.commentary).toContain("It may be the photo");
    expect(written.title).toBe("Verdict Pending");
    expect(checkCommentary(written, request)).toEqual([]);
  });

  it("tells a new joke with each further take, with the same advice", () => {
    fc.assert(
      fc.property(distinctFoods(1, 12), fc.nat(), (items, seed) => {
        const told = [];
        while (told.length < 12) {
          const avoid = told.flatMap(({ jokeIds }) => jokeIds);
          told.push(writeCommentary({ items, diets: [], seed: seed + told.length, avoid }));
        }
        expect(new Set(told.map(({ punchline }) => punchline)).size).toBe(12);
        expect(new Set(told.map(({ swap }) => swap)).size).toBe(1);
      }),
      { seed: 1, numRuns: 40 },
    );
  });

  it("repeats the oldest joke once all have been told", () => {
    const avoid: string[] = [];
    while (new Set(avoid).size === avoid.length) {
      avoid.push(...writeCommentary({ items: fridge("okra"), diets: [], seed: 1, avoid }).jokeIds);
    }
    expect(avoid.at(-1)).toBe(avoid[0]);
  });
});

describe("the advice", () => {
  it("is the change that lifts the score most", () => {
    const additions = ["tempeh", "watercress", "pear", "kefir"];
    const pool = SCANNABLE_FOODS.filter(name => !additions.includes(name));
    fc.assert(
      fc.property(fc.shuffledSubarray(pool, { maxLength: 12 }), fc.nat(), (names, seed) => {
        const items = sure(names.join(", "));
        const points = (out: string | undefined, added: string) =>
          totalPoints(rateFridge([...items.filter(({ name }) => name !== out), toScanItem(added)]));
        const isHigh = rateFridge(items).processed >= 5;
        const isTreat = (name: string) => /dessert|snack|soft drink|ready meal/.test(foodNamed(name)?.group ?? "");
        const processed = items.filter(({ name, category }) => category === "processed" && (isHigh || isTreat(name)));
        const tradable = [undefined, ...processed.map(item => item.name)];
        const best = Math.max(...tradable.flatMap(out => additions.map(added => points(out, added))));

        const { swap, missing } = writeCommentary({ items, diets: [], seed });
        const out = /^Swap the (.*) for /.exec(swap)?.[1];
        expect(points(out && foodNamed(out)?.name, missing[0])).toBe(best);
      }),
      { seed: 1, numRuns: 300 },
    );
  });

  it("trades out a processed food, and only adds when nothing deserves to go", () => {
    for (const { swap } of takes("soda, tofu, kimchi")) expect(swap).toMatch(/^Swap the soda for /);
    for (const { swap } of takes("ketchup, ham, leek")) expect(swap).toMatch(/^Swap the ketchup for /);
    for (const { swap } of takes("ketchup, egg, leek, plum, kale")) expect(swap).toMatch(/^Add /);
    for (const { swap } of takes("wine, tofu, kimchi")) expect(swap).toMatch(/^Add /);
  });

  it("says what the swap does to a bar, or that it is for variety", () => {
    const [lifting] = takes("egg, chicken, milk");
    const { rating, from, to } = lifting.bestSwap.effect;
    expect(rateFridge(fridge("egg, chicken, milk"))[rating]).toBe(from);
    expect(rateFridge(fridge(`egg, chicken, milk, ${lifting.bestSwap.add}`))[rating]).toBe(to);
    expect(lifting.commentary).toMatch(new RegExp(`\\. That takes ${rating} from ${from} to ${to}\\.$`, "i"));

    const [full] = takes("egg, carrot", { protein: 10, vegetables: 10, processed: 1, balance: 10 });
    expect(full.bestSwap.effect).toBeUndefined();
    expect(full.commentary).toMatch(/can't see any|don't see any/);
    expect(full.commentary).toMatch(/for variety\.$/);
  });

  it("names no shortage that the bars, the maybes or a poor photo put in doubt", () => {
    const shortage = /see \w+ vegetables/;
    expect(takes("egg, tofu, apple")[0].commentary).toMatch(shortage);
    for (const doubt of [{ vegetables: 7 }, { maybe: fridge("leek") }, { caution: "dark" }])
      expect(takes("egg, tofu, apple", doubt)[0].commentary).not.toMatch(shortage);
  });

  it("may advise eggs beside an eggplant", () => {
    const others = fridge("chicken, fish, chickpea, black bean, tofu, lentil, nut");
    expect(takes("eggplant, carrot, apple", { maybe: others })[0].swap).toBe("Add eggs.");
  });

  it("passes over what may be there, and its varieties", () => {
    const advised = takes("carrot, kale", { maybe: fridge("egg, fish, meat, nut") }).flatMap(({ missing }) => missing);
    expect(advised.join()).not.toMatch(/egg|salmon|tuna|cod|sardine|chicken|turkey|walnut|almond|pecan/);
  });

  it("finds something for a fridge that holds every usual suggestion", () => {
    const request = { items: SUGGESTIONS.flat().map(name => toScanItem(name)), diets: DIETS, seed: 1 };
    expect(checkCommentary(writeCommentary(request), request)).toEqual([]);
  });
});

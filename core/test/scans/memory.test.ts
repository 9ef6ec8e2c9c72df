import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { correctScan, retellScan, SCANS_REMEMBERED } from "../../src";
import { parseJoke } from "../../src/commentary/joke";
import { MEMORY_JOKES } from "../../src/commentary/material/memories";
import { fridge } from "../scoring/fridges";
import { DAY, phone, START, sure } from "./phone";

const kindOf = ({ jokeIds }) =>
  Object.keys(MEMORY_JOKES).find(kind => MEMORY_JOKES[kind].some(line => parseJoke(line).id === jokeIds.at(-1)));

describe("a year of weekly scans of a similar fridge", () => {
  it.each([
    ["egg, milk", []],
    ["yogurt, ketchup", []],
    ["egg", []],
    ["milk", []],
    ["mustard, ketchup", []],
    ["oat milk, carrot, apple, egg", ["vegan"]],
  ])("with %s sure, tells no joke twice and remembers about every third time", (staples, diets) => {
    const extras = fc.subarray(["tomato", "cheese", "lemon", "soda", "lettuce", "butter"], { maxLength: 4 });
    for (const seed of [1, 2, 3]) {
      const app = phone(diets);
      for (const [week, names] of fc.sample(extras, { seed, numRuns: 52 }).entries())
        app.scan([...sure(staples), ...sure(names.join(", "), 0.8)], { now: START + week * 7 * DAY + seed });
      expect(new Set(app.scans.flatMap(({ jokeIds }) => jokeIds)).size).toBe(52);
      expect(app.scans.filter(kindOf).length).toBeGreaterThanOrEqual(15);
      expect(app.scans.filter(kindOf).length).toBeLessThanOrEqual(19);
    }
  });
});

describe("a remembered joke", () => {
  it("counts the scans that a food has attended without a break", () => {
    const app = phone();
    for (const names of ["mustard", "egg", "mustard", "mustard"]) app.scan(sure(names));
    expect(app.scan(sure("mustard")).punchline).toMatch(/(?=.*\bthree\b)(?=.*mustard)/i);
  });

  it("notices advice that has arrived", () => {
    const app = phone();
    const { missing } = app.scan(sure("egg"));
    const scan = app.scan(sure(`egg, ${missing[0]}`));
    expect(kindOf(scan)).toBe("arrived");
    expect(scan.punchline.toLowerCase()).toContain(missing[0]);
  });

  it("celebrates a best score only while it is one", () => {
    const app = phone();
    for (const names of ["milk", "soda", "cake"]) app.scan(sure(names));
    const best = app.scan([...sure("milk"), ...sure("leek, plum, pork", 0.8)]);
    expect(kindOf(best)).toBe("bestYet");
    expect(correctScan(best, fridge("milk, soda, cake, candy"), app.context()).punchline).not.toBe(best.punchline);
  });

  it("welcomes a return after a month, once", () => {
    const app = phone();
    app.scan(sure("egg"));
    const scan = app.scan(sure("egg"), { now: START + 40 * DAY });
    expect(kindOf(scan)).toBe("returned");
    expect(kindOf(retellScan(scan, app.context(), 1))).toBeUndefined();
  });

  it("knows which day a food became dinner", () => {
    const cooked = (name: string) => {
      const app = phone();
      app.scan(sure("milk, tofu"));
      const recipe = {
        title: `Spicy ${name}`,
        ingredients: [{ name, original: `1 cup ${name}`, amount: 1, unit: "cup", aisle: null }],
      };
      return app.scan(sure("milk"), { dinners: [{ at: START + 3 * DAY, recipe }] });
    };
    expect(cooked("tofu").punchline).toMatch(/(?=.*tofu)(?=.*Tuesday)(?=.*milk)/);
    expect(kindOf(cooked("lentils"))).toBeUndefined();
  });

  it("claims no count or record that reaches past the scans it reads", () => {
    const app = phone();
    for (let day = 0; day < SCANS_REMEMBERED + 9; day++) app.scan(sure("mustard"), { now: START + day * DAY });
    const better = app.scan([...sure("mustard"), ...sure("leek, plum, pork", 0.8)], { now: START + 115 * DAY });
    expect([better, ...app.scans.slice(1, 7)].filter(kindOf)).toEqual([]);
  });
});

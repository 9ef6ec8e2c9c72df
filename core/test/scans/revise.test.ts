import fc from "fast-check";
import { describe, expect, it } from "vitest";
import {
  changeSince,
  checkCommentary,
  chooseTake,
  correctScan,
  jokeAndTag,
  punchlinesOf,
  rescan,
  rateFridge,
  retellScan,
  withCurrentAdvice,
} from "../../src";
import { BEST_JOKES, GOOD_JOKES, SPARE_JOKES } from "../../src/commentary/material";
import { anyDiets, fridge, scannableItem } from "../scoring/fridges";
import { phone, sure } from "./phone";

const MODELS = {
  scanner: "endpoint",
  protein: 9,
  vegetables: 8,
  processed: 1,
  balance: 9,
  punchline: "The eggs are in charge.",
  commentary: "The eggs are in charge. Trade the soda for pears.",
  missing: ["salmon", "pears"],
  swap: "Swap the soda for pears.",
};

describe("a correction", () => {
  it("scores an endpoint's scan as an empty fridge once every food is removed", () => {
    const app = phone();
    const scan = app.scan(fridge("egg, soda"), MODELS);
    expect(correctScan(scan, [], app.context())).toMatchObject(rateFridge([]));
  });

  it("keeps the chosen take while its food is there, and brings it back with the food", () => {
    const app = phone();
    const scan = retellScan(app.scan([...sure("egg"), ...sure("leek", 0.7)]), app.context(), 1);
    expect(correctScan(scan, fridge("egg, tofu"), app.context()).punchline).toBe(scan.punchline);

    const eggless = correctScan(scan, fridge("leek"), app.context());
    expect(eggless.punchline).toMatch(/leek/i);
    expect(punchlinesOf(eggless, app.household)).toEqual([eggless.punchline]);
    expect(correctScan(eggless, scan.items, app.context()).commentary).toBe(scan.commentary);
  });

  it("makes a food that the user added sure enough to joke about", () => {
    const app = phone();
    const scan = app.scan(sure("leek, okra", 0.7), { maybe: sure("tofu", 0.3) });
    const corrected = correctScan(scan, [...scan.items, ...scan.maybe], app.context());
    expect(retellScan(corrected, app.context(), 1).punchline).toMatch(/tofu/i);
  });

  it("gives a scan from before punchlines a take of its own", () => {
    const app = phone();
    const old = app.scan(fridge("egg, soda"), { ...MODELS, punchline: undefined });
    const corrected = correctScan(old, fridge("egg"), app.context());
    expect(punchlinesOf(corrected, app.household)).toEqual([jokeAndTag(corrected).joke]);
  });

  it("leaves true words after any run of corrections, takes and changes of diet", () => {
    const foods = fc.uniqueArray(scannableItem, { maxLength: 6, selector: ({ name }) => name });
    const step = fc.record({ added: foods, kept: fc.nat(6), diets: anyDiets, takes: fc.nat(3) });
    fc.assert(
      fc.property(foods, fc.array(step, { maxLength: 5 }), (seen, steps) => {
        const app = phone();
        let scan = app.scan(seen);
        for (const { added, kept, diets, takes } of steps) {
          const context = app.context({ diets });
          expect(checkCommentary(withCurrentAdvice(scan, context), { ...scan, diets })).toEqual([]);
          scan = correctScan(scan, [...scan.items.slice(0, kept), ...added], context);
          for (let take = 0; take < takes; take++) scan = retellScan(scan, context, take);
          expect(checkCommentary(scan, { ...scan, diets })).toEqual([]);
          expect(punchlinesOf(scan, context.household)).toContain(scan.punchline);
        }
      }),
      { seed: 3, numRuns: 100 },
    );
  });
});

describe("takes", () => {
  it("share one swap, and the user can go back", () => {
    const app = phone();
    const first = app.scan(sure("egg, milk, soda"));
    const third = retellScan(retellScan(first, app.context(), 1), app.context(), 2);
    expect(third).toMatchObject({ swap: first.swap, bestSwap: first.bestSwap, missing: first.missing });
    expect(punchlinesOf(third, app.household)).toHaveLength(3);
    expect(chooseTake(third, first.punchline, app.household).commentary).toBe(first.commentary);
  });

  it("stay few, however many are asked for", () => {
    const app = phone();
    let scan = app.scan(sure("egg, milk"));
    for (let take = 0; take < 60; take++) scan = retellScan(scan, app.context(), take);
    expect(JSON.stringify(scan).length).toBeLessThan(2500);
    expect(punchlinesOf(scan, app.household).at(-1)).toBe(scan.punchline);
  });

  it("start from a model's own words, and keep its swap", () => {
    const app = phone();
    const scan = app.scan(fridge("egg, soda"), MODELS);
    expect(jokeAndTag(scan)).toEqual({ joke: MODELS.punchline, tag: "Trade the soda for pears." });
    expect(scan.bestSwap).toMatchObject({ add: "pears", out: "soda" });
    expect(retellScan(scan, app.context(), 1).commentary).toContain("swap the soda for pears");
  });
});

describe("after a change of diet", () => {
  it("today's advice and joke follow it, and the stored scan does not", () => {
    const app = phone();
    const words = { missing: ["chicken"], swap: "Add chicken.", punchline: "The ham is in charge." };
    const scan = app.scan(fridge("ham, carrot"), {
      ...MODELS,
      ...words,
      commentary: `${words.punchline} Add chicken.`,
    });
    const stored = structuredClone(scan);
    expect(JSON.stringify(jokeAndTag(withCurrentAdvice(scan, app.context({ diets: ["vegan"] }))))).not.toMatch(
      /chicken|\bham\b/,
    );
    expect(scan).toEqual(stored);
    expect(withCurrentAdvice(scan, app.context())).toBe(scan);
  });
});

describe("changeSince", () => {
  const change = (before: string, after: string, more = {}) => {
    const app = phone();
    return changeSince(app.scan(sure(before)), app.scan(sure(after), more));
  };

  it("names the food that did most", () => {
    const { overall, ratings, reason } = change("egg, milk, ketchup", "egg, milk, ketchup, water, asparagus");
    expect(overall).toBeGreaterThan(0);
    expect(ratings.vegetables).toBeGreaterThan(0);
    expect(reason).toEqual({ food: "asparagus", isPlural: false, event: "arrived" });
    expect(change("egg, carrot", "egg").reason).toEqual({ food: "carrots", isPlural: true, event: "left" });
  });

  it("gives only a reason that agrees with the bars", () => {
    const foods = fc.uniqueArray(scannableItem, { maxLength: 8, selector: ({ name }) => name });
    const bars = { vegetable: "vegetables", fruit: "vegetables", protein: "protein", processed: "processed" };
    let reasons = 0;
    fc.assert(
      fc.property(foods, foods, (before, after) => {
        const app = phone();
        const { overall, ratings, bar, reason } = changeSince(app.scan(before), app.scan(after));
        if (!reason) return;
        reasons++;
        const direction = reason.event === "arrived" ? 1 : -1;
        expect(Math.sign(ratings[bar])).toBe(direction);
        expect(Math.sign(overall)).toBe(bar === "processed" ? -direction : direction);
        const own = bars[fridge(reason.food)[0].category];
        if (own && bar !== "balance") expect(own).toBe(bar);
        if (own) expect(ratings[own] * direction).toBeGreaterThanOrEqual(0);
      }),
      { seed: 1, numRuns: 300 },
    );
    expect(reasons).toBeGreaterThan(100);
  });

  it("gives no reason for no change, and does not say that a food left when it may be there", () => {
    expect(change("egg, carrot", "egg, leek")).toMatchObject({ overall: 0, reason: undefined });
    expect(change("egg, carrot", "egg", { maybe: fridge("carrot") }).reason).toBeUndefined();
  });
});

describe("a poor photo's words", () => {
  it("become an ordinary scan's once the foods are checked, and not when a photo is added", () => {
    const app = phone();
    const scan = app.scan(sure("egg, milk"), { caution: "dark" });
    const checked = correctScan(scan, scan.items, app.context());
    expect(checked.punchline).toBe(scan.punchline);
    expect(checked.commentary).not.toContain("It may be the photo");
    expect(checked.title).not.toBe(scan.title);

    const added = rescan(scan, { ...scan, isFridge: true, items: sure("egg, milk, leek") }, app.context());
    expect(added.commentary).toContain("It may be the photo");
    expect(added.title).toBe(scan.title);
  });
});

describe("a food that the household does not eat", () => {
  const takesAsVegan = items => {
    const app = phone();
    const context = app.context({ diets: ["vegan"] });
    let scan = withCurrentAdvice(app.scan(items), context);
    for (let take = 0; take < 5; take++) scan = retellScan(scan, context, take);
    return punchlinesOf(scan, context.household);
  };

  it("gives way to a less sure one", () => {
    const takes = takesAsVegan([...sure("chicken"), ...sure("carrot", 0.7)]);
    expect(takes).toHaveLength(6);
    for (const take of takes) expect(take).toMatch(/^(?!.*chicken).*carrot/i);
  });

  it("gets only jokes that suit any food when it is alone", () => {
    const lines = [...BEST_JOKES, ...GOOD_JOKES, ...SPARE_JOKES].filter(line => line.includes("{@food}"));
    const openings = lines.map(line => line.split("{@food}")[0] + "chicken");
    const takes = takesAsVegan(sure("chicken"));
    expect(takes).toHaveLength(6);
    expect(takes.filter(take => !openings.some(opening => take.startsWith(opening)))).toEqual([]);
  });
});

it("a title does not return within six scans", () => {
  const app = phone();
  const titles = Array.from({ length: 20 }, () => app.scan(sure("egg, milk, spinach, apple")).title);
  titles.forEach((title, place) => expect(titles.slice(place + 1, place + 7)).not.toContain(title));
});

it("a trade names the food that comes in", () => {
  const scan = phone().scan(sure("ice cream, egg"), { caution: "dark" });
  expect(scan.commentary).toContain(`swap the ice cream for ${scan.bestSwap.add}`);
});

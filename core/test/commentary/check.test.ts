import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { checkCommentary, COMMENTARY_CRAFT, markItems } from "../../src";
import { anyFridge, fridge } from "../scoring/fridges";

const GOOD = {
  commentary: "The eggs and spinach run this place while the mustard takes the credit.",
  missing: ["apples"],
  swap: "Add apples.",
};
const check = (words, scan = {}) =>
  checkCommentary(
    { ...GOOD, ...words },
    { items: fridge("mustard, egg, spinach"), maybe: [], diets: [], ...scan },
  ).join(" ");

describe("checkCommentary", () => {
  it.each([
    "The eggs and spinach are running this place while the mustard takes the credit. I can't see any fruit on the payroll. Give one jar's desk to some apples.",
    "Eggs and spinach have an omelette all planned out, and the mustard wasn't invited. No cheese in sight, though. Apples would round things out.",
    "Your spinach dreams of becoming lasagna, and the eggs won't stop talking about cake. Where are the apples? Add a few.",
    "The mustard is in a jam: the eggs have beef with the spinach. Bring in some apples. The apples will pull their weight.",
    "The mustard’s lawyer says the eggs can’t prove a thing. Not a berry to be seen, so try apples.",
  ])("passes: %s", commentary => {
    expect(check({ commentary })).toBe("");
  });

  it("knows foods whose names hold a banned word", () => {
    const items = fridge("duck fat, blood orange").concat({ name: "low-fat yogurt", category: "dairy" });
    expect(check({ commentary: "The low-fat yogurt fears the duck fat and the blood orange." }, { items })).toBe("");
  });

  it.each([
    ["The shelf is in charge.", "Names none"],
    ["The eggplant runs this place.", "Names none"],
    ["The eggs and spinach report to the salmon.", "salmon as present"],
    ["The eggs and spinach share a shelf with a whole lobster.", "lobster as present"],
    ["Eggs, spinach and bacon run this place.", "bacon as present"],
    ["I see a jar of pickles bullying the eggs and spinach.", "pickle as present"],
    ["The eggs and spinach are fine. Chicken is in charge.", "chicken as present"],
    ["The eggs and spinach are fine. That pizza is plotting.", "pizza as present"],
    ["The eggs and spinach are fine, so swap the cola for apples.", "cola as present"],
    ["The eggs and mustard are in charge, but I can't see any spinach.", "no spinach"],
    ["The eggs is friends with the spinach.", "grammar"],
    ["A egg sits with the spinach.", "grammar"],
    ["Eggs and spinach: a broke student's fridge.", "money"],
    ["Eggs and spinach will help you lose weight.", "the body"],
    ["Eggs and spinach, so no GUILT today.", "guilt"],
    ["The eggs and spinach look expired.", "health"],
    ["Eggs and spinach. No wonder you're single.", "private life"],
    ["Eggs and spinach, but you have no fruit.", "you have no"],
    ["Eggs and spinach. ".repeat(30), "over 400"],
    ["  ", "empty"],
  ])("catches: %s", (commentary, fault) => {
    expect(check({ commentary })).toContain(fault);
  });

  it("gives a doubtful food the benefit of the doubt only when not strict", () => {
    const commentary = "The eggs and spinach are being bullied by a lobster.";
    expect(check({ commentary })).toBe("");
    expect(check({ commentary }, { strict: true })).toContain("lobster as present");
    expect(check({ commentary: "The eggs and spinach dream of becoming quiche." }, { strict: true })).toBe("");
  });

  it("holds the advice to what was seen", () => {
    expect(check({ missing: [] })).toContain("nothing as missing");
    expect(check({ missing: [" Eggs"] })).toContain("may be in the fridge");
    expect(check({}, { maybe: fridge("apple") })).toContain("may be in the fridge");
    expect(check({ swap: "Swap the soda for apples." })).toContain("Trades out soda");
    expect(check({ swap: "Swap the mustard for apples, to go with the eggs." })).toBe("");
    expect(check({ swap: "" })).toContain("no swap");
    expect(check({ title: "The Lazy Shelf" })).toContain("Lazy");
  });

  it("holds the advice to the diets, but not what was seen", () => {
    const vegan = { diets: ["vegan"] };
    expect(check({}, vegan)).toBe("");
    expect(check({ missing: ["Greek yogurt"] }, vegan)).toContain("not vegan");
    expect(check({ swap: "Trade the mustard for grilled chicken." }, vegan)).toContain("not vegan");
    expect(check({ swap: "Swap the eggs for tofu or vegan cheese." }, vegan)).toBe("");
    expect(check({ commentary: `${GOOD.commentary} Add some salmon.` }, vegan)).toContain("not vegan");
    expect(check({ missing: ["bananas"] }, { diets: ["keto"] })).toContain("not keto");
  });

  it("holds the words to the bars", () => {
    const commentary = "The eggs run this place. I don't see enough vegetables.";
    expect(check({ commentary }, { vegetables: 4 })).toBe("");
    expect(check({ commentary }, { vegetables: 8 })).toContain("short of vegetables");
  });

  it("holds a punchline to the same rules, and to its length", () => {
    expect(check({ punchline: "The eggs run this place." })).toBe("");
    expect(check({ punchline: "What a fridge." })).toContain("Names none");
    expect(check({ punchline: "The eggs are lazy." })).toContain("lazy");
    expect(check({ punchline: "The eggs wait. ".repeat(10) })).toContain("over 140");
  });

  it("passes the example that the prompt gives", () => {
    const commentary = /"(The carrots.*)"$/.exec(COMMENTARY_CRAFT)?.[1];
    expect(check({ commentary }, { items: fridge("carrot, yogurt, soda") })).toBe("");
  });
});

describe("markItems", () => {
  it("marks whole names, plurals included, and not parts of other foods", () => {
    const parts = markItems("Cherries, the egg's eggplant, peanut butter and butter.", fridge("cherry, egg, butter"));
    expect(parts.map(({ text, isItem }) => (isItem ? `[${text}]` : text)).join("")).toBe(
      "[Cherries], the [egg]'s eggplant, peanut butter and [butter].",
    );
  });

  it("loses no text", () => {
    fc.assert(
      fc.property(anyFridge, fc.string(), (items, filler) => {
        const text = items.map(({ name }) => name).join(` ${filler} `);
        expect(markItems(text, items).reduce((all, part) => all + part.text, "")).toBe(text);
      }),
    );
  });
});

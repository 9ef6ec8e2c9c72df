import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { allFoods, findFoods, foldText, foodNamed, suggestFoods } from "../../src";

describe("findFoods", () => {
  const found = text => findFoods(text).map(({ food, start, end }) => [food.name, text.slice(start, end)]);

  it("finds whole words, the longest name first, with their place in the text", () => {
    expect(found("🙂 Crème fraîche, Peanut Butter and diced eggplants on rice.")).toEqual([
      ["creme fraiche", "Crème fraîche"],
      ["peanut butter", "Peanut Butter"],
      ["eggplant", "eggplants"],
      ["rice", "rice"],
    ]);
  });

  it("does not read a name across punctuation", () => {
    expect(found("chicken, stock").map(([name]) => name)).toEqual(["chicken", "broth"]);
  });

  it("gives ordered, separate spans for any text", () => {
    const piece = fc.oneof(fc.string({ unit: "binary" }), fc.constantFrom(...allFoods().map(food => food.name)));
    fc.assert(
      fc.property(fc.array(piece), pieces => {
        const text = pieces.join(" ");
        const edges = findFoods(text).flatMap(({ start, end }) => [start, end]);
        expect([0, ...edges, text.length]).toEqual([0, ...edges, text.length].sort((a, b) => a - b));
      }),
    );
  });
});

describe("names from a keyboard or a scanner", () => {
  it("foodNamed wants the whole text", () => {
    expect(foodNamed("Tomatoes")?.name).toBe("tomato");
    expect(foodNamed("2 tomatoes")).toBeUndefined();
  });

  it("foldText gives one key to spellings of a name outside the table", () => {
    expect(foldText("  Café-Batteries ")).toBe(foldText("cafe battery"));
    expect(foldText("🧻")).not.toBe(foldText("🧼"));
  });

  it("suggests common foods first, finds synonyms and never offers equipment", () => {
    expect(suggestFoods("tom", 3).map(food => food.name)[0]).toBe("tomato");
    expect(suggestFoods("courg", 1).map(food => food.name)).toEqual(["zucchini"]);
    expect(suggestFoods("foil", 5)).toEqual([]);
    expect(suggestFoods("  ", 5)).toEqual([]);
  });
});

import { describe, expect, it } from "vitest";
import { checkCommentary, foodNamed, markItems, SCAN_LIMITS, toScanItem } from "../../src";
import { everyJoke } from "../../../eval/commentary/material";
import { agree } from "../../src/commentary/grammar";
import { KINDS, STAND_INS } from "../../src/commentary/material/kinds";
import { SUGGESTIONS } from "../../src/commentary/material/suggestions";

const jokes = everyJoke();
const failing = (fails: (joke) => unknown) => jokes.filter(fails).map(({ line }) => line);

describe("the material", () => {
  it("names foods as the table does", () => {
    const names = [...SUGGESTIONS.flat(), ...Object.entries(STAND_INS).flat(2), ...KINDS.sauce];
    expect(names.filter(name => foodNamed(name)?.name !== name)).toEqual([]);
    expect(failing(({ tellings }) => tellings.length === 0)).toEqual([]);
  });

  it("has no line twice", () => {
    expect(failing(({ id }) => jokes.filter(other => other.id === id).length > 1)).toEqual([]);
  });

  it("fits a punchline, as whole sentences with no stray marks", () => {
    expect(failing(({ tellings }) => tellings[0].text.length > SCAN_LIMITS.punchlineLength)).toEqual([]);
    const isUntidy = ({ text }) => /[{}[\]!]| {2}/.test(text) || !/^"?[A-Z].*[.?]"?$/.test(text);
    expect(failing(({ tellings }) => tellings.some(isUntidy))).toEqual([]);
  });

  it("names every food that a joke is about", () => {
    const isUnnamed = (food, text) => !markItems(text, [toScanItem(food)]).some(({ isItem }) => isItem);
    expect(
      failing(({ tellings }) => tellings.some(({ foods, text }) => foods.some(food => isUnnamed(food, text)))),
    ).toEqual([]);
  });

  it("is kind, claims no other food and advises none, under the strictest diets", () => {
    const faults = jokes.flatMap(({ tellings }) =>
      tellings.flatMap(({ text, foods, remembered }) =>
        checkCommentary(
          { commentary: text, missing: ["kohlrabi"], swap: "Add kohlrabi." },
          { items: [...foods, ...remembered].map(name => toScanItem(name)), diets: ["vegan", "keto", "paleo"] },
        ).map(fault => `${fault} ${text}`),
      ),
    );
    expect(faults).toEqual([]);
  });

  it("makes verbs and pronouns agree", () => {
    const words = ["is", "hasn't", "goes", "tries", "watches", "refuses", "says", "its", "them"];
    const agreed = (isPlural: boolean) => words.map(word => agree(word, { said: "", isPlural })).join(" ");
    expect(agreed(true)).toBe("are haven't go try watch refuse say their them");
    expect(agreed(false)).toBe("is hasn't goes tries watches refuses says its it");
  });
});

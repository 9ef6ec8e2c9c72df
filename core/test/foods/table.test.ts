import { describe, expect, it } from "vitest";
import { allFoods, foldText, foodNamed, isKindOf, readFood, SCANNABLE_FOODS } from "../../src";
import { rowsOf } from "../../src/foods/section";

describe("the food table", () => {
  it("has well over a thousand foods, the scanner's among them", () => {
    expect(allFoods().length).toBeGreaterThan(1500);
    expect(SCANNABLE_FOODS.filter(name => foodNamed(name)?.name !== name)).toEqual([]);
  });

  it("gives each name, plural and synonym to one food only", () => {
    const strays = allFoods().flatMap(food =>
      [food.name, food.plural ?? food.name, ...food.synonyms].filter(
        name => foodNamed(name.toUpperCase()) !== food || readFood(name, "recipe").food !== food,
      ),
    );
    expect(strays).toEqual([]);
    expect(new Set(allFoods().map(food => foldText(food.name))).size).toBe(allFoods().length);
  });

  it("names a real row as each parent", () => {
    expect(allFoods().filter(({ parent }) => parent !== null && foodNamed(parent)?.name !== parent)).toEqual([]);
  });

  it("marks every meat, fish, egg and dairy food as such", () => {
    const marks = {
      "red meat": "meat",
      poultry: "meat",
      "cured meat": "meat",
      fish: "fish",
      shellfish: "shellfish",
      egg: "egg",
      milk: "dairy",
      cheese: "dairy",
      yogurt: "dairy",
      cream: "dairy",
    };
    expect(allFoods().filter(food => marks[food.group] && !food.contains.includes(marks[food.group]))).toEqual([]);
  });

  it.each([
    ["cheddar", "cheese", true],
    ["chicken thigh", "meat", true],
    ["cheese", "cheddar", false],
    ["peanut butter", "butter", false],
    ["sweet potato", "potato", false],
    ["cream cheese", "cheese", false],
    ["bacon", "pork", false],
    ["almond milk", "milk", false],
  ])("%s is a kind of %s: %s", (name, ancestor, expected) => {
    expect(isKindOf(foodNamed(name), ancestor)).toBe(expected);
  });
});

describe("a section", () => {
  const section = { group: "cheese", category: "dairy", aisle: "Dairy & Eggs", tags: "dairy" };

  it("passes tags down to varieties, which can change them", () => {
    const [, hard, mock] = rowsOf({
      ...section,
      rows: "cheese || rennet?\n  hard cheese(s) | grating cheese\n    mock || -dairy @pantry",
    });
    expect(hard).toMatchObject({
      plural: "hard cheeses",
      parent: "cheese",
      contains: ["dairy"],
      mayContain: ["rennet"],
    });
    expect(mock).toMatchObject({ plural: null, parent: "hard cheese", contains: [], aisle: "Pantry" });
  });

  it("refuses a tag that it does not know", () => {
    expect(() => rowsOf({ ...section, rows: "cheese || diary" })).toThrow("unknown tag: diary");
  });
});

import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { allFoods, foodNamed, readFood, readTypedFoods, supplies, toScanItem } from "../../src";
import { APART, IN_THE_CUPBOARD, NEAR_ENOUGH, YIELDS } from "../../src/reading/stand-ins";

/** Through the name that a scan stores, as the kitchen has it. */
const does = (seen, needed) => supplies(readFood(toScanItem(seen).name, "fridge"), readFood(needed, "recipe"));

function doesFromCupboard(typed, needed) {
  const [{ ref }] = readTypedFoods(typed, "cupboard");
  return supplies(readFood(ref.name, "cupboard"), readFood(needed, "recipe"));
}

describe("a food in the fridge", () => {
  test.each([
    ["Eggs", "2 large eggs, beaten"],
    ["aubergine", "eggplant"],
    ["Crème Fraîche", "creme fraiche"],
    ["butter", "unsalted butter"],
    ["Zorblat  berries", "zorblat berry"],
  ])("%s is %s", (seen, needed) => expect(does(seen, needed)).toBe(true));

  test.each([
    ["half-empty jar of salsa", "salsa", true],
    ["lemons", "juice of 1 lemon", true],
    ["lemon juice", "zest of 1 lemon", false],
    ["eggs", "hard-boiled eggs", true],
    ["scrambled eggs", "eggs", false],
    ["leftover pasta", "pasta", false],
    ["leftover pasta", "cooked pasta", true],
    ["leftover spinach", "spinach", true],
    ["baked salmon", "salmon", false],
    ["parmesan rind", "parmesan", false],
    ["mashed banana", "banana", false],
    ["frozen spinach", "fresh spinach", false],
    ["frozen spinach", "spinach", true],
    ["spinach", "frozen spinach", true],
    ["canned mushrooms", "mushrooms", false],
    ["mushrooms", "1 can mushrooms", false],
    ["red grapes", "red grapes", true],
    ["gluten-free sausages", "sausages", true],
    ["sausages", "gluten-free sausages", false],
    ["pasta", "penne", false],
    ["cheese", "cheddar", false],
    ["chicken wings", "chicken", false],
    ["balsamic vinegar", "vinegar", false],
  ])("with %s in the fridge, %s owned is %s", (seen, needed, owned) => expect(does(seen, needed)).toBe(owned));

  test.each([
    ["lemons", "lemon juice"],
    ["limes", "lime zest"],
    ["eggs", "egg yolks"],
    ["cheddar", "cheese"],
    ["chicken thighs", "chicken"],
    ["green grapes", "grapes"],
    ["shrimp", "cooked shrimp"],
    ["chicken breast", "grilled chicken breast"],
    ["cooking oil", "cooking spray"],
  ])("%s supplies %s, and not the other way round", (seen, needed) => {
    expect([does(seen, needed), does(needed, seen)]).toEqual([true, false]);
  });

  test.each([
    ["ice", "rice"],
    ["ice", "diced carrots"],
    ["egg", "eggplant"],
    ["water", "water chestnuts"],
    ["salt", "salt cod"],
    ["salt", "salt and pepper"],
    ["cooking oil", "sesame oil"],
    ["green grapes", "red grapes"],
    ["black beans", "dried black beans"],
    ["tomato", "canned tomatoes"],
    ["white chocolate", "chocolate"],
    ["", ""],
    ["constructor", "__proto__"],
  ])("%s does not supply %s", (seen, needed) => expect(does(seen, needed)).toBe(false));

  test("every food supplies itself, in any case and spacing", () => {
    fc.assert(
      fc.property(fc.constantFrom(...allFoods()), ({ name, plural }) =>
        does(` ${name.toUpperCase()} `, plural ?? name),
      ),
    );
  });
});

describe("a name typed in the cupboard", () => {
  test.each([
    ["pepper", ["black pepper", "peppercorns"], ["bell pepper", "red pepper"]],
    ["coriander", ["ground coriander"], ["cilantro", "fresh coriander"]],
    ["basil", ["dried basil"], ["basil"]],
    ["fresh basil", ["basil"], ["dried basil"]],
    ["thyme", ["dried thyme", "1 tsp thyme"], ["fresh thyme"]],
    ["ginger", ["ground ginger"], ["fresh ginger"]],
    ["pasta", ["penne", "spaghetti"], ["lasagna noodles", "tortellini", "gluten-free pasta", "gluten-free fusilli"]],
    ["beans", ["1 can black beans", "cannellini beans"], ["green beans", "baked beans", "dried black beans"]],
    ["stock", ["chicken broth", "vegetable stock"], ["fish stock", "demi-glace"]],
    ["stock cubes", ["chicken stock", "vegetable bouillon"], ["dashi"]],
    ["vinegar", ["red wine vinegar", "cider vinegar"], ["balsamic vinegar", "black vinegar"]],
    ["rice", ["basmati rice", "cooked rice"], ["risotto rice", "wild rice"]],
    ["noodles", ["egg noodles", "udon"], ["shirataki noodles", "spaetzle"]],
    ["lentils", ["red lentils"], ["urad dal"]],
    ["oil", ["olive oil", "canola oil"], ["sesame oil", "truffle oil"]],
    ["nuts", ["walnuts", "sliced almonds"], ["pine nuts", "macadamias"]],
    ["cheese", ["cheddar"], ["parmesan", "feta", "cream cheese"]],
    ["penne", ["pasta"], ["spaghetti"]],
  ])("%s counts for %j, but not for %j", (typed, kinds, others) => {
    expect([...kinds, ...others].filter(needed => doesFromCupboard(typed, needed))).toEqual(kinds);
  });
});

test("the stand-ins name only rows of the food table", () => {
  const names = [...APART, ...[YIELDS, NEAR_ENOUGH, IN_THE_CUPBOARD].flatMap(table => Object.entries(table).flat(2))];
  expect(names.map(name => name.replace("*", "")).filter(name => foodNamed(name)?.name !== name)).toEqual([]);
});

import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { completionsFor, readFood, readTypedFoods, SCANNABLE_FOODS } from "../../src";

const typed = text => readTypedFoods(text, "fridge");
const names = refs => refs.map(({ name }) => name);
const known = text => typed(text).map(({ ref }) => ref.food && ref.name);

describe("a misspelt food", () => {
  test.each([
    ["chiken", "chicken"],
    ["chickn", "chicken"],
    ["samon", "salmon"],
    ["yogert", "yogurt"],
    ["onoin", "onion"],
    ["kucumbur", "cucumber"],
    ["frozenpeas", "frozen pea"],
    ["2 frozen chiken thighs", "frozen chicken thigh"],
    ["Hood milk", "milk"],
  ])("%s is not taken for a food, and %s is offered first", (text, meant) => {
    const [{ ref, offers }] = typed(text);
    expect([ref.food, offers[0].name]).toEqual([undefined, meant]);
  });

  test("is simply read when the slip leaves no doubt", () => {
    expect(known("brocoli, tomatoe, sourcream")).toEqual(["broccoli", "tomato", "sour cream"]);
  });

  test("with two letters swapped is that food, or has it among its offers", () => {
    const food = fc.constantFrom(...SCANNABLE_FOODS.filter(name => /^[a-z]{6,}$/.test(name)));
    fc.assert(
      fc.property(food, fc.nat(), (name, place) => {
        const at = 1 + (place % (name.length - 2));
        const [{ ref, offers }] = typed(name.slice(0, at) + name[at + 1] + name[at] + name.slice(at + 2));
        expect(names(ref.food ? [ref] : offers)).toContain(name);
      }),
    );
  });

  test.each(["zorblax", "dish soap", "chicken curry", "vegan cheddar", "🙂"])("%s is unknown, with no offer", text => {
    expect(typed(text)).toMatchObject([{ ref: { food: undefined, words: text }, offers: [] }]);
  });
});

describe("several foods", () => {
  test.each([
    ["eggs and spinach", ["egg", "spinach"]],
    ["Eggs & kale + red grapes;1,5 l milk,, ", ["egg", "kale", "red grape", "milk"]],
    ["eggs and chiken", ["egg", undefined]],
    ["mac and cheese, half and half", ["macaroni and cheese", "half-and-half"]],
    ["roast veg", [undefined]],
    ["salt and vinegar crisps", [undefined]],
    ["chicken and beef stock", [undefined]],
    [" , ", []],
  ])("%s are %j", (text, foods) => expect(known(text)).toEqual(foods));

  test("any text gives names that read back the same, and only known foods as offers", () => {
    const piece = fc.oneof(fc.string({ unit: "binary" }), fc.constantFrom("and", ",", "&", "eggs", "chiken", "frozen"));
    fc.assert(
      fc.property(fc.array(piece, { maxLength: 6 }), pieces => {
        for (const { ref, offers } of typed(pieces.join(" "))) {
          expect(readFood(ref.name, "fridge").food).toBe(ref.food);
          expect(offers.every(offer => offer.food)).toBe(true);
        }
      }),
    );
  });
});

test("a half-typed name is completed for its place, and a misspelt one mended", () => {
  const first = (text, source) => completionsFor(text, source, 6)[0].name;
  expect([first("spin", "fridge"), first("yogert", "fridge")]).toEqual(["spinach", "yogurt"]);
  expect([first("pepper", "fridge"), first("pepper", "cupboard")]).toEqual(["bell pepper", "black pepper"]);
});

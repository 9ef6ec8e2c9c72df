import { allFoods, foodNamed, readFood } from "@fridge/core";
import { render } from "@testing-library/react-native";
import { parse } from "react-native-svg";
import { FoodArt } from "@/shared/ui";
import { drawingOf } from "@/shared/ui/food-art/drawing-of";
import { GROCERIES } from "@/shared/ui/food-art/groceries";
import { PRODUCE } from "@/shared/ui/food-art/produce";

const drawing = name => drawingOf(readFood(name, "fridge"));

test("every drawing is filed under a food of the table", () => {
  expect(Object.keys({ ...PRODUCE, ...GROCERIES }).filter(name => foodNamed(name)?.name !== name)).toEqual([]);
});

test("every food has a drawing that parses, and none has an id to clash with a copy of itself", () => {
  for (const svg of new Set(allFoods().map(({ name }) => drawing(name)))) {
    expect(parse(`<svg>${svg}</svg>`).children.length).toBeGreaterThan(0);
    expect(svg).not.toMatch(/\bid=|undefined/);
  }
});

test("a kind of a food shares its drawing, however it is written", () => {
  expect(drawing(" Cherry TOMATOES")).toBe(PRODUCE.tomato);
  expect(drawing("cheddar")).toBe(GROCERIES.cheese);
});

test.each([
  ["peanut butter", "butter"],
  ["eggplant", "egg"],
  ["chicken broth", "chicken"],
  ["vegan sausage", "sausage"],
  ["canned peas", "pea"],
  ["dried basil", "basil"],
  ["grandpa's dinosaur egg", "egg"],
])("%s is not drawn as %s", (name, other) => expect(drawing(name)).not.toBe(drawing(other)));

test("a name that is no food is drawn too, on a phone", () => {
  expect(JSON.stringify(render(<FoodArt food={readFood("constructor", "fridge")} />).toJSON())).toContain("RNSVGPath");
});

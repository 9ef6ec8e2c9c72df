import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { allFoods, displayName, nearestFood, readFood, toScanItem } from "../../src";

const foodOnLine = text => readFood(text, "recipe").food;

describe("a recipe's line", () => {
  it.each([
    ["2 large eggs, beaten", "egg"],
    ["  JALAPEÑO  Peppers ", "jalapeno"],
    ["Gruye\u0300re", "gruyere"],
    ["beansprouts", "bean sprout"],
    ["aubergines", "eggplant"],
    ["Coke", "cola"],
    ["tofu (drained and cubed)", "tofu"],
    ["4 cloves minced garlic", "garlic"],
    ["3 whole cloves", "clove"],
    ["2 ribs celery", "celery"],
    ["1 (14 oz) can diced tomatoes", "canned tomato"],
    ["1 tsp dried basil leaves", "dried basil"],
    ["fresh chopped oregano", "fresh oregano"],
    ["freshly ground black pepper", "black pepper"],
    ["pepper", "black pepper"],
    ["peppers", "bell pepper"],
    ["juice of 2 limes", "lime juice"],
    ["penne pasta", "penne"],
    ["swordfish steaks", "swordfish"],
    ["boneless, skinless chicken thighs", "chicken thigh"],
    ["fat-free buttermilk", "buttermilk"],
    ["oil for frying the aromatics", "cooking oil"],
    ["cherry tomotoes", "cherry tomato"],
    ["m zarella cheese", "mozzarella"],
    ["ricota", "ricotta"],
    ["Swanson chicken broth", "chicken broth"],
    ["low sodium soy sauce", "soy sauce"],
    ["boston butt roast", "pork shoulder"],
    ["leftover cooked rice", "cooked rice"],
    ["open jar of salsa", "salsa"],
    ["aluminum foil", "foil"],
  ])("reads %j as %s", (text, name) => expect(foodOnLine(text)?.name).toBe(name));

  it.each([
    "",
    "salt and pepper",
    "bacon or pancetta",
    "zorblax butter",
    "dried zucchini",
    "flour, gluten-free",
    "dish soap",
    "soap",
    "chiken",
    "constructor",
    "__proto__",
  ])("does not guess at %j", text => expect(foodOnLine(text)).toBeUndefined());

  it("is not moved by case, spacing or an amount", () => {
    const countable = allFoods().filter(food => food.plural !== null);
    fc.assert(
      fc.property(fc.constantFrom(...countable), fc.integer({ min: 2, max: 4 }), (food, count) => {
        expect(foodOnLine(`  ${count}  ${food.plural.toUpperCase().replaceAll(" ", "  ")} `)).toBe(food);
      }),
      { numRuns: 1000 },
    );
  });
});

describe("form and variety", () => {
  it.each([
    ["Red seedless grapes", "red grape", undefined],
    ["1 bag frozen chopped spinach", "frozen spinach", "frozen"],
    ["fresh spinach", "spinach", "fresh"],
    ["fresh or frozen peas", "pea", undefined],
    ["1 can mushrooms", "canned mushroom", "canned"],
    ["1 can black beans", "black bean", "canned"],
    ["1 lb black beans, dried", "dried black bean", "dried"],
    ["chickpeas, rinsed and patted dry", "chickpea", undefined],
    ["grilled salmon", "cooked salmon", "cooked"],
    ["salmon, grilled", "salmon", undefined],
    ["roasted carrots", "carrot", undefined],
    ["gluten-free sausages", "gluten-free sausage", undefined],
  ])("%s is %s", (text, name, form) => expect(readFood(text, "recipe")).toMatchObject({ key: name, name, form }));

  it("is labelled as in a shop", () => {
    const labels = ["red grape", "frozen spinach", "Mystery jar"].map(name => displayName(readFood(name, "list")));
    expect(labels).toEqual(["red grapes", "frozen spinach", "mystery jar"]);
  });
});

describe("where the text came from", () => {
  it.each([
    ["pepper", "fridge", "bell pepper"],
    ["half a pepper", "fridge", "bell pepper"],
    ["pepers", "fridge", "bell pepper"],
    ["black pepper", "fridge", "black pepper"],
    ["pepper", "cupboard", "black pepper"],
    ["coriander", "fridge", "cilantro"],
    ["Coriander", "cupboard", "ground coriander"],
    ["fresh coriander", "cupboard", "cilantro"],
    ["chilli", "cupboard", "chili powder"],
    ["chillies", "cupboard", "chili pepper"],
    ["leftover curry", "fridge", "leftovers"],
    ["roasted carrots", "fridge", "cooked carrot"],
    ["oil for frying", "list", "cooking oil"],
  ])("%s in the %s is %s", (text, source, key) => expect(readFood(text, source).key).toBe(key));

  it.each(["Chicken for the dog", "milk to take to work", "carrots (for Sam's rabbit)"])(
    "%s on the list is not the kitchen's food",
    words => expect(readFood(words, "list")).toMatchObject({ food: undefined, words, name: words.toLowerCase() }),
  );
});

describe("a stored name", () => {
  it("keeps what a scan item was given", () => {
    expect(["Courgettes", "pepper", "red grapes", "  Mystery   JAR "].map(toScanItem)).toEqual([
      { name: "zucchini", category: "vegetable" },
      { name: "bell pepper", category: "vegetable" },
      { name: "red grape", category: "fruit" },
      { name: "mystery jar", category: "other" },
    ]);
  });

  it("reads back to the same key, wherever it is kept", () => {
    const name = fc.constantFrom(...allFoods().flatMap(food => [food.name, ...food.synonyms]));
    // prettier-ignore
    const before = fc.subarray([
      "2", "tins of", "frozen", "fresh", "dried", "cooked", "baked", "leftover", "mashed", "smoked", "ground", "decaf",
      "gluten-free", "red", "white", "zorblax",
    ], { maxLength: 3 });
    const kept = fc.constantFrom("fridge", "cupboard", "list");
    const after = fc.constantFrom("", ", chopped", " (frozen)", " for the dog", " tops");
    fc.assert(
      fc.property(before, name, after, fc.oneof(kept, fc.constant("recipe")), kept, (opening, food, end, from, to) => {
        const ref = readFood(`${opening.join(" ")} ${food}${end}`, from);
        expect(readFood(ref.name, to).key).toBe(ref.key);
      }),
      { numRuns: 3000 },
    );
  });
});

it("an unknown name is nearest to the food that it ends in", () => {
  const nearest = text => nearestFood(readFood(text, "list"))?.name;
  expect(["Nana's relish", "lemon dish soap"].map(nearest)).toEqual(["relish", undefined]);
});

import { buyLine, editLine, haveLine, moveFood, removeItem } from "@fridge/core";
import { describe, expect, test } from "vitest";
import { Life } from "../support/life";

const move = (life, words, aisle) => life.change((kitchen, now) => moveFood(kitchen, life.line(words).ref, aisle, now));

describe("only what is missing", () => {
  test("a food found inside another word is still listed", () => {
    const life = new Life([["1|cup|rice", "2||diced carrots", "1||eggplant"]], { fridge: ["ice", "egg"] });
    expect(life.toBuy).toEqual(["2 carrots", "1 eggplant", "rice"]);
  });

  test("what the scan or the cupboard covers is under Already have, with the week's amount", () => {
    const omelette = ["3||eggs", "1|tbsp|water", "2|servings|salt and pepper"];
    const life = new Life([omelette, omelette], { fridge: ["egg"] });
    expect(life.toBuy).toEqual([]);
    expect(life.had).toEqual(["6 eggs", "black pepper", "salt", "2 tbsp water"]);
  });

  test("a line can be moved either way, and the kitchen follows", () => {
    const life = new Life([["3||eggs", "1||leek"]], { fridge: ["egg"] }).act(buyLine, "eggs").act(haveLine, "leek");
    expect([life.toBuy, life.had]).toEqual([["1 dozen eggs"], ["1 leek"]]);
    expect([life.status("1||egg"), life.status("1||leek")]).toEqual(["missing", "have"]);
    expect(life.scan(["milk"]).had).toEqual(["1 leek"]);
  });

  test("more of what is always had is an item of the user's own", () => {
    const life = new Life([["1|tsp|salt"]]).act(buyLine, "salt");
    expect([life.toBuy, life.had]).toEqual([["salt"], ["1 tsp salt"]]);
  });

  test("days already past ask for no shopping", () => {
    expect(new Life([["1||leek"], ["1||lime"], ["1||lemon"]]).wait(1).toBuy).toEqual(["1 lemon", "1 lime"]);
  });

  test("of a choice, the list takes what fits the diet, or what is at home", () => {
    const dinner = [["2|cups|broth|2 cups chicken or vegetable broth"]];
    expect(new Life(dinner, { diets: ["vegan"] }).toBuy).toEqual(["vegetable broth"]);
    expect(new Life(dinner, { fridge: ["vegetable broth"] }).toBuy).toEqual([]);
  });

  test("the version that a recipe asks for is never lost, and an unfit food says so", () => {
    const lines = ["1|tsp|worcestershire sauce|1 tsp vegan worcestershire sauce, as sold", "1|tsp|honey"];
    const shared = new Life([lines], { diets: ["vegan"] }).share();
    expect(shared).toMatch(/vegan worcestershire|worcestershire sauce \(need 1 tsp; choose a vegan one\)/);
    expect(shared).toContain("honey (need 1 tsp; not vegan)");
  });

  test("a line knows its dinners", () => {
    expect(new Life([["1||leek"], [], ["2||leeks"]]).line("leeks").uses).toMatchObject([
      { title: "Dinner 1" },
      { title: "Dinner 3" },
    ]);
  });
});

describe("nothing the user did is lost", () => {
  const plan = () => new Life([["2||leeks"], [], ["400|g|cod"], [], ["2||limes"]]);

  test("a swap drops the cod, keeps the leeks ticked and asks for 3 more limes", () => {
    const life = plan().tick("leeks").tick("limes").swap(2, ["3||limes"]);
    expect([life.toBuy, life.ticked]).toEqual([["3 more limes"], ["2 leeks"]]);
    expect(life.line("limes").boughtSoFar).toBe("2");
    expect(life.tick("limes").toBuy).toEqual([]);
    expect(life.untick("limes").toBuy).toEqual(["3 more limes"]);
  });

  test("the rest of a lemon or a head of garlic counts as bought", () => {
    const life = new Life([["0.5||lemon", "3|cloves|garlic"]]).tick("lemon").tick("garlic");
    expect(life.swap(1, ["0.5||lemon", "4|cloves|garlic"]).toBuy).toEqual([]);
  });

  test("a ticked line outlives its dinner and a rescan, until the next day", () => {
    const life = plan().tick("cod").tick("leeks").swap(2, []).scan(["leek"]);
    expect(life.ticked).toEqual(["2 leeks", "400 g cod"]);
    expect(life.wait(1).ticked).toEqual([]);
  });

  test("a line that another's tick covers stays in its place, and is unticked with it", () => {
    const life = new Life([["50|g|cheese", "50|g|cheddar"]]).tick("cheddar");
    expect([life.toBuy, life.ticked.length]).toEqual([[], 2]);
    expect(life.untick("cheese").toBuy).toHaveLength(2);
  });

  test("the user's own item is on top of the dinners that day, and is in the kitchen for later ones", () => {
    const life = new Life([[], ["6||tomatoes"]]).add("3 tomatoes").tick("3 tomatoes");
    expect([life.toBuy, life.ticked]).toEqual([["6 tomatoes"], ["3 tomatoes"]]);
    life.now += 60_000;
    expect(life.swap(1, ["2||tomatoes"]).toBuy).toEqual([]);
  });

  test("Buy lists an oil from the cupboard that may hold an allergen", () => {
    const life = new Life([["2|tbsp|olive oil"]], { allergies: ["peanut"] });
    expect(life.act(buyLine, "olive oil").toBuy).toEqual([expect.stringContaining("olive oil")]);
    expect([life.buyAll().toBuy, life.toCheck]).toEqual([[], []]);
  });

  test("what surely holds an allergen is never just to check, and says so also as the user's own item", () => {
    const life = new Life([["2|tbsp|peanut butter"]], { fridge: ["peanut butter"], allergies: ["peanut", "sesame"] });
    expect([life.toCheck, life.line("peanut butter").note]).toEqual([[], "not peanut-free"]);
    expect(life.add("tahini").line("tahini").note).toBe("not sesame-free");
  });

  test("a food and its kind, alone on a line, stay one item", () => {
    const pairs = [
      "milk, almond",
      "butter, peanut",
      "oil, olive",
      "tomatoes, cherry",
      "soup, chicken",
      "sausages, pork, 6",
    ];
    expect(pairs.flatMap(typed => new Life().add(typed).toBuy)).toEqual(pairs);
    for (const typed of ["milk, almonds", "milk, bread"]) expect(new Life().add(typed).toBuy).toHaveLength(2);
    expect(new Life().add("milk, almond, eggs").toBuy).toHaveLength(3);
  });

  test("a cooked dinner adds nothing to buy after a rescan", () => {
    const life = new Life([["4||eggs", "1||leek"], ["2||eggs"]], { fridge: ["egg", "leek"] });
    expect(life.cook(0).scan([]).toBuy).toEqual(["1 dozen eggs"]);
  });

  test("what a cooked dinner used up is not counted on again", () => {
    expect(new Life([["2||limes"]]).tick("limes").cook(0).swap(1, ["3||limes"]).toBuy).toEqual(["3 more limes"]);
  });

  test("added items stay when the only leek dinner goes, and can be deleted", () => {
    const life = new Life([["2||leeks"]]).add("dish soap, leeks").swap(0, []);
    expect(life.toBuy).toEqual(["leeks", "dish soap"]);
    expect(life.act(removeItem, "leeks").toBuy).toEqual(["dish soap"]);
  });

  test("unbought items and the user's aisles last, and bought items do not come back", () => {
    const life = move(plan().add("2 lemons"), "leeks", "Pantry").buyAll().add("dish soap");
    life.wait(70).restart().swap(0, ["2||leeks"]);
    expect(life.toBuy).toEqual(["2 leeks", "dish soap"]);
    expect(life.line("leeks").aisle).toBe("Pantry");
    expect(life.entries.map(({ kind }) => kind).sort()).toEqual(["aisle", "item"]);
  });

  test("a clock set back clears no tick, and the newest word still wins", () => {
    const life = plan().wait(2).tick("cod").wait(-1);
    expect(life.ticked).toEqual(["400 g cod"]);
    expect(life.say("gone", "cod").status("100|g|cod")).toBe("missing");
  });

  test("a renamed item stays in the aisle it was moved to", () => {
    const life = move(new Life().add("zorblat"), "zorblat", "Produce").act(editLine, "zorblat", {
      name: "large zorblat",
    });
    expect(life.line("large zorblat").aisle).toBe("Produce");
  });

  test("undoing an edit keeps a tick made since", () => {
    const life = plan().act(editLine, "leeks", { name: "nice leeks" });
    const { undo } = life;
    expect(life.tick("leeks").apply(undo).ticked).toEqual(["2 nice leeks"]);
  });

  test("an amount that the user typed is never turned into a weight", () => {
    expect(new Life().add("24 carrots, 2 cups flour").toBuy).toEqual(["24 carrots", "2 cups flour"]);
  });
});

describe("the shared text", () => {
  const life = () => new Life([["3||onions", "1|cup|milk"]]).tick("milk").add("dish soap");

  test("has one unticked item a line and no empty heading", () => {
    expect(life().share()).toBe("Shopping list, Jan 4 to 10\n\nProduce\n- 3 onions\n\nPantry\n- dish soap");
  });

  test("can be of some aisles only", () => {
    expect(life().share(["Pantry", "Dairy & Eggs"])).toBe("Shopping list, Jan 4 to 10\n\nPantry\n- dish soap");
  });

  test("names the diets and carries their notes", () => {
    const lines = ["2|cups|vegetable broth", "1||lime|1 lime, optional"];
    expect(new Life([lines], { diets: ["gluten-free"] }).share().split("\n")).toEqual(
      expect.arrayContaining([
        "Shopping list, Jan 4 to 10 (gluten-free)",
        "- 1 lime (optional)",
        "- vegetable broth (need 470 ml; choose a gluten-free one)",
      ]),
    );
  });

  test("holds no markup", () => {
    expect(new Life().add("*big* _bin_ bags").share()).toContain("- big bin bags");
  });

  test("is nothing when all is bought", () => {
    expect(life().tick("onions").tick("soap").share()).toBeNull();
  });
});

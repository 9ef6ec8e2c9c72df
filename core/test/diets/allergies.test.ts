import {
  allFoods,
  checkCommentary,
  haveLine,
  householdOf,
  inventoryOf,
  objectionsTo,
  readFood,
  suitability,
  toScanItem,
  vouchFor,
} from "@fridge/core";
import { describe, expect, it } from "vitest";
import { Life } from "../support/life";
import { recipe } from "../support/recipes";

const dinner = (lines, more) =>
  recipe(
    1,
    lines.map(line => `0|servings|${line}`),
    more,
  );
const judge = (lines, household, more) => suitability(dinner(lines, more), householdOf(household));
const cases = (about, fit, lines) => lines.split("; ").map(line => [line, fit, about]);

describe("an allergy", () => {
  it.each([
    ...cases("peanut", "no", "satay sauce; groundnut oil; Snickers; peanuts (optional); mole"),
    ...cases("peanut", "depends", "mixed nuts; granola; roasted cashews"),
    ...cases("peanut", "yes", "almonds; nut-free granola; butternut squash; chickpeas"),
    ...cases("tree nut", "no", "pesto; marzipan; almond cheese; pecan butter; Frangelico"),
    ...cases("tree nut", "yes", "nutmeg; water chestnuts; coconut milk; peanuts"),
    ...cases("dairy", "no", "ghee; lactose-free milk; springform pan, buttered"),
    ...cases("dairy", "depends", "non-dairy coffee creamer; chicken bouillon"),
    ...cases("egg", "no", "mayonnaise; wonton wrappers"),
    ...cases("egg", "depends", "fresh linguine"),
    ...cases("fish", "no", "Worcestershire sauce; imitation crab; Caesar dressing"),
    ...cases("fish", "yes", "shrimp; clams"),
    ...cases("shellfish", "no", "oyster sauce; scallops; shrimp paste; lobster base"),
    ...cases("shellfish", "yes", "salmon; oyster mushrooms"),
    ...cases("soy", "no", "miso; tamari; edamame; soy lecithin"),
    ...cases("sesame", "no", "hummus; za'atar; tahini"),
    ...cases("wheat", "no", "soy sauce; spelt; seitan; couscous"),
    ...cases("wheat", "yes", "pearl barley; buckwheat; gluten-free soy sauce"),
    ...cases("peanut", "yes", "blood orange juice; artichok hearts; fatfree lowsodium chicken broth; brocoli"),
  ])("%s is %s for %s", (line, fit, allergy) => expect(judge([line], { allergies: [allergy] }).fit).toBe(fit));

  it("heeds what few brands hold, which a diet does not", () => {
    expect(judge(["penne"], { allergies: ["egg"] })).toMatchObject({
      notes: ["choose an egg-free penne"],
      unsure: ["egg"],
    });
    expect(judge(["penne"], { diets: ["vegan"] }).fit).toBe("yes");
  });

  it("refuses a cooked dish in doubt, which has no label", () => {
    expect(judge(["leftovers"], { allergies: ["sesame"] }).fit).toBe("no");
  });

  it("refuses an unknown ingredient, whatever the provider calls it or claims", () => {
    const vouched = recipe(1, ["1|cup|rice|1 cup rice with zorblax"], { claimedDiets: ["vegan", "gluten-free"] });
    expect(suitability(vouched, householdOf({ diets: ["gluten-free"] })).fit).not.toBe("no");
    expect(suitability(vouched, householdOf({ allergies: ["wheat"] })).broken).toEqual(["wheat"]);
    expect(judge(["zorblax oil"], { allergies: ["peanut"] }).fit).toBe("no");
  });

  it("names a plain food of an unknown variety as one to check", () => {
    expect(judge(["Zorblax apples"], { allergies: ["peanut"] }).notes).toEqual(["check the Zorblax apples"]);
    expect(judge(["zorblax with apples"], { allergies: ["peanut"] }).fit).toBe("no");
  });

  it.each([
    [{ title: "Rice with peanut sauce" }, "no"],
    [{ steps: ["Scatter with chopped peanuts."] }, "no"],
    [{ steps: ["Serve with granola."] }, "depends"],
  ])("reads the title and the steps: %j", (prose, fit) => {
    expect(judge(["rice"], { allergies: ["peanut"] }, prose).fit).toBe(fit);
  });

  it("gives every ingredient that is in the way", () => {
    const noodles = dinner(["peanut butter", "rice", "zorblax"], { steps: ["Top with peanuts."] });
    expect(objectionsTo(noodles, householdOf({ allergies: ["peanut"] }))).toMatchObject([
      { cause: "line", words: "peanut butter" },
      { cause: "unknown", words: "zorblax" },
      { cause: "unlisted", words: "peanut" },
    ]);
  });

  it("finds wheat only where there is gluten", () => {
    const holds = (food, trait) => [...food.contains, ...food.mayContain].includes(trait);
    expect(allFoods().filter(food => holds(food, "wheat") && !holds(food, "gluten"))).toEqual([]);
  });
});

describe("a dislike", () => {
  it.each([
    ...cases("mushroom", "no", "shiitakes; dried porcini; cream of mushroom soup"),
    ...cases("cheese", "no", "feta; paneer"),
    ...cases("fish", "no", "canned tuna; cod"),
    ...cases("olive", "yes", "olive oil"),
    ...cases("cilantro", "yes", "ground coriander; zorblax"),
    ...cases("butter", "yes", "peanut butter; butter beans"),
    ...cases("canned mushroom", "yes", "mushrooms"),
    ...cases("canned mushroom", "no", "canned mushrooms"),
    ...cases("zorblax", "no", "2 cups Zorblaxes, chopped"),
    ...cases("cilantro", "no", "1 cup cilantro, plus more to garnish"),
  ])("%s is %s with a dislike of %s", (line, fit, name) => expect(judge([line], { dislikes: [name] }).fit).toBe(fit));

  it.each(["olives (optional)", "olives, to garnish"])("leaves out %s, and says so", line => {
    const life = new Life([["200|g|rice", `0|servings|${line}`]], { dislikes: ["olive"] });
    expect(suitability(life.dinners[0].recipe, life.household).notes).toEqual(["leave out the olives"]);
    expect(life.lines.map(({ ref }) => ref.name)).toEqual(["rice"]);
  });

  it("does not use a disliked variety for the plain food", () => {
    expect(new Life([], { fridge: ["cheddar"] }).status("50|g|cheese")).toBe("have");
    expect(new Life([], { fridge: ["cheddar"], dislikes: ["cheddar"] }).status("50|g|cheese")).toBe("missing");
  });
});

describe("the kitchen and the list", () => {
  const choosing = (life, allergies) => Object.assign(life, { household: { ...life.household, allergies } });

  it("take the option that suits", () => {
    const life = new Life([["2|tbsp|peanut or canola oil"]], { allergies: ["peanut"] });
    expect(suitability(life.dinners[0].recipe, life.household).notes).toEqual(["use the canola oil"]);
    expect(life.lines.map(({ ref }) => ref.name)).toEqual(["canola oil"]);
  });

  it.each([{ fridge: ["bread"] }, { cupboard: ["bread"] }])("never count %j as had without asking", atHome => {
    const life = new Life([["2|slices|bread"]], { ...atHome, allergies: ["sesame"] });
    expect(life.toCheck).toEqual([expect.stringMatching(/bread: diet/)]);
    expect(life.act(haveLine, "bread").restart().toCheck).toEqual([]);
  });

  it("ask again about what was vouched for or bought before the allergy was chosen", () => {
    const seen = new Life([["2|slices|bread"]], { fridge: ["bread"], diets: ["vegan"] }).act(haveLine, "bread");
    expect(choosing(seen, ["sesame"]).toCheck).toHaveLength(1);
    expect(inventoryOf(seen.kitchen)[0].isVouchedFor).toBe(false);
    expect(seen.change((kitchen, now) => vouchFor(kitchen, readFood("bread", "fridge"), now)).toCheck).toEqual([]);

    const bought = new Life([[], ["2|slices|bread"]], { allergies: ["egg"] }).buyAll().wait(1);
    expect(bought.toCheck).toEqual([]);
    expect(choosing(bought, ["egg", "sesame"]).toCheck).toHaveLength(1);
  });

  it("name an allergy only on the lines that need a note", () => {
    const life = new Life([["1||leek", "200|g|rice", "2|slices|bread"]], { allergies: ["sesame"] }).add("tahini");
    const lines = life.share().split("\n");
    expect(lines.filter(line => /sesame/.test(line))).toEqual([
      expect.stringMatching(/bread.*choose a sesame-free one/),
      "- tahini (not sesame-free)",
    ]);
  });
});

it.each([
  [{ missing: ["peanuts"], swap: "Add peanuts." }, /not peanut-free/],
  [{ missing: ["granola"], swap: "Add granola." }, /not peanut-free/],
  [{ missing: ["shiitakes"], swap: "Add shiitakes." }, /disliked/],
  [{ commentary: "The carrots have heard about your allergy." }, /allergy/],
  [{ commentary: "The carrots run a nut-free shelf." }, /Hints at an allergy/],
])("a model's words are refused for %j", (words, complaint) => {
  const sound = { commentary: "The carrots are in charge.", missing: ["apples"], swap: "Add apples." };
  const scanned = { items: [toScanItem("carrot")], allergies: ["peanut"], dislikes: ["mushroom"] };
  expect(checkCommentary(sound, scanned)).toEqual([]);
  expect(checkCommentary({ ...sound, ...words }, scanned).join()).toMatch(complaint);
});

it.each([
  ...cases(
    "vegan",
    "yes",
    "butter leaf lettuce; butter head lettuce; Earth Balance butter; Earth Balance buttery sticks",
  ),
  ...cases("vegetarian", "yes", "vegetable rennet; microbial rennet"),
  ...cases("vegan", "depends", "½ cup chicken or vegetable broth Kosher salt"),
  ...cases("vegan", "no", "8-inch springform pan, buttered; butter, lettuce"),
  ...cases("gluten-free", "depends", "oats (certified GF, if needed)"),
  ...cases("paleo", "no", "light mayonnaise; lemongrass paste; vindaloo paste; mango nectar; hard cider; sake"),
])("%s is %s for %s", (line, fit, diet) => expect(judge([line], { diets: [diet] }).fit).toBe(fit));

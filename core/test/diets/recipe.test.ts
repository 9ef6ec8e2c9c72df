import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { allFoods, cuisinesOf, DIETS, householdOf, impliedBy, matchesCuisines, suitability } from "../../src";

/** A recipe that the provider says fits every diet. A line is a name, or a name and the author's own words. */
const recipe = (lines, fields = {}) => ({
  id: 1,
  title: "Dinner",
  kcal: 500,
  fatG: 40,
  carbsG: 12,
  netCarbsG: 8,
  steps: [],
  cuisines: [],
  claimedDiets: [...DIETS],
  ingredients: lines.map(line => {
    const [name, original = `1 cup ${name}`] = [line].flat();
    return { name, original, amount: 1, unit: "cup", aisle: null };
  }),
  ...fields,
});

const judge = (dinner, diets) => suitability(dinner, householdOf({ diets }));
const fits = (diets, lines, fields) => judge(recipe(lines, fields), diets).fit !== "no";

describe("faults that other apps have had", () => {
  it("honey does not pass as vegan", () => expect(fits(["vegan"], ["tofu", ["honey", "1 tsp honey"]])).toBe(false));

  it("the ingredients outrank a label", () => expect(fits(["vegetarian"], ["rice", "chicken bouillon"])).toBe(false));

  it.each(["orzo", "seitan", "bulgur", "soy sauce"])("%s is wheat by another name", name =>
    expect(fits(["gluten-free"], ["carrots", name])).toBe(false),
  );

  it("safe food is not blocked", () => {
    const safe = recipe(["buckwheat groats", "coconut milk", "butter beans", "vegan butter"], { claimedDiets: [] });
    expect(judge(safe, ["vegan", "gluten-free"])).toMatchObject({ fit: "yes", broken: [], notes: [] });
  });
});

describe("the ingredient list", () => {
  it("is judged on both the name and the author's line", () => {
    expect(fits(["vegan"], [["wholes", "2 whole chicken breasts"]])).toBe(false);
    expect(fits(["vegan"], [["butter", "a knob, for the pan"]])).toBe(false);
  });

  it("keeps a known doubt, with a note", () => {
    const soup = recipe(["chicken stock", ["olive oil", "1 tbsp butter or olive oil"], "potatoes"]);
    expect(judge(soup, ["gluten-free"]).notes).toEqual(["choose a gluten-free chicken broth"]);
    expect(judge(soup, ["paleo"]).notes).toEqual([
      "use the olive oil",
      "choose chicken broth made without grains",
      "count potatoes as paleo",
    ]);
  });

  it("needs one option that suits all the diets at once", () => {
    const lines = [["sweetener", "1 cup honey or barley malt"]];
    expect([fits(["vegan"], lines), fits(["gluten-free"], lines), fits(["vegan", "gluten-free"], lines)]).toEqual([
      true,
      true,
      false,
    ]);
  });

  it.each(["chicken or vegetable broth", "chicken broth", "broth"])(
    "advises only the option that fits, when a provider names it %j",
    name => {
      const soup = recipe([[name, "4 cups chicken or vegetable broth"]]);
      expect(judge(soup, ["vegan", "gluten-free"]).notes).toEqual([
        "use the vegetable broth",
        "choose a gluten-free vegetable broth",
      ]);
    },
  );

  it("names the diets that are broken, also when only their combination is", () => {
    const broken = lines => judge(recipe(lines), ["vegetarian", "vegan", "gluten-free"]).broken;
    expect(broken(["penne", "parmesan"])).toEqual(["vegan", "gluten-free"]);
    expect(broken([["sweetener", "1 cup honey or barley malt"]])).toEqual(["vegan", "gluten-free"]);
  });

  it("passes an unknown ingredient only on the provider's word, and names it", () => {
    expect(judge(recipe(["rice", "zorblax"]), ["vegan"])).toMatchObject({
      fit: "depends",
      broken: [],
      notes: ["check the zorblax"],
    });
    expect(fits(["vegan", "gluten-free"], ["rice", "zorblax"], { claimedDiets: ["vegan"] })).toBe(false);
    expect(fits([], ["zorblax"], { claimedDiets: [] })).toBe(true);
  });

  it("trusts a clear name over chatter, but not over a line that names no food", () => {
    expect(fits(["vegan"], [["onion", "1 onion, the biggest in the shop"]], { claimedDiets: [] })).toBe(true);
    expect(fits(["vegan"], [["onion", "1 zorblax"]], { claimedDiets: [] })).toBe(false);
  });
});

describe("the title and steps", () => {
  it.each([
    ["vegan", ["garlic", "tomato"], "Mussels in white wine", ""],
    ["vegetarian", ["potato", "milk"], "Clam chowder", ""],
    ["vegetarian", ["carrot", "celery"], "Chicken noodle soup", ""],
    ["vegetarian", ["onion", "cream"], "Swedish meatballs", ""],
    ["vegan", ["couscous", "vegetable stock"], "Couscous", "Pour in the chicken stock."],
    ["vegan", ["butter beans"], "Beans", "Melt the butter."],
    ["vegan", ["apples"], "Baked apples", "Serve with ice cream."],
    ["paleo", ["beef", "rice vinegar"], "Beef", "Spoon over the rice."],
    ["gluten-free", ["beef"], "Stew", "Toss the beef in flour."],
  ])("reveal what %s forbids beside %j: %s. %s", (diet, lines, title, step) => {
    expect(fits([diet], lines, { title, steps: [step] })).toBe(false);
  });

  it.each([
    ["vegan", ["almond milk", "vegan butter"], "Sauce", "Cream the butter, then add the milk."],
    ["vegan", ["cauliflower"], "Cauliflower steaks", "Turn the steaks once."],
    ["vegan", ["lentils"], "Lentil meatballs", "Roll the meatballs and toast them."],
    ["vegan", ["tempeh"], "Vegan bacon", "Fry the bacon."],
    ["gluten-free", ["gluten-free penne"], "Pasta bake", "Drain the noodles."],
    ["gluten-free", ["almond flour", "egg"], "Almond cake", "Pour the batter into a cake pan."],
    ["vegetarian", ["garlic", "quinoa"], "Pilaf", "Mince the garlic, and fluff the quinoa."],
    ["paleo", ["pork", "honey"], "Sticky pork", "Brush with the glaze."],
    ["paleo", ["pork"], "Roast pork", "Cut a 1 inch slit. Pulse the herbs."],
  ])("do not mislead %s beside %j: %s. %s", (diet, lines, title, step) => {
    expect(fits([diet], lines, { title, steps: [step] })).toBe(true);
  });
});

describe("keto", () => {
  it.each([
    [{ netCarbsG: 15, kcal: 900, fatG: 55 }, true],
    [{ netCarbsG: 15.1 }, false],
    [{ kcal: 900, fatG: 54 }, false],
    [{ netCarbsG: null, carbsG: 16 }, false],
    [{ kcal: null, fatG: null, carbsG: null, netCarbsG: null }, false],
  ])("with %j a serving: %s", (nutrition, expected) => expect(fits(["keto"], ["egg"], nutrition)).toBe(expected));
});

describe("several diets", () => {
  it("count a vegetarian dish as pescatarian", () =>
    expect(fits(["pescatarian"], ["egg"], { claimedDiets: [] })).toBe(true));

  it("must all hold, in any order", () => {
    const names = fc.array(fc.constantFrom(...allFoods().map(food => food.name)), { minLength: 1, maxLength: 3 });
    fc.assert(
      fc.property(names, fc.shuffledSubarray([...DIETS]), (lines, diets) => {
        expect(fits(diets, lines)).toBe(diets.every(diet => fits([diet], lines)));
      }),
      { numRuns: 500 },
    );
  });

  it("can imply one another", () => {
    expect(DIETS.map(diet => impliedBy(diet, ["vegetarian", "vegan", "paleo"]))).toEqual([
      "vegan",
      undefined,
      "vegan",
      "paleo",
      undefined,
      undefined,
    ]);
  });
});

describe("cuisines", () => {
  it("take in the provider's narrower tags", () =>
    expect(cuisinesOf({ cuisines: ["Thai", "Cajun"] })).toEqual(["Asian", "American"]));

  it("match on any one, and Mix It Up matches all", () => {
    expect(matchesCuisines({ cuisines: ["Greek"] }, ["Mexican", "Mediterranean"])).toBe(true);
    expect(matchesCuisines({ cuisines: [] }, ["Mexican"])).toBe(false);
    expect(matchesCuisines({ cuisines: [] }, [])).toBe(true);
  });
});

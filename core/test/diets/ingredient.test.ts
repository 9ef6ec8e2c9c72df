import fc from "fast-check";
import { describe, expect, it, vi } from "vitest";
import { allFoods, DIETS, findFoods, householdOf, readFood, suitability } from "../../src";
import * as words from "../../src/foods/words";

const judge = (text, diets) => suitability(readFood(text, "recipe"), householdOf({ diets }));
const fitOf = (text, diet) => judge(text, [diet]).fit;
const cases = (diet, fit, texts) => texts.split(/;\s+/).map(text => [text, fit, diet]);

describe("a food", () => {
  it.each([
    // Hidden sources
    ...cases("vegetarian", "no", "Worcestershire sauce; fish sauce; gelatin; lard; chicken stock; marshmallows; dashi"),
    ...cases("vegan", "no", "honey; whey; ghee; mayonnaise; egg noodles; pesto; white chocolate"),
    ...cases("pescatarian", "no", "chicken bouillon; bacon grease; jello"),
    ...cases("gluten-free", "no", "soy sauce; orzo; seitan; bulgur; malt vinegar; beer; breaded cod"),
    ...cases("keto", "no", "rice; potatoes; honey; black beans; bananas"),
    ...cases("paleo", "no", "peanuts; butter; corn; canola oil; sugar; vanilla almond milk; gluten-free bread"),
    // Look-alikes
    ...cases(
      "vegan",
      "yes",
      `coconut milk; butter beans; eggplant; oyster mushrooms; cream of tartar; pecan butter;
      beefsteak tomatoes; lamb's lettuce; honeydew; cauliflower steaks; 2 ribs celery; kidney beans`,
    ),
    ...cases("gluten-free", "yes", "buckwheat groats; rice noodles; ginger ale; spaghetti squash; chestnut flour"),
    ...cases("pescatarian", "yes", "salmon steaks; lobster meat; cheddar"),
    ...cases("paleo", "yes", "honey; sweet potatoes; almond flour; juice of 1 lemon"),
    // Qualifiers
    ...cases("vegan", "yes", "vegan butter; vegan chicken broth; dairy-free chocolate chips; eggless mayonnaise"),
    ...cases("gluten-free", "yes", "gluten-free pasta; flourless chocolate cake; penne (gluten-free); GF oats"),
    ...cases(
      "vegan",
      "no",
      "dairy-free mayonnaise; vegan butter and eggs; lactose-free milk; cake mix (not dairy-free)",
    ),
    ...cases("vegetarian", "no", "vegetarian-fed chicken; gluten-free sausage; fat-free chicken broth"),
    ...cases("gluten-free", "depends", "soy sauce (gluten-free if needed); gluten-free or regular penne"),
    ...cases("keto", "no", "sugar-free cookies; gluten-free pasta"),
    // Several foods, and choices
    ...cases(
      "vegan",
      "no",
      "salt, pepper and butter; butter or ghee; mango or vanilla ice cream; 1/2 onion 1/2 cup milk",
    ),
    ...cases("vegetarian", "no", "chicken or beef stock; bacon, fried in butter or oil"),
    ...cases("vegetarian", "depends", "chicken or vegetable stock; parmesan; stock"),
    ...cases("vegan", "depends", "butter or olive oil; honey, agave or maple syrup; bread"),
    ...cases("vegan", "yes", "salt and pepper; lemon or lime juice; olive oil, not butter"),
    ...cases("gluten-free", "no", "spinach or plain fettuccine"),
    // A maker's name is passed over, unless it changes the food or could hide one
    ...cases("vegan", "yes", "Hunt's tomato paste; Daiya cheddar; Tofutti sour cream; leftover cauliflower"),
    ...cases("gluten-free", "yes", "Udi's bagels; Hershey's cocoa; Dr. Pepper"),
    ...cases("gluten-free", "depends", "Campbell's tomato; Pillsbury cinnamon; almond flour crackers; soy"),
    ...cases("vegetarian", "no", "Hormel chili; wild turkey"),
    // A word for a cut or a dish counts even where no food is named
    ...cases("vegetarian", "no", "2 lb roast; garlic herb tenderloin; 4 fillets; boneless breasts"),
    ...cases("vegetarian", "yes", "dark roast coffee; olive oil for the chops; tart green apples"),
    ...cases("pescatarian", "yes", "tuna loin; catfish nuggets"),
    ...cases("gluten-free", "no", "raspberry tart; peach crumble; pumpkin loaf; shells; dark soy; flourless bread"),
    ...cases("gluten-free", "depends", "coconut bars; guacamole mix; rice and grain blend"),
    ...cases("paleo", "no", "sugar-free syrup; vegan parmesan; blueberry sauce"),
    ...cases("paleo", "yes", "unsweetened almond butter; port wine vinegar; avocado oil spray"),
    // A slip can rule a food out, but never clears it
    ...cases("vegan", "no", "buffalo m zarella; proscuitto; chiken; buter; cheder; worcestshire sauce; lumpfish"),
    ...cases("vegan", "yes", "fr en peas; crunchy peanut butter"),
    ...cases("vegan", "depends", "zorblax; rice with zorblax; vegan zorblax; 鶏肉; constructor"),
    ...cases("paleo", "depends", "ghee; potatoes; bacon"),
  ])("%s is %s for %s", (text, fit, diet) => expect(fitOf(text, diet)).toBe(fit));

  it("holds that vegan is vegetarian, vegetarian is pescatarian and paleo is gluten-free", () => {
    const rank = (name, diet) => ["no", "depends", "yes"].indexOf(fitOf(name, diet));
    for (const [strict, loose] of [
      ["vegan", "vegetarian"],
      ["vegetarian", "pescatarian"],
      ["paleo", "gluten-free"],
    ]) {
      expect(allFoods().filter(({ name }) => rank(name, strict) > rank(name, loose))).toEqual([]);
    }
  });
});

describe("the shopper's note", () => {
  it.each([
    ["vegetable stock", ["gluten-free"], "choose a gluten-free one"],
    ["stock", ["vegan", "vegetarian", "gluten-free"], "choose a vegan, gluten-free one"],
    ["parmesan", ["vegetarian"], "choose one made without animal rennet"],
    ["butter or olive oil", ["vegan"], "choose the olive oil"],
    ["chicken or vegetable broth", ["gluten-free", "vegan"], "choose the vegetable broth; choose a gluten-free one"],
    ["zorblax", ["vegan"], "check the label"],
    ["zorblax", [], null],
    ["carrots", ["vegan"], null],
    ["potatoes", ["paleo"], null],
  ])("%s for %j: %s", (text, diets, note) => expect(judge(text, diets).notes).toEqual(note?.split("; ") ?? []));
});

describe("the text parser", () => {
  const food = fc.constantFrom(...allFoods().map(({ name }) => name));
  const diet = fc.constantFrom(...DIETS);
  const glue = fc.constantFrom(
    "or",
    "and",
    ",",
    "(",
    ")",
    "/",
    "vegan",
    "gluten-free",
    "no",
    "free",
    "1/2",
    "of",
    "with",
  );

  it("answers any text", () => {
    fc.assert(
      fc.property(
        fc.array(fc.oneof(food, glue, fc.string({ unit: "binary" })), { maxLength: 20 }),
        diet,
        (pieces, chosen) => {
          const text = pieces.join(" ");
          expect(["yes", "no", "depends"]).toContain(fitOf(text, chosen));
          expect(() => judge(text, DIETS)).not.toThrow();
        },
      ),
      { numRuns: 1000 },
    );
  });

  it("never says yes to a line with an unknown word", () => {
    fc.assert(
      fc.property(food, diet, (name, chosen) => fitOf(`xqzv ${name}`, chosen) !== "yes"),
      { numRuns: 500 },
    );
  });

  it("never lets another food on the line hide a forbidden one", () => {
    fc.assert(
      fc.property(food, food, diet, (one, other, chosen) => {
        const isBarred = [one, other].some(name => fitOf(name, chosen) === "no");
        return !isBarred || fitOf(`1 cup ${one} with 2 tbsp ${other}, chopped`, chosen) === "no";
      }),
      { numRuns: 3000 },
    );
  });

  // Counting reads of the parsed words shows the growth without a clock.
  it.each([
    "chicken ",
    "butter or ",
    "vegan ",
    "gluten-free pasta, ",
    "milk, oil or ",
    "( ",
    "zorblaxes ",
    "salmon steak ",
  ])("does work in step with the length of %j repeated", piece => {
    const parse = words.wordsOf;
    let reads = 0;
    const counted = target => new Proxy(target, { get: (object, key) => ((reads += 1), object[key]) });
    const spy = vi.spyOn(words, "wordsOf").mockImplementation(text => counted(parse(text).map(counted)));
    const workFor = times => {
      reads = 0;
      const text = piece.repeat(times);
      fitOf(text, "vegan");
      findFoods(text);
      return reads;
    };
    workFor(1);
    const [short, long] = [workFor(500), workFor(2000)];
    spy.mockRestore();
    expect(short).toBeGreaterThan(0);
    expect(long / short).toBeLessThan(4.5);
  });
});

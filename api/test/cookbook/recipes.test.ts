import {
  DIETS,
  findFoods,
  foldText,
  householdOf,
  isKindOf,
  providerRecipeSchema,
  readFood,
  suitability,
  toRecipe,
  type Recipe,
} from "@fridge/core";
import { describe, expect, it } from "vitest";
import { houseRecipes } from "../../src/cookbook";

const recipes = houseRecipes().map(toRecipe);
const titled = (title: string) => recipes.find(recipe => recipe.title === title)!;
const method = (recipe: Recipe) => recipe.steps.join(" ");
const foodsOf = (recipe: Recipe) => recipe.ingredients.map(({ name }) => readFood(name, "recipe").food!);
const hasWords = (text: string, words: string) => ` ${foldText(text)} `.includes(` ${foldText(words)} `);

/** Runs a check on every recipe, and names the recipe beside each fault found. */
const faults = (check: (recipe: Recipe) => string[]) =>
  recipes.flatMap(recipe => check(recipe).map(fault => `${recipe.title}: ${fault}`));
const titlesWhere = (isFaulty: (recipe: Recipe) => boolean) => recipes.filter(isFaulty).map(({ title }) => title);

describe("the provider's shape", () => {
  it("passes the provider's schema unchanged", () => {
    for (const recipe of houseRecipes()) expect(providerRecipeSchema.parse(recipe)).toMatchObject(recipe);
  });

  it("has distinct titles and distinct negative ids", () => {
    expect(recipes.length).toBeGreaterThanOrEqual(200);
    expect(new Set(recipes.map(({ id }) => id)).size).toBe(recipes.length);
    expect(new Set(recipes.map(({ title }) => title)).size).toBe(recipes.length);
    expect(titlesWhere(({ id }) => id >= 0)).toEqual([]);
  });

  it("keeps every id on its dinner, as saved plans refer to them", async () => {
    const lines = recipes.map(({ id, title }) => `${id} ${title}\n`);
    await expect(lines.join("")).toMatchFileSnapshot("./dinner-ids.txt");
  });

  it("credits itself honestly and claims no diet, photo or link", () => {
    for (const recipe of recipes) {
      expect(recipe.sourceName).toMatch(/model-written, not kitchen-tested/);
      expect(recipe).toMatchObject({ claimedDiets: [], imageUrl: null, sourceUrl: null });
    }
  });

  it("writes lines as a cook would", () => {
    expect(titled("Shakshuka").ingredients.map(({ original }) => original)).toEqual([
      "5 eggs",
      "300 g canned tomatoes",
      "1 bell pepper, sliced",
      "2 cloves garlic, sliced",
      "1 tsp ground cumin",
      "1 tsp paprika",
      "3 tbsp olive oil",
      "½ tsp salt",
    ]);
  });
});

describe("ingredients and steps", () => {
  it("lists only foods in the food table, each once", () => {
    expect(
      faults(({ ingredients }) => ingredients.map(({ name }) => name).filter(name => !readFood(name, "recipe").food)),
    ).toEqual([]);
    expect(titlesWhere(recipe => new Set(foodsOf(recipe)).size < recipe.ingredients.length)).toEqual([]);
  });

  it("uses every ingredient in the steps", () => {
    const unused = faults(recipe => {
      const named = findFoods(method(recipe)).map(({ food }) => food.name);
      return foodsOf(recipe)
        .filter(food => !named.some(name => isKindOf(food, name)))
        .filter(food => !hasWords(method(recipe), food.name.split(" ").at(-1)!))
        .map(({ name }) => name);
    });
    expect(unused).toEqual([]);
  });

  it("calls for no food that is not listed", () => {
    // Verbs, parts of listed foods, things made along the way, and water for boiling.
    const harmless =
      /^(water|rub|roll|dip|seeds?|glaze|brine|nut|yolks|ribs|thigh|curds|dough|vegetables|white sauce|falafel|garlic oil|ground chili|(lemon |lime |orange )?juices?)$/i;
    const unlisted = faults(recipe => {
      const text = method(recipe);
      return findFoods(text)
        .filter(({ food }) => food.group !== "not food" && !foodsOf(recipe).some(own => isKindOf(own, food.name)))
        .map(({ start, end }) => text.slice(start, end))
        .filter(words => !harmless.test(words) && !recipe.ingredients.some(({ name }) => hasWords(name, words)));
    });
    expect(unlisted).toEqual([]);
  });

  it("loses no diet to the wording of a title, a step or a preparation note", () => {
    const lost = faults(recipe => {
      const ingredients = recipe.ingredients.map(line => ({ ...line, original: line.name }));
      const bare = { ...recipe, title: "", steps: [], ingredients };
      return DIETS.filter(
        diet =>
          suitability(bare, householdOf({ diets: [diet] })).fit !== "no" &&
          suitability(recipe, householdOf({ diets: [diet] })).fit === "no",
      );
    });
    expect(lost).toEqual([]);
  });

  it("heats the oven or broiler before using it", () => {
    const usesCold = (use: RegExp, heat: RegExp) => titlesWhere(recipe => use.test(method(recipe).split(heat)[0]));
    expect(usesCold(/\b(bake|roast)\b/i, /heat the oven/i)).toEqual([]);
    expect(usesCold(/\bbroil/i, /heat the broiler/i)).toEqual([]);
  });

  it("allows at least the time of the longest step", () => {
    const longestStep = (recipe: Recipe) =>
      Math.max(
        ...[...method(recipe).matchAll(/(\d+) (minute|hour)/g)].map(([, n, unit]) => +n * (unit === "hour" ? 60 : 1)),
      );
    expect(titlesWhere(recipe => longestStep(recipe) >= recipe.readyInMinutes!)).toEqual([]);
  });
});

describe("temperatures", () => {
  it("gives each in °C and a matching °F", () => {
    const mismatched = faults(recipe =>
      [...method(recipe).matchAll(/(\d+)°C(?: \((\d+)°F\))?/g)]
        .filter(([, celsius, fahrenheit]) => !(Math.abs(+celsius * 1.8 + 32 - +fahrenheit) <= 12))
        .map(([text]) => text),
    );
    expect(mismatched).toEqual([]);
  });

  it.each([
    ["poultry and sausage", /^(?!.*stock).*chicken|sausage/, /74°C/],
    ["ground meat", /ground (beef|pork|lamb)/, /7[14]°C/],
    ["whole cuts and fish", /steak|^(stewing )?beef|^pork|^lamb|fillets/, /63°C/],
  ])("states a safe one for %s", (_, raw, safe) => {
    const cooking = recipes.filter(({ ingredients }) => ingredients.some(({ name }) => raw.test(name)));
    expect(cooking.length).toBeGreaterThan(5);
    expect(cooking.filter(recipe => !safe.test(method(recipe))).map(({ title }) => title)).toEqual([]);
  });
});

describe("nutrition", () => {
  it("is the sum of the USDA figures, per serving", () => {
    // Half of 160 g bread (266 kcal per 100 g), 140 g cheddar (404) and 30 g butter (717).
    expect(titled("Grilled cheese").kcal).toBe(603);
    // Three 50 g eggs (12.56 g protein per 100 g), 40 g cheddar (22.87) and a trace from the pepper.
    expect(titled("French cheese omelet").proteinG).toBeCloseTo(28, 0);
  });

  it("makes every serving a real dinner", () => {
    expect(titlesWhere(({ kcal }) => kcal! < 300 || kcal! > 950)).toEqual([]);
  });

  it("has energy that its protein, carbohydrate and fat explain", () => {
    // Fibre yields about 2 kcal a gram.
    const explained = ({ proteinG, carbsG, netCarbsG, fatG }: Recipe) =>
      4 * proteinG! + 4 * netCarbsG! + 2 * (carbsG! - netCarbsG!) + 9 * fatG!;
    expect(titlesWhere(recipe => Math.abs(explained(recipe) / recipe.kcal! - 1) > 0.12)).toEqual([]);
  });
});

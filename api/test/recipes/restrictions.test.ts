import {
  ALLERGIES,
  alternativesFor,
  answersFor,
  DIETS,
  fillWeek,
  freeFromLabel,
  hasFewDinners,
  householdOf,
  isKindOf,
  likelyStaples,
  linesOf,
  pickTonight,
  readFood,
  SCANNABLE_FOODS,
  suitability,
  toRecipe,
  toScanItem,
  writeCommentary,
} from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { Life } from "../../../core/test/support/life";
import { houseRecipes } from "../../src/cookbook";
import { forThisTest } from "../support/for-this-test";
import { startApi } from "../support/servers";
import { providerRecord, settingsFor, startSpoonacularMock } from "../support/spoonacular-mock";

const recipes = houseRecipes().map(toRecipe);

test("any one allergy with any one diet has 28 house dinners, or the picker warns", () => {
  const pairs = ALLERGIES.flatMap(allergy => DIETS.map(diet => householdOf({ diets: [diet], allergies: [allergy] })));
  const countFor = household => recipes.filter(recipe => suitability(recipe, household).fit !== "no").length;
  expect(pairs.filter(household => countFor(household) < 28 && !hasFewDinners(household.diets))).toEqual([]);
});

// The table is read directly here, so that a fault in the judge cannot excuse itself.
const FLESH = ["meat", "fish", "shellfish"];
const BARRED = {
  vegetarian: FLESH,
  vegan: [...FLESH, "dairy", "egg", "honey"],
  pescatarian: ["meat"],
  "gluten-free": ["gluten"],
  keto: ["carb"],
  paleo: ["grain", "legume", "sugar", "seed-oil"],
};
const traitOf = allergy => allergy.replace(" ", "-");

function offends(ref, { diets, allergies, dislikes }) {
  const barred = [...diets.flatMap(diet => BARRED[diet]), ...allergies.map(traitOf)];
  const parts = ref.contents().compounds.flat();
  return parts.some(
    ({ food, contents }) =>
      contents.contains.some(trait => barred.includes(trait)) || dislikes.some(name => isKindOf(food, name)),
  );
}

const mayHold = ({ food }, allergy) =>
  [...(food?.mayContain ?? []), ...(food?.seldomContains ?? [])].includes(traitOf(allergy));

const households = fc.record({
  diets: fc.subarray([...DIETS], { maxLength: 2 }),
  allergies: fc.subarray([...ALLERGIES], { maxLength: 4 }),
  dislikes: fc.subarray(["mushroom", "onion", "cilantro", "cheese", "fish", "tomato", "chicken", "bean", "berry"], {
    maxLength: 3,
  }),
});
const fridges = fc.subarray([...SCANNABLE_FOODS], { minLength: 5, maxLength: 40 });

test("nothing is offered, listed or advised against any mix of diets, allergies and dislikes", () => {
  let offeredInAll = 0;
  fc.assert(
    fc.property(households, fridges, fc.nat(), (household, fridge, seed) => {
      const life = new Life([], { ...household, fridge });
      const choosing = { recipes, kitchen: life.kitchen, cooked: [], now: life.now };
      const week = fillWeek([], choosing, seed);
      const planned = week.map(({ recipe }) => recipe);
      const offered = [
        ...pickTonight(choosing).map(({ recipe }) => recipe),
        ...planned,
        ...alternativesFor(0, week, choosing, seed),
      ];
      offeredInAll += offered.length;
      const answers = offered.flatMap(recipe => answersFor(recipe, choosing.kitchen));
      const countedOn = answers.flatMap(({ from }) => from.map(({ lot }) => lot.ref));
      const words = writeCommentary({ ...household, items: fridge.map(name => toScanItem(name)), seed });
      const advised = [...words.missing, words.bestSwap.add].map(name => readFood(name, "list"));
      const lines = linesOf(life.plan(planned).list);

      const shown = [...answers.map(({ need }) => need.ref), ...likelyStaples(recipes, choosing.kitchen), ...advised];
      expect(shown.filter(ref => offends(ref, household)).map(({ name }) => name)).toEqual([]);
      expect(countedOn.filter(ref => offends(ref, { ...household, diets: [] }))).toEqual([]);
      for (const allergy of household.allergies) {
        const isInDoubt = ref => !ref.variety && mayHold(ref, allergy);
        expect([...countedOn, ...advised].filter(isInDoubt).map(({ name }) => name)).toEqual([]);
        const unnoted = lines.filter(({ ref, note }) => isInDoubt(ref) && !note?.includes(freeFromLabel(allergy)));
        expect(unnoted.map(({ text }) => text)).toEqual([]);
      }
      expect(`${words.title} ${words.commentary}`).not.toMatch(/allerg/i);
    }),
    { numRuns: 25 },
  );
  expect(offeredInAll).toBeGreaterThan(200);
}, 120_000);

test("GET /recipes passes both on in the provider's words, and checks what comes back", async () => {
  const records = [["rice"], ["rice", "satay sauce"], ["rice", "zorblax"], ["shiitakes"], ["rice", "anchovies"]];
  const provider = await forThisTest(
    startSpoonacularMock(() => records.map((lines, at) => providerRecord(at + 1, lines))),
  );
  const api = await forThisTest(startApi({ SCAN_STAND_IN: "fixed", ...settingsFor(provider) }));
  const { body } = await api.recipes({
    intolerances: "Peanut, tree-nut,fish",
    excludeIngredients: "mushrooms",
    source: "provider",
  });

  expect(body.results.map(({ id }) => id)).toEqual([1]);
  expect(Object.fromEntries(provider.calls[0].url.searchParams)).toMatchObject({
    intolerances: "peanut,tree nut,seafood",
    excludeIngredients: "mushrooms",
  });
  expect(await api.recipes({ intolerances: "pollen" })).toMatchObject({
    status: 400,
    body: { error: { message: expect.stringMatching(/Unknown intolerance.*peanut/) } },
  });
});

import { toRecipe } from "@fridge/core";
import { describe, expect, test } from "vitest";
import { forThisTest } from "../support/for-this-test";
import { sendJson, startApi, startMock } from "../support/servers";
import {
  nutrition,
  PROVIDER_KEY,
  providerRecord,
  settingsFor,
  startSpoonacularMock,
} from "../support/spoonacular-mock";

async function setUp(records: unknown[], env = {}) {
  const provider = await forThisTest(startSpoonacularMock(() => records));
  const api = await forThisTest(startApi({ SCAN_STAND_IN: "fixed", ...settingsFor(provider), ...env }));
  const fromProvider = async (query = {}) => (await api.recipes(query)).body.results.filter(({ id }) => id > 0);
  const idsFor = async (query = {}) => (await fromProvider(query)).map(({ id }) => id);
  const lastSearch = () => Object.fromEntries(provider.calls.at(-1).url.searchParams);
  return { provider, api, fromProvider, idsFor, lastSearch };
}

describe("the search", () => {
  test("uses the provider's own names, flags and sort, with the key in a header", async () => {
    const { provider, api, lastSearch } = await setUp([]);
    await api.recipes({
      diet: "keto,gluten-free,pescatarian",
      cuisine: "italian,middle eastern",
      includeIngredients: "egg, leek,Salt",
    });

    expect(lastSearch()).toEqual({
      type: "main course",
      diet: "ketogenic,gluten free,pescetarian",
      cuisine: "Italian,Middle Eastern",
      includeIngredients: "egg,leek",
      sort: "min-missing-ingredients",
      sortDirection: "asc",
      ignorePantry: "true",
      addRecipeInformation: "true",
      addRecipeNutrition: "true",
      addRecipeInstructions: "true",
      fillIngredients: "true",
      instructionsRequired: "true",
      number: "20",
    });
    expect(provider.calls[0].headers["x-api-key"]).toBe(PROVIDER_KEY);
  });

  test.each([
    ["pescatarian", "pescetarian|vegetarian"],
    ["pescatarian,vegan", "vegan"],
    ["", undefined],
  ])("asks for %j as %j", async (diet, sent) => {
    const { api, lastSearch } = await setUp([]);
    await api.recipes({ diet });
    expect(lastSearch().diet).toBe(sent);
  });

  test("is one call that costs at most a tenth of the free plan's day, topped up from the cookbook", async () => {
    const { provider, api, lastSearch } = await setUp(
      Array.from({ length: 100 }, (_, at) => providerRecord(at + 1, ["leek"])),
    );
    const { results } = (await api.recipes({ number: "100" })).body;

    expect(provider.calls).toHaveLength(1);
    expect(1 + 0.11 * Number(lastSearch().number)).toBeLessThanOrEqual(5);
    expect(results.map(({ id }) => id > 0)).toEqual([...Array(36).fill(true), ...Array(64).fill(false)]);
  });

  test("is never cached", async () => {
    const { provider, api } = await setUp([providerRecord(1, ["leek"])]);
    await api.recipes();
    expect((await api.recipes()).headers.get("cache-control")).toBe("no-store");
    expect(provider.calls).toHaveLength(2);
  });

  test("can be of one source alone, and the cookbook's costs no call", async () => {
    const { provider, api } = await setUp([providerRecord(1, ["leek"])]);
    const idsFrom = async source => (await api.recipes({ source })).body.results.map(({ id }) => id);

    expect((await idsFrom("House")).map(Math.sign)).toEqual(Array(20).fill(-1));
    expect(provider.calls).toHaveLength(0);
    expect(await idsFrom("provider")).toEqual([1]);
    expect(await api.recipes({ source: "web" })).toMatchObject({
      status: 400,
      body: { error: { message: expect.stringContaining("source") } },
    });
  });

  test("stops at the daily cap, where the cookbook answers alone", async () => {
    const { provider, api, idsFor } = await setUp([providerRecord(1, ["leek"])], { PAID_CALLS_PER_DAY: "1" });
    expect([await idsFor(), await idsFor()]).toEqual([[1], []]);
    expect((await api.recipes()).body.results).toHaveLength(20);
    expect(provider.calls).toHaveLength(1);
  });
});

describe("the ingredients overrule the provider's flag", () => {
  test.each([
    ["vegan", "honey"],
    ["vegetarian", "chicken bouillon"],
    ["pescatarian", "lard"],
    ["gluten-free", "orzo"],
    ["gluten-free", "seitan"],
    ["gluten-free", "bulgur"],
    ["gluten-free", "soy sauce"],
    ["paleo", "peanuts"],
  ])("%s with %s", async (diet, culprit) => {
    const { idsFor } = await setUp([providerRecord(1, ["leek", culprit]), providerRecord(2, ["leek"])]);
    expect(await idsFor({ diet })).toEqual([2]);
  });

  test("and safe look-alikes pass", async () => {
    const { idsFor } = await setUp([
      providerRecord(1, ["buckwheat groats", "coconut milk", "butter beans", "vegan butter"]),
    ]);
    expect(await idsFor({ diet: "vegan,gluten-free" })).toEqual([1]);
  });

  test("keto needs the nutrition to prove it", async () => {
    const foods = ["egg", "butter"];
    const { idsFor } = await setUp([
      providerRecord(1, foods, { nutrition: nutrition(500, 42, 4, 26) }),
      providerRecord(2, foods),
      providerRecord(3, foods, { nutrition: undefined }),
    ]);
    expect(await idsFor({ diet: "keto" })).toEqual([1]);
  });
});

test("cuisines are checked here too, and any one will do", async () => {
  const { idsFor } = await setUp(
    [["Thai", "Asian"], ["Mexican"], ["British"]].map((cuisines, at) => providerRecord(at + 1, ["leek"], { cuisines })),
  );
  expect(await idsFor({ cuisine: "Asian,Mexican" })).toEqual([1, 2]);
  expect(await idsFor({ cuisine: "Asian,Mix It Up" })).toEqual([1, 2, 3]);
});

describe("imperfect records", () => {
  test("one that cannot be read or cooked from is left out, and never sinks the page", async () => {
    const { idsFor } = await setUp([
      null,
      "nonsense",
      providerRecord(1, ["leek"], { title: null }),
      providerRecord(2, []),
      providerRecord(3, ["leek"], { extendedIngredients: [null] }),
      providerRecord(4, ["leek"], { analyzedInstructions: [] }),
      providerRecord(5, ["leek"], { dishTypes: ["dessert"] }),
      providerRecord(-6, ["leek"], { title: "Impostor" }),
      providerRecord(7, ["leek"]),
      providerRecord(7, ["leek"]),
    ]);
    expect(await idsFor()).toEqual([7]);
  });

  test("missing details, unsafe links and several step blocks are taken in stride", async () => {
    const analyzedInstructions = ["Make the sauce.", "Serve."].map(step => ({
      name: "",
      steps: [{ number: 1, step }],
    }));
    const gaps = {
      image: undefined,
      sourceName: null,
      servings: "two",
      nutrition: null,
      sourceUrl: "javascript:void(0)",
    };
    const { fromProvider } = await setUp([providerRecord(1, ["leek"], { ...gaps, analyzedInstructions })]);
    expect((await fromProvider()).map(toRecipe)).toMatchObject([
      { imageUrl: null, sourceUrl: null, servings: null, kcal: null, steps: ["Make the sauce.", "Serve."] },
    ]);
  });
});

describe("a provider's failure is a 502, never hidden by the cookbook", () => {
  const failing = code => response =>
    sendJson(response, code, { status: "failure", code, message: `About ${PROVIDER_KEY}` });

  test.each([
    ["provider_key_refused", failing(401)],
    ["provider_quota_spent", failing(402)],
    ["provider_busy", failing(429)],
    ["provider_failed", failing(503)],
    ["provider_failed", response => response.writeHead(302, { location: "/elsewhere" }).end()],
    ["provider_garbled", response => response.end("<html>")],
    ["provider_garbled", response => sendJson(response, 200, { results: "none" })],
    ["provider_unreachable", response => response.destroy()],
  ])("%s", async (code, answer) => {
    const provider = await forThisTest(startMock((_call, response) => answer(response)));
    const api = await forThisTest(startApi({ SCAN_STAND_IN: "fixed", ...settingsFor(provider) }));
    const reply = await api.recipes();

    expect(reply).toMatchObject({ status: 502, body: { error: { code } } });
    expect(JSON.stringify([reply.body, api.logs])).not.toContain(PROVIDER_KEY);
    expect((await api.recipes({ source: "house" })).body.results).toHaveLength(20);
    expect(provider.calls).toHaveLength(1);
  });
});

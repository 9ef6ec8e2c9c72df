import { providerRecipeSchema, RECIPE_LIMITS, toRecipe } from "@fridge/core";
import { expect, test } from "vitest";

const block = (name, ...steps) => ({ name, steps: steps.map((step, at) => ({ number: at + 1, step })) });
const onion = { name: "onion", original: "1 onion", amount: 1, unit: "" };
const record = more => ({ id: 1, title: "Stew", extendedIngredients: [onion], analyzedInstructions: [], ...more });
const recipe = more => toRecipe(providerRecipeSchema.parse(record(more)));

test("a step that the provider filed as the next part's name is kept, in its place", () => {
  const analyzedInstructions = [
    block("", "Coat the chicken."),
    block("Roast it for 25 minutes at 200C.For the slaw", "Shred the cabbage.", "Dress it."),
    block("Step 4", "Serve."),
  ];
  expect(recipe({ analyzedInstructions }).steps).toEqual([
    "Coat the chicken.",
    "Roast it for 25 minutes at 200C.",
    "For the slaw: Shred the cabbage.",
    "Dress it.",
    "Serve.",
  ]);
});

test("a decimal point in a part's name ends no sentence", () => {
  const analyzedInstructions = [block("Simmer for 1.5 hours", "Serve.")];
  expect(recipe({ analyzedInstructions }).steps).toEqual(["Simmer for 1.5 hours", "Serve."]);
});

test.each([
  ["Add oil &amp; vinegar at 180&#176;C", "Add oil & vinegar at 180°C"],
  ['<p>Stir <b>well</b>.</p><p>See <a href="x">this</a>.</p>', "Stir well. See this."],
  ["Mix<script>alert(1)</script>", "Mix"],
  ["Write &amp;lt;b&amp;gt; or &lt;b&gt;", "Write &lt;b&gt; or <b>"],
  ["Keep it <60C <a bit less is fine> with salt&nothing", "Keep it <60C <a bit less is fine> with salt&nothing"],
])("%s reads as %s wherever it stands", (markup, text) => {
  const extendedIngredients = [{ ...onion, original: markup }];
  expect(recipe({ title: markup, extendedIngredients, analyzedInstructions: [block("", markup)] })).toMatchObject({
    title: text,
    ingredients: [{ original: text }],
    steps: [text],
  });
});

test.each([
  ["title", size => ({ title: "a".repeat(size) })],
  ["line", size => ({ extendedIngredients: [{ ...onion, original: "a".repeat(size) }] })],
  ["line", size => ({ extendedIngredients: [{ ...onion, name: "a".repeat(size) }] })],
  ["lines", size => ({ extendedIngredients: Array(size).fill(onion) })],
  ["step", size => ({ analyzedInstructions: [block("", "a".repeat(size))] })],
  ["steps", size => ({ analyzedInstructions: [block("Stew", ...Array(size - 1).fill("Stir."))] })],
])("a recipe past the limit on %s is refused, not cut", (limit, sized) => {
  const isRead = size => providerRecipeSchema.safeParse(record(sized(size))).success;
  expect([isRead(RECIPE_LIMITS[limit]), isRead(RECIPE_LIMITS[limit] + 1)]).toEqual([true, false]);
});

test("an overlong detail is dropped, and the recipe kept", () => {
  expect(recipe({ sourceName: "a".repeat(RECIPE_LIMITS.label + 1) }).sourceName).toBeNull();
});

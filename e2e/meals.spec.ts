import { householdOf, suitability } from "@fridge/core";
import { expect, test } from "./support/fixtures";
import { answering, providerRecipe, refusing, withProvider } from "./support/provider";
import { button, expectAccessible, openTab, text } from "./support/screen";
import { DAY, member, openWith, scan, storedKeys, storedRecords } from "./support/stored";

const FRIDGE = [
  "tofu",
  "broccoli",
  "tomato",
  "onion",
  "garlic",
  "spinach",
  "mushroom",
  "bell pepper",
  "lemon",
  "egg",
  "cheese",
];

const meals = page => button(page, /\d+ min/);
const ingredients = page => page.getByRole("group", { name: /, (you have it|missing)$/ });

async function shownRecipe(page) {
  const id = new URL(page.url()).pathname.split("/").at(-1);
  const searches = (await storedRecords(page, "searches")).flat();
  return searches.flatMap(({ recipes }) => recipes).find(recipe => recipe.id === Number(id));
}

test("acceptance 5: every meal is vegan, misses at most one food, and has time, nutrition and steps", async ({
  page,
}) => {
  await openWith(page, { ...member({ diets: ["vegan"] }), ...scan(FRIDGE) }, "/tonight");
  await expect(meals(page).first()).toBeVisible();
  await expectAccessible(page);
  const count = await meals(page).count();
  expect(count).toBeGreaterThanOrEqual(3);
  expect(count).toBeLessThanOrEqual(10);

  for (let index = 0; index < count; index += 1) {
    const card = meals(page).nth(index);
    const label = await card.getAttribute("aria-label");
    expect(label).toMatch(/\d+ min · \d+ kcal, (You have everything|Missing: [^,]+|Check [^,]+)$/);
    await card.click();

    await expect(text(page, /^\d+ min · \d+ servings?/)).toBeVisible();
    for (const figure of ["Calories", "Protein", "Carbs", "Fat"]) {
      await expect(text(page, new RegExp(`^${figure}$`)).locator("..")).toHaveText(/\d+ (kcal|g)$/);
    }
    const recipe = await shownRecipe(page);
    expect(suitability(recipe, householdOf({ diets: ["vegan"] })).fit).not.toBe("no");
    await expect(ingredients(page).filter({ hasText: /\b(eggs?|cheese|honey|chicken)\b/ })).toHaveCount(0);
    await expect(page.getByRole("group", { name: /, missing$/ })).toHaveCount(label.includes("Missing") ? 1 : 0);
    await expect(text(page, recipe.steps[0])).toBeVisible();
    await expect(text(page, "model-written, not kitchen-tested")).toBeVisible();
    if (index === 0) await expectAccessible(page);
    await button(page, "Back").click();
  }
});

test("a cooked meal enters the history and leaves Tonight, and Undo takes it back", async ({ page }) => {
  await openWith(page, { ...member(), ...scan(FRIDGE) });
  await meals(page).first().click();
  await expect(page).toHaveURL(/recipe/);
  const { title } = await shownRecipe(page);

  await button(page, "I cooked this").click();
  await expect(button(page, "Cooked today")).toBeDisabled();
  await button(page, "Undo").click();
  expect(await storedKeys(page, "cooked")).toEqual([]);

  await button(page, "I cooked this").click();
  await button(page, "Back").click();
  await button(page, /^See all/).click();
  await expect(text(page, "Get more meals")).toBeVisible();
  await expect(meals(page).first()).toBeVisible();
  await expect(meals(page).filter({ hasText: title })).toHaveCount(0);
  expect(await storedKeys(page, "cooked")).toHaveLength(1);
});

test("an empty Tonight offers the cupboard, the missed foods and wider cuisines", async ({ page }) => {
  await openWith(page, { ...member({ diets: ["vegan"], cuisines: ["Italian"] }), ...scan(["cucumber"]) }, "/tonight");
  await expect(text(page, "Nothing matches yet — try scanning again.")).toBeVisible();
  await expectAccessible(page);

  await button(page, /^Try every cuisine/).click();
  await expect(button(page, /^Try every cuisine/)).toHaveCount(0);

  await button(page, /^Your cupboard/).click();
  await page.getByRole("checkbox").first().click();
  await expect(page.getByRole("checkbox").first()).toBeChecked();
  await expectAccessible(page);
  await button(page, "Done").click();

  await button(page, /^Add foods the scan missed/).click();
  await expect(page).toHaveURL(/kitchen/);
});

test("stocking the cupboard brings meals that need no shopping", async ({ page }) => {
  await openWith(page, { ...member(), ...scan(["tomato"]) }, "/tonight");
  await expect(text(page, "One thing short")).toBeVisible();
  await expect(text(page, "No shopping needed")).toHaveCount(0);
  await button(page, /^Your cupboard/).click();
  await expect(page.getByRole("checkbox")).toHaveCount(10);
  for (const staple of await page.getByRole("checkbox").all()) await staple.click();
  await button(page, "Done").click();
  await expect(text(page, "No shopping needed")).toBeVisible();
});

test("before a scan Tonight asks for one, and a lapsed user's Home teases no meals", async ({ page }) => {
  await openWith(page, member(), "/tonight");
  await expect(text(page, "No scans yet — snap your fridge")).toBeVisible();

  await openWith(page, { ...member({ since: Date.now() - 15 * DAY }), ...scan(FRIDGE) });
  await expect(text(page, "Subscribe to cook from what you have")).toBeVisible();
  await expect(meals(page)).toHaveCount(0);
});

test("the picker says what a choice implies and warns when few dinners are left", async ({ page }) => {
  await openWith(page, member(), "/settings");
  await button(page, /^Diets/).click();
  await page.getByRole("checkbox", { name: "Vegan" }).click();
  await expect(text(page, "Covered by Vegan")).toHaveCount(2);
  await expect(text(page, "Few dinners fit this combination")).toHaveCount(0);
  await page.getByRole("checkbox", { name: "Keto" }).click();
  await expect(text(page, "Few dinners fit this combination")).toBeVisible();
  await expectAccessible(page);
});

const RECORDS = [
  providerRecipe(1, "Seared tofu", ["tofu", "broccoli"], "ftp://example.com/tofu"),
  providerRecipe(2, "Glazed tofu", ["tofu", "honey"]),
  providerRecipe(3, "Tofu in broth", ["tofu", "vegetable stock"]),
];

withProvider(
  "when the provider fails, saved recipes stay and keep to a diet chosen since",
  async ({ page, provider, context }) => {
    provider.answer = answering(RECORDS);
    await openWith(page, { ...member(), ...scan(["tofu", "broccoli", "honey"]) }, "/tonight");
    await expect(button(page, /^Glazed tofu/)).toBeVisible();

    provider.answer = refusing(500);
    await button(page, "Back").click();
    await openTab(page, "Settings");
    await button(page, /^Diets/).click();
    await page.getByRole("checkbox", { name: "Vegan" }).click();
    await button(page, "Done").click();
    await page.goto("/tonight");
    await expect(text(page, "Couldn't load new meals")).toBeVisible();
    await expect(button(page, /^Seared tofu/)).toBeVisible();
    await expect(button(page, /^Glazed tofu/)).toHaveCount(0);
    await expectAccessible(page);

    await context.setOffline(true);
    await expect(text(page, "You're offline")).toBeVisible();
    await expect(button(page, /^Seared tofu/)).toBeVisible();
    await expect(button(page, /^Glazed tofu/)).toHaveCount(0);
    await context.setOffline(false);

    await expect(button(page, "Retry")).toBeVisible();
    provider.answer = answering(RECORDS);
    await button(page, "Retry").click();
    await expect(text(page, "Couldn't load new meals")).toHaveCount(0);
    await expect(button(page, /^Seared tofu/)).toBeVisible();
  },
);

withProvider(
  "a recipe says what it fits and on what condition, and only a web link opens",
  async ({ page, provider }) => {
    provider.answer = answering(RECORDS);
    await openWith(page, { ...member({ diets: ["gluten-free"] }), ...scan(["tofu", "broccoli"]) }, "/tonight");
    await button(page, /^Tofu in broth/).click();
    await expect(text(page, "Gluten-free: fits if you…")).toBeVisible();
    await expect(text(page, "Choose a gluten-free vegetable broth")).toBeVisible();
    await expect(button(page, /^Example Blog/)).toBeVisible();

    await button(page, "Back").click();
    await button(page, /^Seared tofu/).click();
    await expect(text(page, "Example Blog")).toBeVisible();
    await expect(button(page, /^Example Blog/)).toHaveCount(0);
  },
);

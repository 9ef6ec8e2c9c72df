import { expect } from "./support/fixtures";
import { answering, providerRecipe, refusing, withProvider as test } from "./support/provider";
import { button, expectAccessible, text } from "./support/screen";
import { fillStorage, member, openWith, scan } from "./support/stored";

const FRIDGE = ["tofu", "broccoli", "tomato", "onion", "garlic", "spinach", "egg", "cheese"];
const meals = page => button(page, /\d+ min/);
const failure = page => text(page, "Couldn't load new meals");

const answer = answering([providerRecipe(1, "Dinner 1", ["tofu", "broccoli"])]);

test("when the provider's quota is spent, a new user gets house dinners and is told", async ({ page, provider }) => {
  provider.answer = refusing(402);
  await openWith(page, { ...member(), ...scan(FRIDGE) }, "/tonight");
  await expect(failure(page)).toBeVisible();
  await expect(text(page, "Using house dinners for now.")).toBeVisible();
  await expect(meals(page).first()).toBeVisible();
  await expectAccessible(page);

  await page.goto("/plan");
  await expect(failure(page)).toBeVisible();
  await expect(text(page, /\bsaved\b/)).toHaveCount(0);
  await button(page, "Generate plan").click();
  await expect(button(page, /^Swap/)).toHaveCount(7);
});

test("with no answer at all, Plan says that nothing is saved", async ({ page }) => {
  await page.route("**/recipes?*", route => route.abort());
  await openWith(page, member(), "/plan");
  await expect(failure(page)).toBeVisible();
  await expect(text(page, "No recipes are saved on this phone yet.")).toBeVisible();
  await expect(button(page, "Generate plan")).toBeDisabled();
});

test("the failure stays up while a retry hangs, and goes only with an answer", async ({ page, provider }) => {
  provider.answer = refusing(402);
  await openWith(page, { ...member(), ...scan(FRIDGE) }, "/tonight");
  await expect(failure(page)).toBeVisible();

  const hanging = new Promise(resolve => (provider.answer = resolve));
  await button(page, "Retry").click();
  const response = await hanging;
  await expect(button(page, "Trying again…")).toBeDisabled();
  await expect(failure(page)).toBeVisible();

  answer(response);
  await expect(button(page, /^Dinner 1/)).toBeVisible();
  await expect(failure(page)).toHaveCount(0);
});

test("with the storage full, new meals still show and open, with no complaint", async ({ page, provider }) => {
  const asked = new Promise(resolve => (provider.answer = resolve));
  await openWith(page, { ...member(), ...scan(FRIDGE) }, "/tonight");
  const response = await asked;
  await fillStorage(page);
  answer(response);
  await button(page, /^Dinner 1/).click();
  await expect(text(page, "Cook everything together.")).toBeVisible();
  await expect(text(page, "Couldn't save that")).toHaveCount(0);
});

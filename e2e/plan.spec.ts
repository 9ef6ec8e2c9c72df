import { expect, test } from "./support/fixtures";
import { item, MONDAY, plan } from "./support/planned";
import { button, expectAccessible, openTab, text } from "./support/screen";
import { DAY, member, openWith, scan } from "./support/stored";

const WEEKDAYS = ["Monday", "Tuesday", "Wednesday", "Thursday", "Friday", "Saturday", "Sunday"];
const SEVEN = ["leeks", "limes", "onions", "carrots", "tomatoes", "lemons", "chicken breasts"].map(food => [
  `2||${food}`,
]);

const slot = (page, day) => page.getByRole("group", { name: day });
const titleOf = async row => (await row.innerText()).split("\n")[0];
const titles = page => Promise.all(WEEKDAYS.map(day => titleOf(slot(page, day).getByRole("button").nth(1))));
const alternatives = page => page.getByRole("dialog").getByRole("button", { name: /to buy/ });

test("acceptance 6: Generate plan gives 7 distinct dinners, and Wednesday's swap is no duplicate", async ({ page }) => {
  await openWith(page, { ...member({ diets: ["vegan"], cuisines: ["Italian"] }), ...scan(["tomato"]) }, "/plan");
  await expect(button(page, "Repeat last week")).toBeDisabled();
  await expect(button(page, "Generate plan")).toBeEnabled();
  await expectAccessible(page);
  await button(page, "Generate plan").click();
  await expect(button(page, /^Swap/)).toHaveCount(7);
  const before = await titles(page);
  expect(new Set(before).size).toBe(7);
  await expectAccessible(page);

  await button(page, "Swap Wednesday").click();
  await expect(alternatives(page)).toHaveCount(5);
  await expectAccessible(page);
  const offered = await Promise.all((await alternatives(page).all()).map(titleOf));
  expect(new Set([...before, ...offered]).size).toBe(12);
  await alternatives(page).first().click();
  await expect.poll(() => titles(page)).toEqual(before.with(2, offered[0]));

  await page.reload();
  await expect.poll(() => titles(page)).toEqual(before.with(2, offered[0]));
});

test("acceptance 8: Repeat last week fills this week with the same 7 and rebuilds the list", async ({ page }) => {
  const lastWeek = MONDAY;
  await page.clock.setFixedTime(lastWeek);
  await openWith(page, { ...member({ since: lastWeek }), ...plan(SEVEN, { at: lastWeek }) }, "/shopping");
  await button(page, "List options").click();
  await button(page, "Mark all bought").click();
  await page.getByLabel("Add an item").fill("dish soap");
  await button(page, "Add").click();
  await expect(text(page, "7 of 8 bought")).toBeVisible();

  await page.clock.setFixedTime(lastWeek + 7 * DAY);
  await openWith(page, scan(["onion"], { at: lastWeek + 7 * DAY }), "/plan");
  await button(page, "Repeat last week").click();
  await button(page, "Repeat last week").click();
  expect(await titles(page)).toEqual(WEEKDAYS.map((_, day) => `Dinner ${day + 1}`));
  await button(page, "Shopping list").click();
  await expect(text(page, /^0 of \d bought/)).toBeVisible();
  // Last week's dinners were never marked as cooked, so what keeps may still be there.
  await expect(button(page, /^Check at home/)).toContainText("carrots");
  await expect(item(page, "2 tomatoes").or(button(page, /^Check at home.*tomatoes/))).toBeVisible();
  await expect(item(page, "dish soap")).toBeVisible();
  await expect(item(page, "onions")).toHaveCount(0);
});

test("a dinner that breaks a diet chosen since is flagged and replaced, with undo", async ({ page }) => {
  await page.clock.setFixedTime(MONDAY);
  await openWith(
    page,
    { ...member({ since: MONDAY, diets: ["vegetarian"] }), ...plan(SEVEN, { at: MONDAY }) },
    "/plan",
  );
  await expect(slot(page, "Sunday")).toContainText("Not vegetarian");
  await button(page, "Replace it").click();
  await expect(text(page, "Not vegetarian")).toHaveCount(0);
  expect((await titles(page)).filter(title => /^Dinner \d$/.test(title))).toHaveLength(6);
  await button(page, "Undo").click();
  await expect(slot(page, "Sunday")).toContainText("Dinner 7");
});

test("when too few dinners fit it says so, and more cuisines fill the week", async ({ page }) => {
  // The backend's own answer, cut short until a second cuisine is asked for.
  await page.route("**/recipes?*", async route => {
    const { results } = await (await route.fetch()).json();
    const isWidened = route.request().url().includes("Mexican");
    await route.fulfill({ json: { results: isWidened ? results : results.slice(0, 3) } });
  });
  await openWith(page, member({ cuisines: ["Italian"] }), "/plan");
  await expect(text(page, "Too few dinners fit")).toBeVisible();
  await button(page, "Generate plan").click();
  await expect(text(page, "Nothing planned")).toHaveCount(4);
  await page.getByRole("checkbox", { name: "Mexican" }).click();
  await button(page, "Fill the empty days").click();
  await expect(button(page, /^Swap/)).toHaveCount(7);
});

test("offline, no new plan is made; with the provider down, it says so and can retry", async ({ page, context }) => {
  await page.route("**/recipes?*", route => route.fulfill({ status: 502, json: {} }));
  await openWith(page, member());
  await openTab(page, "Plan");
  await expect(text(page, "Couldn't load new meals")).toBeVisible();
  await page.unrouteAll();
  await button(page, "Retry").click();
  await expect(button(page, "Generate plan")).toBeEnabled();

  await context.setOffline(true);
  await expect(text(page, "New dinners need a connection")).toBeVisible();
  await expect(button(page, "Generate plan")).toBeDisabled();
});

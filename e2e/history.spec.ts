import { recipe } from "../core/test/support/recipes";
import { expect, test } from "./support/fixtures";
import { answerScansWith, foods, scanPhoto } from "./support/scanning";
import { button, expectAccessible, openTab, text } from "./support/screen";
import { cooked, DAY, member, openWith, record, scan, storedKeys, storedRecords } from "./support/stored";

const chart = page => page.getByRole("img", { name: /Trend of/ });
const chartPoints = page =>
  chart(page)
    .locator("circle")
    .evaluateAll(circles => circles.map(circle => ({ x: circle.cx.baseVal.value, y: circle.cy.baseVal.value })));

async function deleteNewestScan(page) {
  await button(page, /^Delete the scan of/)
    .first()
    .click();
  await button(page, "Delete").click();
}

test("acceptance 9: the chart shows three scans in date order, and deleting one leaves two", async ({ page }) => {
  const daysAgo = days => Date.now() - days * DAY;
  await openWith(page, {
    ...member(),
    ...scan(["egg", "carrot"], { at: daysAgo(3), overall: 6 }),
    ...scan(["soda"], { at: daysAgo(9), overall: 3 }),
    ...scan(["egg", "kale", "apple"], { at: daysAgo(1), overall: 9 }),
  });
  await openTab(page, "History");

  await expect(chart(page).locator("circle")).toHaveCount(3);
  const [oldest, middle, newest] = await chartPoints(page);
  expect(oldest.x < middle.x && middle.x < newest.x).toBe(true);
  expect(oldest.y > middle.y && middle.y > newest.y).toBe(true);
  await expectAccessible(page);

  await deleteNewestScan(page);
  await expect(chart(page).locator("circle")).toHaveCount(2);
  await page.reload();
  await expect(chart(page)).toHaveAccessibleName(/^Trend of 2 scans: from 3 .* to 6 /);

  await deleteNewestScan(page);
  await expect(text(page, "Scan again to see your trend")).toBeVisible();
});

test("each of the four ratings can be charted", async ({ page }) => {
  await openWith(
    page,
    {
      ...member(),
      ...scan(["egg"], { at: Date.now() - DAY, overall: 5, protein: 1, vegetables: 2, processed: 9, balance: 4 }),
      ...scan(["egg"], { overall: 5, protein: 6, vegetables: 7, processed: 3, balance: 10 }),
    },
    "/history",
  );
  for (const [name, from, to] of [
    ["Protein", 1, 6],
    ["Vegetables", 2, 7],
    ["Balance", 4, 10],
    ["Processed", 9, 3],
  ]) {
    await page.getByRole("checkbox", { name }).click();
    await expect(chart(page)).toHaveAccessibleName(new RegExp(`^${name}, .*from ${from} on .* to ${to} on`));
    const [first, last] = await chartPoints(page);
    expect(Math.sign(first.y - last.y)).toBe(Math.sign(to - from));
  }
  await expect(text(page, /lower is better/)).toBeVisible();
  await expectAccessible(page);
});

test("a correction moves the scan's point as well as its row", async ({ page }) => {
  const healthy = ["egg", "chicken", "spinach", "broccoli", "carrot", "apple"];
  await openWith(
    page,
    {
      ...member(),
      ...scan(["egg"], { at: Date.now() - DAY, overall: 10 }),
      ...scan([...healthy, "soda"], { title: "Latest" }),
    },
    "/history",
  );
  const storedScore = async () => (await storedRecords(page, "scans")).at(-1).overall;
  const before = await storedScore();
  await expect(chart(page)).toHaveAccessibleName(new RegExp(` to ${before} on `));

  await openTab(page, "Home");
  await button(page, /Latest/).click();
  for (const food of healthy) await button(page, `Remove ${food}`).click();
  await page.goBack();
  await openTab(page, "History");
  const after = await storedScore();
  expect(after).toBeLessThan(before);
  await expect(button(page, new RegExp(`^Score ${after} out of 10`)).first()).toBeVisible();
  await expect(chart(page)).toHaveAccessibleName(new RegExp(` to ${after} on `));
});

test("scans made after the clock was set back are drawn at their own dates", async ({ page }) => {
  const on = day => new Date(2027, 0, day, 12);
  await page.clock.setSystemTime(on(19));
  await openWith(page, member({ since: +on(16) }));
  await answerScansWith(page, { items: foods("egg", "kale") });
  for (const day of [19, 17, 18]) {
    await page.clock.setSystemTime(on(day));
    await page.goto("/");
    await scanPhoto(page);
    await expect(page).toHaveURL(/score/);
  }

  await page.goto("/history");
  await expect(chart(page)).toHaveAccessibleName(/^Trend of 3 scans: from \d+ on \D*17\b.* to \d+ on \D*19\b/);
  await expect(chart(page).locator("circle")).toHaveCount(3);
  const [first, second, third] = await chartPoints(page);
  expect(second.x - first.x).toBeGreaterThan(100);
  expect(third.x - second.x).toBeGreaterThan(100);
});

test("a thousand scans are drawn as a readable line", async ({ page }) => {
  const [template] = Object.values(scan(["egg"])).map(stored => JSON.parse(stored));
  const records = Array.from({ length: 1000 }, (_, day) => {
    const id = `${Date.now() - day * DAY}_seeded`;
    return [`scans\\${id}`, JSON.stringify({ ...template, data: { ...template.data, id, overall: 1 + (day % 10) } })];
  });
  await openWith(page, { ...member(), ...Object.fromEntries(records) }, "/history");
  await expect(chart(page)).toHaveAccessibleName(/^Trend of 1000 scans.* averaging 5\.5 /);
  expect((await chart(page).locator("polyline").getAttribute("points")).split(" ")).toHaveLength(40);
});

test("deleting the latest scan puts the one before it back in charge", async ({ page }) => {
  await openWith(
    page,
    {
      ...member(),
      ...scan(["egg", "cheese", "spinach", "tomato", "butter"], { at: Date.now() - DAY }),
      ...scan(["soda"]),
    },
    "/tonight",
  );
  await expect(text(page, "Nothing matches yet")).toBeVisible();
  await button(page, "Back").click();
  await openTab(page, "History");
  await deleteNewestScan(page);
  await page.goto("/tonight");
  await expect(text(page, /\d+ min · \d+ kcal/).first()).toBeVisible();
});

test("one damaged scan is set aside and the others still show", async ({ page }) => {
  await openWith(
    page,
    { ...member(), ...scan(["egg"], { at: Date.now() - DAY }), [`scans\\${Date.now()}_broken`]: "{" },
    "/history",
  );
  await expect(text(page, "was set aside")).toBeVisible();
  await expect(button(page, /^Delete the scan of/)).toHaveCount(1);
  expect(await storedKeys(page, "set-aside")).toHaveLength(1);
});

const dinnerCooked = (id, at) => ({ ...cooked(id, { at }), ...record("kept-recipes", id, recipe(id, ["2||eggs"])) });

test("a cooking entry is deleted only once that is confirmed, and stays deleted", async ({ page }) => {
  const entries = button(page, "Delete A dinner");
  await openWith(page, { ...member(), ...dinnerCooked(1, Date.now()) }, "/history");
  await expect(text(page, "No scans yet")).toBeVisible();
  await expectAccessible(page);
  await openTab(page, "Cooking");
  await expect(entries).toHaveCount(1);
  await expectAccessible(page);

  await entries.click();
  await button(page, "Cancel").click();
  expect(await storedKeys(page, "cooked")).toHaveLength(1);
  await entries.click();
  await button(page, "Delete").click();
  await expect(text(page, "Nothing cooked yet")).toBeVisible();
  await expectAccessible(page);
  expect(await storedKeys(page, "cooked")).toEqual([]);
});

test("a lapsed user opens a recipe they cooked, but cannot log it again or open another", async ({ page }) => {
  const paywall = text(page, "Your free trial has ended");
  await openWith(
    page,
    {
      ...member({ since: Date.now() - 20 * DAY }),
      ...dinnerCooked(1, Date.now() - 10 * DAY),
      ...record("kept-recipes", 2, recipe(2, ["1||onion"])),
    },
    "/history",
  );
  await openTab(page, "Cooking");
  await button(page, /^A dinner/).click();
  await expect(page.getByRole("heading", { name: "Dinner 1" })).toBeVisible();
  await button(page, "I cooked this").click();
  await expect(paywall).toBeVisible();
  expect(await storedKeys(page, "cooked")).toHaveLength(1);

  await page.goto("/recipe/2");
  await expect(paywall).toBeVisible();
});

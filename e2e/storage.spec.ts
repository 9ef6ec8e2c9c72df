import { expect, test } from "./support/fixtures";
import { plan } from "./support/planned";
import { button, expectAccessible, openTab, text } from "./support/screen";
import { cooked, DAY, fillStorage, member, openWith, record, scan, storedKeys, storedRecords } from "./support/stored";
import { recipe } from "../core/test/support/recipes";

const everything = page => page.evaluate(() => ({ ...localStorage }));
const asNewer = records =>
  Object.fromEntries(Object.keys(records).map(key => [key, JSON.stringify({ v: 99, data: { shape: "unknown" } })]));

for (const [kind, newer] of [
  ["profile", asNewer(member())],
  ["past scan", asNewer(scan(["egg"], { at: Date.now() - 9 * DAY }))],
  ["plan", asNewer(plan([["2||eggs"]], { at: Date.now() - 30 * DAY }))],
]) {
  test(`a ${kind} from a later release is left as it is, and the app asks to be updated`, async ({ page }) => {
    await openWith(page, { ...member(), ...scan(["egg"]), ...newer });
    await expect(text(page, "This app needs updating")).toBeVisible();
    await expect(text(page, /couldn't be read|Couldn't save|Accept and start/)).toHaveCount(0);
    await expectAccessible(page);

    await Promise.all([page.waitForEvent("load"), button(page, "Retry").click()]);
    await expect(text(page, "This app needs updating")).toBeVisible();
    expect(await everything(page)).toMatchObject(newer);
    expect(await storedKeys(page, "set-aside")).toEqual([]);
  });
}

test("an upgrade compresses old records and drops only the recipes that nothing needs", async ({ page }) => {
  const kept = id => record("kept-recipes", id, recipe(id, ["2||eggs"]));
  const oldScan = scan(["egg", "jalapeño"], { at: Date.now() - 900 * DAY, title: "Crème 🥚" });
  await openWith(page, {
    ...member(),
    ...oldScan,
    ...plan([["1||onion"]], { at: Date.now() - 7 * DAY }),
    ...cooked(-50, { at: Date.now() - 900 * DAY }),
    ...kept(-50),
    ...kept(51),
  });
  await expect.poll(async () => (await storedRecords(page, "kept-recipes")).map(({ id }) => id)).toEqual([-50, 1]);

  const [[key, before]] = Object.entries(oldScan);
  expect((await everything(page))[key].length).toBeLessThan(before.length / 2);
  const { items, commentary, title, overall } = JSON.parse(before).data;
  expect(await storedRecords(page, "scans")).toMatchObject([{ items, commentary, title, overall }]);
  await page.goto("/history");
  await expect(button(page, /Crème 🥚/)).toBeVisible();
  await openTab(page, "Cooking");
  await button(page, /^A dinner/).click();
  await expect(page.getByRole("heading", { name: "Dinner -50" })).toBeVisible();
});

test("with the storage full, a change of diet is refused, and can be made once there is room", async ({ page }) => {
  const vegan = page.getByRole("checkbox", { name: "Vegan" });
  await openWith(page, member(), "/settings");
  await button(page, /^Diets/).click();
  const free = await fillStorage(page);
  await vegan.click();
  await expect(text(page, "Couldn't save that")).toBeVisible();
  await expect(vegan).not.toBeChecked();

  await free();
  await vegan.click();
  await expect(vegan).toBeChecked();
  expect(await storedRecords(page, "profile")).toMatchObject([{ diets: ["vegan"] }]);
});

test("two tabs keep each other's changes, even when one has not heard of them", async ({ page, context }) => {
  await openWith(page, member(), "/settings");
  const deaf = await context.newPage();
  await deaf.addInitScript(() => window.addEventListener("storage", event => event.stopImmediatePropagation()));
  await deaf.goto("/settings");
  await button(deaf, /^Cuisines/).click();

  await button(page, /^Diets/).click();
  await page.getByRole("checkbox", { name: "Vegan" }).click();
  await expect.poll(() => storedRecords(deaf, "profile")).toMatchObject([{ diets: ["vegan"] }]);
  await deaf.getByRole("checkbox", { name: "Mexican" }).click();

  await button(page, "Done").click();
  await expect(button(page, /^Cuisines.*Mexican/)).toBeVisible();
  await expect(button(page, /^Diets.*Vegan/)).toBeVisible();
});

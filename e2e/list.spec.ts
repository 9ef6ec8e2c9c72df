import { expect, test } from "./support/fixtures";
import { item, plan } from "./support/planned";
import { button, expectAccessible, text } from "./support/screen";
import { DAY, member, openWith, scan } from "./support/stored";

const DINNERS = [
  ["1||onion", "1|lb|chicken thighs", "4||eggs", "1|tsp|salt"],
  ["2||onions", "1|cup|milk", "2|cups|chicken broth", "2||carrots", "2||limes"],
];
const stored = (taste = {}) => ({ ...member(taste), ...scan(["egg", "carrot"]), ...plan(DINNERS) });

async function add(page, typed) {
  await page.getByLabel("Add an item").fill(typed);
  await page.getByLabel("Add an item").press("Enter");
}

/** Stands in for the browser's share sheet, which a test cannot open. */
const withShareSheet = page =>
  page.addInitScript(() => {
    navigator.share = async data => {
      if (window.cancels) throw new DOMException("Share canceled", "AbortError");
      window.shared = data;
    };
  });

test("acceptance 7: only missing items show, under the four aisles, and Share sends plain text", async ({ page }) => {
  await withShareSheet(page);
  const tooManyCarrots = plan([...DINNERS, ["40||carrots"]]);
  await openWith(page, { ...stored({ diets: ["gluten-free"] }), ...tooManyCarrots }, "/plan");
  await button(page, "Shopping list").click();
  await expect(page.getByRole("heading", { level: 2 })).toHaveText([
    "Produce",
    "Meat & Fish",
    "Dairy & Eggs",
    "Pantry",
  ]);
  await expect(page.getByRole("checkbox")).toHaveText([
    "2 limes",
    "3 onions",
    "1 lb chicken thighs",
    /^MilkNeed 1 cup$/,
    /^Chicken broth.*gluten-free.*Need 2 cups/,
  ]);
  await item(page, "milk").click();
  await button(page, "Already have (2)").click();
  await expectAccessible(page);

  await button(page, "Share").click();
  await page.getByRole("checkbox", { name: "Meat & Fish (1)" }).click();
  await expectAccessible(page);
  await page.getByRole("dialog").getByRole("button", { name: "Buy carrots" }).click();
  await page.evaluate(() => (window.cancels = true));
  await button(page, "Send 4 items").click();
  await expect(text(page, "Couldn't share")).toHaveCount(0);
  await page.evaluate(() => (window.cancels = false));
  await button(page, "Send 4 items").click();
  await expect(page.getByRole("dialog")).toHaveCount(0);
  const [title, ...lines] = (await page.evaluate(() => window.shared.text)).split("\n").filter(Boolean);
  expect(title).toMatch(/^Shopping list, \w+ \d+ to .+ \(gluten-free\)$/);
  expect(lines).toEqual([
    "Produce",
    "- 2 limes",
    "- 3 onions",
    expect.stringMatching(/^- .+ carrots/),
    "Pantry",
    "- chicken broth (need 2 cups; choose a gluten-free one)",
  ]);
});

test("quick ticks and an added item survive a hanging backend and a restart", async ({ page }) => {
  await page.route("**/recipes?*", () => {});
  await openWith(page, stored(), "/plan");
  await button(page, "Shopping list").click();
  const places = () => page.getByRole("checkbox").evaluateAll(rows => rows.map(row => row.getBoundingClientRect().y));
  await expect(text(page, "0 of 5 bought")).toBeVisible();
  const before = await places();
  await page.getByRole("checkbox").evaluateAll(rows => rows.forEach(row => row.click()));
  await expect(text(page, "All bought")).toBeVisible();
  expect(await places()).toEqual(before);
  await add(page, "Dish soap");
  await page.reload();
  await expect(text(page, "5 of 6 bought")).toBeVisible();
  await expect(item(page, "Dish soap")).not.toBeChecked();
});

test("with no plan and no connection, items are added, edited, moved and deleted", async ({ page, context }) => {
  await openWith(page, member(), "/shopping");
  await expect(text(page, "Nothing on the list")).toBeVisible();
  await expectAccessible(page);
  await context.setOffline(true);
  await add(page, "2 kg");
  await expect(page.getByRole("alert")).toContainText("Say what to buy");
  await page.getByLabel("Add an item").fill("2 lemo");
  await button(page, "Add lemons").click();
  await expect(page.getByRole("checkbox")).toHaveText(["2 lemons"]);

  await button(page, "Details of lemons").click();
  await expectAccessible(page);
  await item(page, "Pantry").click();
  await page.getByLabel("Item", { exact: true }).fill(" ");
  await button(page, "Done").click();
  await expect(page.getByRole("alert")).toContainText("Say what to buy");
  await page.getByLabel("Item", { exact: true }).fill("5 lemons");
  await button(page, "Close").click();
  await expect(page.getByRole("heading", { level: 2 })).toHaveText(["Pantry"]);

  await button(page, "Details of lemons").click();
  await button(page, /Delete/).click();
  await expect(text(page, "Nothing on the list")).toBeVisible();
  await button(page, "Undo").click();
  await expect(page.getByRole("checkbox")).toHaveText(["5 lemons"]);
});

test("a pasted list becomes its items, in the words that were pasted", async ({ page, context }) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await openWith(page, stored(), "/shopping");
  const pasted = ["0,750 kg beef", "milk", "coffee, only if on sale", "750 ml wine"];
  await page.evaluate(list => navigator.clipboard.writeText(list), pasted.map(line => `- ${line}`).join("\r\n"));
  await page.getByLabel("Add an item").press("ControlOrMeta+v");
  await page.getByLabel("Add an item").press("Enter");
  await expect(text(page, "Added 4 items")).toBeVisible();
  await expect(page.getByLabel("Add an item")).toBeFocused();
  await expect(page.getByLabel("Add an item")).toHaveValue("");
  await page.reload();
  for (const words of pasted) await expect(page.getByRole("checkbox").getByText(words, { exact: true })).toBeVisible();
  await expect(item(page, /^milk/)).toContainText("Added by you");
});

test("an amount set by hand must be one, and stands as typed", async ({ page }) => {
  await openWith(page, stored(), "/shopping");
  await button(page, "Details of milk").click();
  await page.getByLabel("Amount").fill("lots");
  await button(page, "Done").click();
  await expect(page.getByRole("alert")).toContainText("Use an amount");
  await page.getByLabel("Amount").fill("750 ml");
  await button(page, "Done").click();
  await expect(item(page, "750 ml milk")).toContainText("Need 1 cup");
});

test("the screen stays awake while there is something to buy", async ({ page }) => {
  await page.addInitScript(() => {
    window.locks = 0;
    navigator.wakeLock.request = async () => ((window.locks += 1), { release: () => (window.locks -= 1) });
  });
  await openWith(page, stored(), "/shopping");
  await expect.poll(() => page.evaluate(() => window.locks)).toBe(1);
  await button(page, "List options").click();
  await button(page, "Mark all bought").click();
  await expect.poll(() => page.evaluate(() => window.locks)).toBe(0);
});

test("one tap moves an item either way, and Always have fills the cupboard", async ({ page }) => {
  await openWith(page, stored(), "/shopping");
  await button(page, "Have it: limes").click();
  await button(page, "Already have (4)").click();
  await button(page, "Put 4 eggs back on the list").click();
  await button(page, "Details of chicken broth").click();
  await button(page, /Always have/).click();
  await expect(page.getByRole("checkbox")).toHaveText(["3 onions", "1 lb chicken thighs", /^1 dozen eggs/, /^Milk/]);
  await expect(button(page, /^Put 2 cups chicken broth/)).toContainText("In your cupboard");
  await button(page, /^Your Kitchen/).click();
  await expect(page).toHaveURL(/kitchen/);
});

test("Mark all bought can be undone, and an all-done list has nothing to send", async ({ page }) => {
  await openWith(page, stored(), "/shopping");
  await item(page, "limes").click();
  await button(page, "List options").click();
  await expectAccessible(page);
  await button(page, "Mark all bought").click();
  await button(page, "Undo").click();
  await expect(text(page, "1 of 5 bought")).toBeVisible();
  await button(page, "List options").click();
  await button(page, "Mark all bought").click();
  await button(page, "Share").click();
  await expect(text(page, "Nothing left to buy")).toBeVisible();
  await expect(button(page, /^Send/)).toHaveCount(0);
});

test("a lapsed user can read the list and change nothing", async ({ page }) => {
  await openWith(page, stored({ since: Date.now() - 15 * DAY }), "/shopping");
  await expect(text(page, "Your list is read-only")).toBeVisible();
  await expect(item(page, "limes")).toBeDisabled();
  await item(page, "limes").click({ force: true });
  await expect(text(page, "0 of 5 bought")).toBeVisible();
  await expect(page.getByLabel("Add an item")).toHaveCount(0);
  await expectAccessible(page);
  await button(page, "Details of onions").click();
  await expect(text(page, /Dinner 2/)).toBeVisible();
  await expect(page.getByRole("textbox")).toHaveCount(0);
});

test.describe("in Britain", () => {
  test.use({ locale: "en-GB" });

  test("amounts are metric until switched, and rows can show their dinners", async ({ page }) => {
    await openWith(page, stored(), "/shopping");
    await expect(item(page, "450 g chicken thighs")).toBeVisible();
    await button(page, "List options").click();
    await page.getByRole("checkbox", { name: "US", exact: true }).click();
    await item(page, "Show its dinners").click();
    await page.reload();
    await expect(item(page, "1 lb chicken thighs")).toContainText("Dinner 1");
  });
});

test("a browser without a share sheet copies the list and says so", async ({ page, context }) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await page.addInitScript(() => delete Navigator.prototype.share);
  await openWith(page, stored(), "/shopping");
  await button(page, "Share").click();
  await button(page, "Send 5 items").click();
  await expect(text(page, "List copied")).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain("Produce\n- 2 limes\n- 3 onions");
});

test("on an insecure origin the text is shown to select", async ({ page, backendUrl }) => {
  // The browser takes this for a plain HTTP site; every request is answered by the test's own backend.
  const origin = "http://kitchen.test";
  await page.route(`${origin}/**`, async route =>
    route.fulfill({ response: await route.fetch({ url: route.request().url().replace(origin, backendUrl) }) }),
  );
  await page.addInitScript(records => Object.assign(localStorage, records), stored());
  await page.goto(`${origin}/shopping`);
  expect(await page.evaluate(() => isSecureContext)).toBe(false);
  await button(page, "Share").click();
  await button(page, "Send 5 items").click();
  await expect(text(page, "Select the message and copy it.")).toBeVisible();
  await text(page, /^Shopping list, /).selectText();
  expect(await page.evaluate(() => String(getSelection()))).toContain("- 3 onions");
});

import { expect, test } from "./support/fixtures";
import { answerScansWith, foods, scanPhoto, storedScans } from "./support/scanning";
import { button, expectAccessible, text } from "./support/screen";
import { member, openWith } from "./support/stored";

test.use({ reducedMotion: "reduce" });

const field = page => page.getByRole("textbox");
const scanned = async page =>
  (await storedScans(page))
    .at(-1)
    ?.items.map(({ name }) => name)
    .sort();
const cupboard = page => page.evaluate(() => JSON.parse(localStorage["profile\\current"]).data.cupboard);

async function add(page, typed) {
  await field(page).fill(typed);
  await button(page, "Add").click();
}

async function openResult(page, seen = ["milk"]) {
  await openWith(page, member());
  await answerScansWith(page, { items: foods(...seen) });
  await scanPhoto(page);
}

async function openCupboard(page) {
  await openWith(page, member({ cupboard: [] }), "/settings");
  await button(page, /^Cupboard/).click();
}

test("a misspelt food is offered, and nothing is taken for it unasked", async ({ page }) => {
  await openResult(page);
  await add(page, "chickn, red grapes, samon, onoin");
  await expect(text(page, "We don't know “chickn”. Did you mean:")).toBeVisible();
  await expect(field(page)).toHaveValue("chickn, samon, onoin");
  expect(await scanned(page)).toEqual(["milk", "red grape"]);
  await expectAccessible(page);

  await button(page, "Add chicken").click();
  await button(page, "Add salmon").click();
  await button(page, "Add as typed").click();
  await expect(button(page, "Remove onoin (not known)")).toBeVisible();
  await field(page).fill("yogert");
  await button(page, "Add yogurt").click();
  await expect(field(page)).toHaveValue("");
  expect(await scanned(page)).toEqual(["chicken", "milk", "onoin", "red grape", "salmon", "yogurt"]);
});

test("two foods joined by 'and' count, and an unknown dish does not look understood", async ({ page }) => {
  await openResult(page);
  await add(page, "eggs and spinach, chicken curry");
  await expect(text(page, /We don't know “chicken curry”. It's kept as typed/)).toBeVisible();
  await expect(button(page, "Remove chicken curry (not known)")).toBeVisible();
  expect(await scanned(page)).toEqual(["chicken curry", "egg", "milk", "spinach"]);
});

test("in the cupboard, pepper and coriander are spices", async ({ page }) => {
  await openCupboard(page);
  await add(page, "pepper, coriander");
  await expect(button(page, "Remove black pepper")).toBeVisible();
  await expect(button(page, "Remove ground coriander")).toBeVisible();
});

test("eight foods with commas are eight foods, and only a name past the limit is refused", async ({ page }) => {
  const eight = ["cucumber", "broccoli", "mozzarella", "tomato", "yogurt", "mushroom", "spinach", "chicken"];
  const long = "z".repeat(61);
  await openCupboard(page);
  await field(page).pressSequentially([...eight, long].join(", "));
  await page.keyboard.press("Enter");
  await expect(page.getByRole("alert")).toHaveText(/60 characters at most/);
  await expect(field(page)).toHaveValue(long);
  expect(await cupboard(page)).toEqual(eight);
});

test("Done adds what is still typed in the cupboard, and says what it does not know", async ({ page }) => {
  await openCupboard(page);
  await field(page).fill("rice, zorblax");
  await button(page, "Done").click();
  await expect(text(page, /We don't know “zorblax”/)).toBeVisible();
  expect(await cupboard(page)).toEqual(["rice", "zorblax"]);
});

test("Done adds what is still typed on a result", async ({ page }) => {
  await openResult(page);
  await field(page).fill("Carrots");
  await button(page, "Done").click();
  await expect.poll(() => scanned(page)).toEqual(["carrot", "milk"]);
});

test("a food still typed is scored when the scan saw nothing", async ({ page }) => {
  await openResult(page, []);
  await add(page, "eggs");
  await field(page).fill("kale");
  await button(page, /^Score/).click();
  await expect.poll(() => scanned(page)).toEqual(["egg", "kale"]);
});

test("what could not be saved stays in the field", async ({ page }) => {
  await openCupboard(page);
  await page.evaluate(() => {
    Storage.prototype.setItem = () => {
      throw new DOMException("Full", "QuotaExceededError");
    };
  });
  await add(page, "rice");
  await expect(text(page, /Couldn't save that/)).toBeVisible();
  await expect(field(page)).toHaveValue("rice");
  await expect(button(page, "Remove rice")).toBeHidden();
});

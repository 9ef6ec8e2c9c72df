import { overallScore, rateFridge } from "@fridge/core";
import { expect, test } from "./support/fixtures";
import { answerScansWith, commentary, foods, picture, scanPhoto, storedScans } from "./support/scanning";
import { button, expectAccessible, text } from "./support/screen";
import { DAY, member, openWith, scan } from "./support/stored";

test.use({ reducedMotion: "reduce" });

const SEEN = ["soda", "cake", "egg", "ketchup", "milk"];
const scoreOf = (...names) => `Score ${overallScore(rateFridge(foods(...names)))} out of 10`;
const savedFoods = async page =>
  (await storedScans(page))
    .at(-1)
    .items.map(({ name }) => name)
    .sort();

async function scanShowing(page, reply) {
  const items = reply.items ?? foods(...SEEN);
  await answerScansWith(page, { ...rateFridge(items), items, ...reply });
  await scanPhoto(page);
}

async function freshResult(page, reply = {}) {
  await openWith(page, member());
  await scanShowing(page, reply);
  await expect(commentary(page)).toBeVisible();
}

test("one tap removes a food, one takes a maybe, typing adds the rest, and all of it is saved", async ({ page }) => {
  await freshResult(page, { maybe: foods("broccoli", "butter") });
  await expect(text(page, "Based on 5 foods")).toBeVisible();
  await button(page, "Remove soda").click();
  await button(page, "Remove cake").click();
  await button(page, "Add broccoli").click();
  await page.getByLabel("Add a food").fill("spin");
  await button(page, "Add spinach").click();
  await page.getByLabel("Add a food").fill("  Carrots, EGGS");
  await page.keyboard.press("Enter");

  const corrected = ["broccoli", "carrot", "egg", "ketchup", "milk", "spinach"];
  await expect(text(page, "Based on 6 foods")).toBeVisible();
  await expect(picture(page, scoreOf(...corrected))).toBeVisible();
  expect(scoreOf(...corrected)).not.toBe(scoreOf(...SEEN));
  await expect(commentary(page)).not.toContainText(/the (soda|cake)/i);
  await expectAccessible(page);

  const words = await commentary(page).innerText();
  await page.reload();
  await expect(commentary(page)).toHaveText(words);
  expect(await savedFoods(page)).toEqual(corrected);
});

test("a second tap brings back a removed food, and the joke with it", async ({ page }) => {
  await freshResult(page);
  const words = await commentary(page).innerText();
  await button(page, "Remove egg").click();
  await expect(text(page, "Based on 4 foods")).toBeVisible();
  await button(page, "Add egg").click();
  await expect(text(page, "Based on 5 foods")).toBeVisible();
  await expect(commentary(page)).toHaveText(words);
});

test("chips stay under the thumb however the commentary changes", async ({ page }) => {
  await freshResult(page, { scanner: "endpoint", commentary: "Eggs.", maybe: foods("broccoli", "butter", "apple") });
  const places = () =>
    Promise.all([/ milk$/, / apple$/].map(async name => Math.round((await button(page, name).boundingBox()).y)));
  await button(page, "Add apple").scrollIntoViewIfNeeded();
  const before = await places();
  for (const name of ["Remove soda", "Add broccoli", "Remove cake", "Add butter", "Remove egg", "Add soda"]) {
    await button(page, name).click();
    await page.evaluate(() => new Promise(settle => setTimeout(settle, 100)));
    expect(await places()).toEqual(before);
  }
});

test("the score, the whole of the longest joke and Share are in view at once", async ({ page }) => {
  await freshResult(page, { scanner: "endpoint", commentary: "The eggs wait. ".repeat(27).slice(0, 400) });
  for (const part of [picture(page, /^Score/), commentary(page), button(page, "Share")]) {
    await expect(part).toBeInViewport({ ratio: 1 });
  }
});

test("an endpoint's words are kept until a correction, which moves its scores by the rubric's difference", async ({
  page,
}) => {
  await freshResult(page, { scanner: "endpoint", vegetables: 4, maybe: foods("broccoli") });
  await expect(commentary(page)).toHaveText("The server's own words.");
  await button(page, "Add broccoli").click();
  const rise = rateFridge(foods(...SEEN, "broccoli")).vegetables - rateFridge(foods(...SEEN)).vegetables;
  await expect(picture(page, `Vegetables: ${4 + rise} out of 10`)).toBeVisible();
  await expect(commentary(page)).not.toHaveText("The server's own words.");
});

test("Another take works offline, and no joke returns on the next scans of the same fridge", async ({
  page,
  context,
}) => {
  await freshResult(page);
  const told = [await commentary(page).innerText()];
  await context.setOffline(true);
  await button(page, "Another take").click();
  await expect(commentary(page)).not.toHaveText(told[0]);
  told.push(await commentary(page).innerText());
  await context.setOffline(false);

  for (let again = 0; again < 3; again++) {
    await button(page, "Done").click();
    await scanPhoto(page);
    told.push(await commentary(page).innerText());
  }
  expect(new Set(told).size).toBe(5);
  const jokes = (await storedScans(page)).flatMap(({ jokeIds }) => jokeIds);
  expect(new Set(jokes).size).toBe(jokes.length);
});

test("Still there? offers what the last scan saw and this one did not, and it counts only once kept", async ({
  page,
}) => {
  await freshResult(page, { items: foods("egg", "soda"), maybe: foods("tofu", "jam") });
  await expect(text(page, "Still there?")).toHaveCount(0);
  await button(page, "Add tofu").click();
  await button(page, "Remove soda").click();
  await button(page, "Done").click();

  await scanShowing(page, { items: foods("milk") });
  await expect(text(page, "Still there?")).toBeVisible();
  expect(await savedFoods(page)).toEqual(["milk"]);
  await button(page, "Keep all").click();
  await expect(text(page, "Based on 2 foods")).toBeVisible();
  expect(await savedFoods(page)).toEqual(["egg", "milk"]);
});

test("a fridge in which nothing was made out has no score until the user answers", async ({ page }) => {
  await openWith(page, member());
  await scanShowing(page, { items: [], maybe: foods("butter") });
  await expect(button(page, "Take another photo")).toBeVisible();
  await expectAccessible(page);
  await button(page, "Add butter").click();
  await expect(picture(page, /^Score/)).toHaveCount(0);
  expect(await storedScans(page)).toEqual([]);
  await button(page, /^Score my fridge/).click();
  await expect(picture(page, scoreOf("butter"))).toBeVisible();

  await button(page, "Done").click();
  await scanPhoto(page);
  await button(page, "It really is empty").click();
  await expect(text(page, "Based on an empty fridge")).toBeVisible();
  expect(await storedScans(page)).toHaveLength(2);
});

for (const [reason, since, opens, query] of [
  ["from History", 0, "latest", ""],
  ["when it is not the latest", 0, "older", "?fresh=1"],
  ["after the trial", 15 * DAY, "latest", "?fresh=1"],
]) {
  test(`a scan is read-only ${reason}`, async ({ page }) => {
    const at = { latest: Date.now(), older: Date.now() - DAY };
    const records = {
      ...member({ since: Date.now() - since }),
      ...scan(SEEN, { at: at.latest }),
      ...scan(SEEN, { at: at.older }),
    };
    await openWith(page, records, `/score/${at[opens]}_seeded${query}`);
    await expect(text(page, /^milk$/).last()).toBeVisible();
    await expect(button(page, "Share")).toBeVisible();
    await expect(button(page, /^(Remove|Add|Another take)/)).toHaveCount(0);
  });
}

test("the latest scan can be corrected later on its day", async ({ page }) => {
  await openWith(page, { ...member(), ...scan(SEEN) }, "/kitchen");
  await button(page, /^Correct today's scan/).click();
  await button(page, "Remove cake").click();
  await page.getByLabel("Add a food").fill("constructor, Nana's pierogi mix");
  await button(page, "Add").click();
  await expectAccessible(page);
  await page.reload();
  await expect(button(page, "Remove constructor (not known)")).toBeVisible();
  await expect(button(page, "Add cake")).toBeVisible();
  expect(await savedFoods(page)).toHaveLength(6);
});

test("the score counts up to its number, and then the words arrive", async ({ page }) => {
  await page.emulateMedia({ reducedMotion: "no-preference" });
  await page.addInitScript(() => {
    window.counted = new Set();
    const note = () => window.counted.add(document.querySelector('[aria-label^="Score 7"]')?.textContent);
    new MutationObserver(note).observe(document, { subtree: true, childList: true, characterData: true });
  });
  const at = Date.now();
  await openWith(page, { ...member(), ...scan(SEEN, { at, overall: 7 }) }, `/score/${at}_seeded?fresh=1`);
  await expect(picture(page, "Score 7")).toHaveText("7/10");
  expect(await page.evaluate(() => [...window.counted])).toContain("0/10");
  await expect(commentary(page).locator("../..")).toHaveCSS("opacity", "1");
});

import { markItems } from "@fridge/core";
import { expect, test } from "./support/fixtures";
import { commentary, LIVED_IN_PHOTO, pickPhoto, picture, scanPhoto, storedScans } from "./support/scanning";
import { button, expectAccessible, openTab, text } from "./support/screen";
import { member, openWith } from "./support/stored";

test.use({ backendEnv: {} });

const IN_TIME = { timeout: 30_000 };
/** Plain to see in the sample photo. */
const REALLY_THERE = /banana|apple|chicken|beef|meat|lime|berry|green|bean|spinach|milk/;

test("acceptance 3: a real photo gets its scores, commentary and advice in 30 s, and joins History", async ({
  page,
}) => {
  await openWith(page, member());
  await scanPhoto(page);
  await expect(picture(page, /^Score \d+ out of 10$/)).toBeVisible(IN_TIME);
  await expect(picture(page, /^(Protein|Vegetables|Processed|Balance): \d+ out of 10/)).toHaveCount(4);

  const [scan] = await storedScans(page);
  expect(scan.scanner).toBe("embedded");
  expect(scan.items.map(({ name }) => name).join()).toMatch(REALLY_THERE);
  expect(markItems(await commentary(page).innerText(), scan.items).some(part => part.isItem)).toBe(true);
  const tag = page.getByTestId("tag").filter({ visible: true });
  await expect(tag).toContainText("I can't see");
  await expect(tag).toContainText(scan.missing[0], { ignoreCase: true });
  await expect(text(page, /^Best swap/).locator("..")).toContainText(/Swap the .+ for|Add /);
  await expect(text(page, /^Sample result/)).toHaveCount(0);

  await button(page, "Done").click();
  await openTab(page, "History");
  await expect(button(page, /^Delete/)).toHaveCount(1);
});

test("a real photo's foods are marked, and a second photo joins the same scan", async ({ page }) => {
  await openWith(page, member());
  await scanPhoto(page, LIVED_IN_PHOTO);
  await expect(button(page, "milk in your photo")).toBeVisible(IN_TIME);
  const [first] = await storedScans(page);
  await expect(button(page, / in your photo$/)).toHaveCount(first.items.length);

  await button(page, "Add the door, a drawer or the freezer").click();
  await pickPhoto(page);
  await expect(button(page, "banana in your photo")).toBeVisible(IN_TIME);
  const scans = await storedScans(page);
  expect(scans.map(({ id }) => id)).toEqual([first.id]);
  expect(scans[0].items.map(({ name }) => name)).toEqual(expect.arrayContaining(["milk", "banana"]));
});

test("a photo of something else is not a fridge, and nothing is saved", async ({ page }) => {
  await openWith(page, member());
  await scanPhoto(page, "api/test/photos/not-a-fridge.jpg");
  await expect(text(page, "That doesn't look like a fridge")).toBeVisible(IN_TIME);
  await expectAccessible(page);
  expect(await storedScans(page)).toEqual([]);

  await button(page, "Take another photo").click();
  await expect(button(page, "Pick from photos")).toBeVisible();
});

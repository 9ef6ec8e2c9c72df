import { expect, test } from "./support/fixtures";
import { item, plan } from "./support/planned";
import { browserWith, commentary, storedScans } from "./support/scanning";
import { button, text } from "./support/screen";
import { member, openWith, scan } from "./support/stored";

const withCamera = test.extend(browserWith("--use-fake-device-for-media-stream"));
const path = page => new URL(page.url()).pathname;
const onList = page =>
  openWith(page, { ...member(), ...plan([["3||onions", "2||limes", "2||leeks", "4||carrots"]]) }, "/shopping");

async function centreOf(control) {
  await control.click({ trial: true });
  const { x, y, width, height } = await control.boundingBox();
  return [x + width / 2, y + height / 2];
}

/** By the page's own clock, the taps are 0.4 s apart however slow the machine is. */
async function doubleTap(page, control, { between, tap = (x, y) => page.touchscreen.tap(x, y) } = {}) {
  const [x, y] = await centreOf(control);
  await page.clock.pauseAt(await page.evaluate(() => Date.now() + 2000));
  await tap(x, y);
  await page.clock.runFor(100);
  await between?.();
  await page.clock.runFor(300);
  await tap(x + 4, y - 3);
  await page.clock.runFor(1000);
  await page.clock.resume();
}

test.beforeEach(({ page }) => page.clock.install());

withCamera("the shutter's second tap does not cancel the scan", async ({ page, context }) => {
  await context.grantPermissions(["camera"]);
  const waiting = [];
  await page.route("**/scan", route => void waiting.push(route));
  await openWith(page, member(), "/camera");
  const between = () =>
    expect.poll(() => page.clock.runFor(1).then(() => button(page, "Cancel").isVisible())).toBe(true);
  await doubleTap(page, button(page, "Take photo"), { between });
  expect(waiting).toHaveLength(1);
  await waiting[0].continue();
  await expect(commentary(page)).toBeVisible();
});

test("Have it takes one row, by finger or by mouse", async ({ page }) => {
  await onList(page);
  const haveIt = button(page, /^Have it/);
  await expect(haveIt).toHaveCount(4);
  await doubleTap(page, haveIt.first());
  await expect(haveIt).toHaveCount(3);
  await doubleTap(page, haveIt.first(), { tap: (x, y) => page.mouse.click(x, y) });
  await expect(haveIt).toHaveCount(2);
});

test("Accept and start stops at Home", async ({ page }) => {
  await page.goto("/");
  await doubleTap(page, button(page, "Accept and start"));
  await expect(button(page, "Scan fridge")).toBeVisible();
  expect(path(page)).toBe("/");
});

test("Cook tonight stops at the meals", async ({ page }) => {
  const at = Date.now();
  await openWith(page, { ...member(), ...scan(["egg", "cheese", "tomato"], { at }) });
  await expect(button(page, /^See all/)).toBeVisible();
  await page.goto(`/score/${at}_seeded`);
  await doubleTap(page, button(page, "Cook tonight"));
  expect(path(page)).toBe("/tonight");
  await expect(page.getByRole("dialog")).toHaveCount(0);
});

test("Delete removes one scan and opens none", async ({ page }) => {
  const scans = [1, 2, 3, 4, 5, 6].map(hours => scan(["egg"], { at: Date.now() - hours * 3_600_000 }));
  await openWith(page, Object.assign(member(), ...scans), "/history");
  await doubleTap(page, button(page, /^Delete the scan of/).first());
  await doubleTap(page, button(page, "Delete"));
  expect(await storedScans(page)).toHaveLength(5);
  expect(path(page)).toBe("/history");
});

test("a sheet stays open, and a button that changes its job does only the first", async ({ page }) => {
  await openWith(page, member(), "/settings");
  await doubleTap(page, button(page, "Sign in"));
  await page.getByRole("textbox", { name: "Name" }).fill("Cook");
  await button(page, "Continue").click();
  await doubleTap(page, button(page, "Sign out"));
  await expect(text(page, "No account needed")).toBeVisible();
  await expect(page.getByRole("dialog")).toHaveCount(0);
});

test("a chip tapped twice is on, then off", async ({ page }) => {
  await page.goto("/");
  const chip = page.getByRole("checkbox", { name: "Italian" });
  await doubleTap(page, chip, { between: () => expect(chip).toBeChecked() });
  await expect(chip).not.toBeChecked();
});

test("ticks down a list and key presses all count, with no time between them", async ({ page }) => {
  await onList(page);
  const spots = [await centreOf(item(page, "4 carrots")), await centreOf(item(page, "2 leeks"))];
  await page.clock.pauseAt(await page.evaluate(() => Date.now() + 2000));
  for (const [x, y] of spots) await page.touchscreen.tap(x, y);
  await expect(page.getByRole("checkbox", { checked: true })).toHaveCount(2);
  for (const left of [1, 0]) {
    await button(page, /^Have it/)
      .first()
      .press("Enter");
    await expect(button(page, /^Have it/)).toHaveCount(left);
  }
});

import { readFileSync } from "node:fs";
import { expect, test } from "./support/fixtures";
import { text } from "./support/screen";
import { openWith, storedKeys } from "./support/stored";

test.use({ timezoneId: "UTC" });

// What a browser stored, compressed records included. Every later release must open it, so never edit the fixture.
test("a browser's data in format 2 opens whole, with no backend", async ({ page }) => {
  await page.route("**/recipes?*", route => route.abort());
  await page.clock.setFixedTime("2027-01-25T09:20:00Z");
  await openWith(page, JSON.parse(readFileSync("e2e/fixtures/format-2.json", "utf8")));
  for (const [path, ...sights] of [
    ["/history", "Good Bones", "The Standing Committee"],
    ["/kitchen", "allspice", "oranges"],
    ["/tonight", "Korean rolled omelet with carrot"],
    ["/plan", "Paneer jalfrezi", /^Cooked$/],
    ["/shopping", /^1 of \d+ bought$/, "2 x 400g chickpeas"],
  ]) {
    await page.goto(path);
    for (const sight of sights) await expect(text(page, sight)).toBeVisible();
  }
  expect(await storedKeys(page, "set-aside")).toEqual([]);
});

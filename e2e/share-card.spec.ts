import { readFile } from "node:fs/promises";
import chunk from "lodash/chunk";
import sharp from "sharp";
import { expect, test } from "./support/fixtures";
import { button, expectAccessible } from "./support/screen";
import { member, openWith, scan } from "./support/stored";

const AT = Date.now();
const LONGEST = "WOW, the eggs would welcome some more mushrooms. ".repeat(9).slice(0, 400);

const openScore = (page, overrides = {}) =>
  openWith(
    page,
    { ...member(), ...scan(["egg", "mushroom"], { at: AT, ...overrides }) },
    `/score/${AT}_seeded?fresh=1`,
  );

const giveShareSheet = page =>
  page.addInitScript(() => {
    navigator.share = async ({ files: [file] = [], text }) => {
      const bytes = file && Array.from(new Uint8Array(await file.arrayBuffer()));
      window.shared = { type: file?.type, bytes, text };
    };
  });

async function share(page, control = "Share") {
  await page.evaluate(() => delete window.shared);
  await button(page, control).click();
  await page.waitForFunction(() => window.shared);
  return page.evaluate(() => window.shared);
}

async function expectWholeCard(png) {
  expect(await sharp(png).metadata()).toMatchObject({ format: "png", width: 1080, height: 1350 });
  expect((await sharp(png).stats()).isOpaque).toBe(true);
  const words = { left: 60, top: 110, width: 900, height: 120 };
  const score = { left: 120, top: 600, width: 180, height: 180 };
  const shelf = { left: 430, top: 680, width: 400, height: 160 };
  const footer = { left: 60, top: 1240, width: 960, height: 70 };
  for (const written of [words, score, shelf, footer]) {
    const { channels } = await sharp(await sharp(png).extract(written).toBuffer()).stats();
    expect(channels[1].stdev).toBeGreaterThan(20);
  }
}

for (const deviceScaleFactor of [1, 2.625]) {
  test.describe(() => {
    test.use({ deviceScaleFactor });
    test(`Share tapped at once on 400 characters gives a whole PNG, at a pixel ratio of ${deviceScaleFactor}`, async ({
      page,
    }) => {
      await giveShareSheet(page);
      await openScore(page, { commentary: LONGEST, punchline: undefined });
      const { type, bytes } = await share(page);
      expect(type).toBe("image/png");
      const png = Buffer.from(bytes);
      await expectWholeCard(png);

      // Had the words outgrown their room, they would lie across the bare strip above the fridge.
      const strip = await sharp(png).extract({ left: 60, top: 502, width: 960, height: 6 }).toBuffer();
      expect((await sharp(strip).stats()).channels[0].stdev).toBeLessThan(1);
    });
  });
}

const preview = page => page.getByRole("img", { name: /^Score card/ });

test("the preview leads with the punchline, and the size chosen there is the one that is sent", async ({ page }) => {
  await page.emulateMedia({ reducedMotion: "reduce" });
  await giveShareSheet(page);
  await openScore(page, { punchline: "The eggs rule.", commentary: "The eggs rule. Add kale.", overall: 6 });
  await button(page, /^Preview the card/).click();
  await expect(preview(page)).toHaveAccessibleName("Score card: 6 out of 10. The eggs rule.");
  await page.getByRole("checkbox", { name: "Story 9:16" }).click();
  await expect(preview(page)).toBeVisible();
  await expectAccessible(page);
  const story = Buffer.from((await share(page, "Share card")).bytes);
  expect(await sharp(story).metadata()).toMatchObject({ width: 1080, height: 1920 });
  expect((await sharp(story).stats()).isOpaque).toBe(true);

  await button(page, "Close").click();
  expect(Buffer.from((await share(page)).bytes).equals(story)).toBe(true);
});

test("the foods are drawn in the picture: a tomato is red on its shelf, and broccoli is not", async ({ page }) => {
  await giveShareSheet(page);
  const redShare = async food => {
    await openWith(page, { ...member(), ...scan([food], { at: AT }) }, `/score/${AT}_seeded`);
    const shelf = sharp(Buffer.from((await share(page)).bytes)).extract({
      left: 500,
      top: 620,
      width: 260,
      height: 240,
    });
    const pixels = chunk(await shelf.removeAlpha().raw().toBuffer(), 3);
    return pixels.filter(([red, green]) => red > 220 && green < 80).length / pixels.length;
  };
  expect(await redShare("tomato")).toBeGreaterThan(0.2);
  expect(await redShare("broccoli")).toBe(0);
});

test("the card is the same in either theme", async ({ page }) => {
  await giveShareSheet(page);
  await openScore(page);
  const light = await share(page);
  await page.emulateMedia({ colorScheme: "dark" });
  await page.reload();
  expect(Buffer.from((await share(page)).bytes).equals(Buffer.from(light.bytes))).toBe(true);
});

test("a browser with no share sheet offers the image to save", async ({ page }) => {
  await page.emulateMedia({ reducedMotion: "reduce" });
  await page.addInitScript(() => delete Navigator.prototype.share);
  await openScore(page);
  await button(page, "Share").click();
  await expect(page.getByRole("img", { name: /^Score card/ })).toBeVisible();
  await expectAccessible(page);
  const saving = page.waitForEvent("download");
  await button(page, "Save image").click();
  await expectWholeCard(await readFile(await (await saving).path()));
});

test("the words are shared when the picture cannot be made", async ({ page }) => {
  await giveShareSheet(page);
  await page.addInitScript(() => {
    HTMLCanvasElement.prototype.toDataURL = () => {
      throw new Error("Out of memory");
    };
  });
  await openScore(page, { commentary: "The eggs are in charge.", overall: 6 });
  expect((await share(page)).text).toBe("My fridge scored 6/10. The eggs are in charge. (Fridge Planner)");
});

test("the card of a provisional score has a tag on the score", async ({ page }) => {
  async function badgeTop() {
    const png = Buffer.from((await share(page)).bytes);
    return sharp(png).extract({ left: 100, top: 520, width: 220, height: 80 }).raw().toBuffer();
  }
  await giveShareSheet(page);
  await openScore(page, { caution: "dark" });
  const tagged = await badgeTop();
  await button(page, "The foods are right").click();
  expect(tagged.equals(await badgeTop())).toBe(false);
});

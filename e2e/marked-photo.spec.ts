import { expect, test } from "./support/fixtures";
import {
  answerScansWith,
  commentary,
  foods,
  LIVED_IN_PHOTO,
  LIVED_IN_REPLY,
  picture,
  scanPhoto,
  storedScans,
  watchScans,
} from "./support/scanning";
import { button, expectAccessible, openTab, text } from "./support/screen";
import { DAY, member, openWith, record, scan } from "./support/stored";

test.use({ reducedMotion: "reduce" });

const mark = (page, name) => button(page, `${name} in your photo`);
const marks = page => button(page, / in your photo$/);
const photos = page => page.locator('img[src^="data:image/jpeg"]');
const names = async page => (await storedScans(page)).at(-1).items.map(({ name }) => name);

async function scanLivedIn(page, changes = {}, records = {}) {
  await openWith(page, { ...member(), ...records });
  await answerScansWith(page, { ...LIVED_IN_REPLY, ...changes });
  await scanPhoto(page, LIVED_IN_PHOTO);
  await expect(commentary(page)).toBeVisible();
}

for (const [width, height] of [
  [390, 844],
  [320, 640],
]) {
  test(`the marked photo, the score, the whole joke and Share are in view at ${width}`, async ({ page }) => {
    await page.setViewportSize({ width, height });
    await scanLivedIn(page);
    await expect(marks(page)).toHaveCount(LIVED_IN_REPLY.items.length);
    for (const part of [
      page.getByTestId("scan-photo"),
      picture(page, /^Score/),
      commentary(page),
      button(page, "Share"),
    ])
      await expect(part).toBeInViewport({ ratio: 1 });
    await expectAccessible(page);
  });
}

test("a mark lies on its food, picks its chip, and goes and comes with the food", async ({ page }) => {
  await scanLivedIn(page);
  const { box } = LIVED_IN_REPLY.items.find(({ name }) => name === "milk");
  const [frame, dot] = [await photos(page).nth(1).boundingBox(), await mark(page, "milk").boundingBox()];
  const across = ((dot.x + dot.width / 2 - frame.x) / frame.width - box.x) / box.width;
  const down = ((dot.y + dot.height / 2 - frame.y) / frame.height - box.y) / box.height;
  expect(Math.max(Math.abs(across - 0.5), Math.abs(down - 0.5))).toBeLessThan(0.5);

  await mark(page, "milk").click();
  await expect(page.getByTestId("spotlight")).toBeVisible();
  await expect(page.getByTestId("picked-chip")).toContainText("milk");
  await expectAccessible(page);
  await button(page.getByTestId("photo-tray"), "Remove milk").click();
  await expect(mark(page, "milk")).toHaveCount(0);
  expect(await names(page)).not.toContain("milk");

  await button(page, "Show every food").click();
  await button(page, "Add milk").click();
  await expect(mark(page, "milk")).toHaveCount(1);
});

test("a suggestion has its crop, which shows where it is, and taking it marks it", async ({ page }) => {
  await scanLivedIn(page);
  await expect(mark(page, "leftovers")).toHaveCount(0);
  await expect(photos(button(page, "Look closer at leftovers"))).toHaveCount(1);
  await button(page, "Look closer at leftovers").click();
  await expect(page.getByRole("dialog").getByTestId("spotlight")).toBeVisible();
  await expectAccessible(page);
  await button(page, "Yes, that's in there").click();
  await expect(mark(page, "leftovers")).toHaveCount(1);
  expect(await names(page)).toContain("leftovers");
});

test("the photo outlasts a look at Sources, but not leaving, and is never stored", async ({ page }) => {
  await scanLivedIn(page);
  await button(page, /^Sources/).click();
  await button(page, "Back").click();
  await expect(mark(page, "milk")).toHaveCount(1);
  expect(JSON.stringify(await storedScans(page))).not.toMatch(/"box"|base64/);

  await button(page, "Done").click();
  await button(page, /Best swap/).click();
  await expect(button(page, "Remove milk")).toBeVisible();
  await expect(photos(page)).toHaveCount(0);
});

test("a scan without boxes shows the photo unmarked, and its foods drawn", async ({ page }) => {
  await scanLivedIn(page, { scanner: "endpoint", items: foods("egg", "milk"), maybe: foods("ham") });
  await expect(page.getByTestId("scan-photo")).toBeInViewport({ ratio: 1 });
  await expect(button(page, / in your photo$|^Look closer/)).toHaveCount(0);
  await expect(button(page, "Add ham").locator("svg")).toBeVisible();
  await expectAccessible(page);
});

test("what the household added, removed and bought weighs on the next scan, unknown to the server", async ({
  page,
}) => {
  const at = Date.now() - DAY;
  const bought = record("kitchen-entries", `${at}_bought`, {
    id: `${at}_bought`,
    at,
    kind: "bought",
    name: "ham",
    quantity: {},
  });
  const maybe = foods("leftovers", "ham", "bread").map(food => ({ ...food, confidence: 0.4 }));
  const sent = watchScans(page);
  await scanLivedIn(page, { maybe }, bought);
  expect(await names(page)).toContain("ham");
  await button(page, "Add leftovers").click();
  await button(page, "Remove guacamole").click();
  await button(page, "Done").click();

  await scanPhoto(page, LIVED_IN_PHOTO);
  for (const control of ["Remove leftovers", "Add guacamole", "Add bread"])
    await expect(button(page, control)).toBeVisible();
  expect(sent[1]).toEqual(sent[0]);
});

for (const [caution, words] of [
  ["dark", "The photo was dark"],
  ["blurred", "The photo was blurred"],
  ["little-seen", "Little could be made out"],
]) {
  test(`a ${caution} photo says so, and its score is provisional until one tap`, async ({ page }) => {
    await scanLivedIn(page, { caution });
    await expect(text(page, words)).toBeInViewport();
    await expect(picture(page, /^Provisional score/)).toBeVisible();
    await button(page, "The foods are right").click();
    await expect(picture(page, /^Score \d/)).toBeVisible();
    await expect(text(page, /Provisional/)).toHaveCount(0);
  });
}

test("a provisional score shows on Home and is hollow on the trend, until a correction", async ({ page }) => {
  const earlier = scan(["egg", "kale", "carrot", "salmon", "apple"], { at: Date.now() - 2 * DAY });
  await scanLivedIn(page, { caution: "dark", items: foods("ketchup") }, earlier);
  await expect(text(page, /no sign of|missing:/i)).toHaveCount(0);
  await expect(page.getByTestId("tag")).toContainText("the photo");
  await expectAccessible(page);
  await button(page, "Done").click();
  await expect(text(page, "Provisional: dark photo")).toBeVisible();
  await expectAccessible(page);
  await openTab(page, "History");
  await expect(page.getByTestId("hollow-point")).toHaveCount(1);

  await openTab(page, "Home");
  await button(page, /Provisional: dark photo/).click();
  await button(page, "Add bread").click();
  await button(page, "Done").click();
  await openTab(page, "History");
  await expect(page.getByTestId("point")).toHaveCount(2);
});

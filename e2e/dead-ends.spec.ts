import { expect, test } from "./support/fixtures";
import { button, expectAccessible, text } from "./support/screen";
import { member, openWith, scan } from "./support/stored";

test("a link to nothing says so and leads Home", async ({ page }) => {
  await openWith(page, member());
  for (const path of ["/score/gone", "/recipe/gone", "/nowhere"]) {
    await page.goto(path);
    await expect(text(page, "There's nothing here")).toBeVisible();
  }
  await expectAccessible(page);
  await button(page, "Go to Home").click();
  await expect(text(page, "No scans yet — snap your fridge")).toBeVisible();
  await expectAccessible(page);
});

test("the kitchen with no scan leads to the camera", async ({ page }) => {
  await openWith(page, member(), "/kitchen");
  await expect(text(page, "One photo fills the fridge")).toBeVisible();
  await expectAccessible(page);
  await button(page, /^Scan fridge/).click();
  await expect(button(page, "Pick from photos")).toBeVisible();
});

test("a camera that is allowed but doesn't start leaves picking a photo", async ({ page }) => {
  await page.addInitScript(() => {
    let isAllowed = false;
    navigator.mediaDevices.getUserMedia = async () => {
      if (isAllowed) throw new DOMException("In use", "NotReadableError");
      isAllowed = true;
      return new MediaStream();
    };
  });
  await openWith(page, member(), "/camera");
  await expect(text(page, "The camera didn't start")).toBeVisible();
  await expect(button(page, "Pick from photos")).toBeEnabled();
  await expectAccessible(page);
});

test("a food with a very long name can still be removed on a narrow phone", async ({ page }) => {
  const name = "chutney".repeat(7);
  await page.setViewportSize({ width: 320, height: 568 });
  await openWith(page, { ...member(), ...scan([name]) }, "/kitchen");
  const chip = button(page, `Remove ${name} (not known)`);
  expect(await chip.evaluate(element => element.scrollWidth - element.clientWidth)).toBe(0);
  await chip.click();
  await expect(chip).toHaveCount(0);
});

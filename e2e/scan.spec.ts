import sharp from "sharp";
import { expect, test } from "./support/fixtures";
import { browserWith, commentary, FRIDGE_PHOTO, pickPhoto, picture, watchScans } from "./support/scanning";
import { button, expectAccessible, text } from "./support/screen";
import { member, openWith } from "./support/stored";

test.use({ reducedMotion: "reduce" });

const withCamera = test.extend(browserWith("--use-fake-device-for-media-stream"));
const onHomeNetwork = test.extend(browserWith("--host-resolver-rules=MAP fridge.test 127.0.0.1", "--no-proxy-server"));

const uploaded = ({ image }) => sharp(Buffer.from(image, "base64"));

test("acceptance 1: onboarding as vegan and Italian leads to Home, 14 days and no sign-in", async ({ page }) => {
  await page.goto("/");
  await expect(text(page, /not medical advice/)).toBeVisible();
  await page.getByRole("checkbox", { name: /^Vegan/ }).click();
  await page.getByRole("checkbox", { name: "Italian" }).click();
  await expectAccessible(page);
  await button(page, "Accept and start").click();

  await expect(text(page, /14 (trial )?days/)).toBeVisible();
  await expect(text(page, "No scans yet — snap your fridge")).toBeVisible();
  await expect(text(page, /sign in/i)).toHaveCount(0);
  await page.reload();
  await expect(button(page, "Scan fridge")).toBeVisible();
  const profile = await page.evaluate(() => JSON.parse(localStorage["profile\\current"]).data);
  expect(profile).toMatchObject({ diets: ["vegan"], cuisines: ["Italian"] });
});

withCamera(
  "acceptance 2: a denied camera gives the reason, a settings link and Pick from photos",
  async ({ page, context }) => {
    await context.grantPermissions([]);
    await openWith(page, member());
    await button(page, "Scan fridge").click();

    await expect(text(page, "Camera access is off")).toBeVisible();
    await expect(button(page, "Pick from photos")).toBeVisible();
    await button(page, "Open settings").click();
    await expect(text(page, /set Camera to Allow/)).toBeVisible();
    await expectAccessible(page);
  },
);

withCamera("acceptance 4: 8, 6, 3 and 7 from a photo taken with the camera show as 7", async ({ page, context }) => {
  await context.grantPermissions(["camera"]);
  const sent = watchScans(page);
  await openWith(page, member({ diets: ["vegan"] }));
  await button(page, "Scan fridge").click();
  await expect(button(page, "Take photo")).toBeEnabled();
  await expectAccessible(page);
  await button(page, "Take photo").click();

  await expect(picture(page, "Score 7 out of 10")).toHaveText("7/10");
  for (const bar of ["Protein: 8", "Vegetables: 6", "Processed: 3 out of 10, lower is better", "Balance: 7"]) {
    await expect(picture(page, bar)).toBeVisible();
  }
  await expect(text(page, /^Sample result/)).toBeVisible();
  expect(sent).toEqual([{ image: expect.any(String), diets: ["vegan"], intolerances: [], excludeIngredients: [] }]);
  expect(await uploaded(sent[0]).metadata()).toMatchObject({ format: "jpeg", width: 1280 });

  await button(page, "Done").click();
  await expect(button(page, "Scan fridge")).toBeVisible();
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain(sent[0].image.slice(0, 40));
});

onHomeNetwork(
  "over plain HTTP a phone's browser still takes a photo and gets its card",
  async ({ page, backendUrl }) => {
    await page.goto(backendUrl.replace("127.0.0.1", "fridge.test"));
    expect(await page.evaluate(() => isSecureContext)).toBe(false);
    await button(page, "Accept and start").click();
    await button(page, "Scan fridge").click();

    const choosing = page.waitForEvent("filechooser");
    await button(page, "Take photo").click();
    const chooser = await choosing;
    expect(await chooser.element().getAttribute("capture")).toBe("environment");
    await chooser.setFiles(FRIDGE_PHOTO);
    await expect(commentary(page)).toBeVisible();

    await button(page, "Share").click();
    await expect(button(page, "Save image")).toBeVisible();
  },
);

test("offline, taking and picking are disabled until the connection is back", async ({ page, context }) => {
  await openWith(page, member(), "/camera");
  await expect(button(page, "Pick from photos")).toBeEnabled();
  await context.setOffline(true);
  await expect(text(page, "You're offline")).toBeVisible();
  await expect(button(page, "Take photo")).toBeDisabled();
  await expect(button(page, "Pick from photos")).toBeDisabled();

  await context.setOffline(false);
  await pickPhoto(page);
  await expect(commentary(page)).toBeVisible();
});

test("Scanning opened without a photo leads to the camera", async ({ page }) => {
  await openWith(page, member(), "/scanning");
  await expect(button(page, "Pick from photos")).toBeVisible();
});

test("Sources gives the method, the providers, the diets and the disclaimer", async ({ page }) => {
  await openWith(page, member(), "/sources");
  for (const fact of [
    /11 − processed/,
    /It can be wrong/,
    /not tested in a kitchen/,
    /^Paleo$/,
    "Check labels for allergies",
    /not medical advice/,
  ]) {
    await expect(text(page, fact)).toBeVisible();
  }
  await expectAccessible(page);

  await page.evaluate(() => (window.open = url => void (window.opened = [...(window.opened ?? []), url])));
  await button(page, /^Spoonacular/).click();
  await button(page, /^USDA National/).click();
  await expect
    .poll(() => page.evaluate(() => window.opened?.map(url => new URL(url).hostname)))
    .toEqual(["spoonacular.com", "fdc.nal.usda.gov"]);
});

test("a photo can be picked while the browser's question goes unanswered", async ({ page }) => {
  await page.addInitScript(() => (navigator.mediaDevices.getUserMedia = () => new Promise(() => undefined)));
  await openWith(page, member(), "/camera");
  await expect(button(page, "Allow camera")).toBeVisible();
  await expectAccessible(page);
  await pickPhoto(page);
  await expect(commentary(page)).toBeVisible();
});

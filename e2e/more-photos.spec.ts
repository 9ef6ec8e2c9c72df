import { expect, test } from "./support/fixtures";
import {
  browserWith,
  commentary,
  foods,
  FRIDGE_REPLY,
  holdScans,
  LIVED_IN_PHOTO,
  LIVED_IN_REPLY,
  pickPhoto,
  picture,
  scanPhoto,
  storedScans,
} from "./support/scanning";
import { button, expectAccessible, text } from "./support/screen";
import { member, openWith } from "./support/stored";

test.use({ reducedMotion: "reduce" });

const withCamera = test.extend(browserWith("--use-fake-device-for-media-stream"));
const ADD = "Add the door, a drawer or the freezer";
const saw = (...names) => ({ items: foods(...names) });
const savedFoods = async page => (await storedScans(page)).map(({ items }) => items.map(({ name }) => name).sort());

async function startScan(page) {
  await openWith(page, member());
  const server = await holdScans(page);
  await scanPhoto(page, LIVED_IN_PHOTO);
  return server;
}

async function scanFirst(page, reply) {
  const server = await startScan(page);
  await server.reply(reply);
  await expect(commentary(page)).toBeVisible();
  return server;
}

async function addPhoto(page, control = ADD) {
  await button(page, control).click();
  await pickPhoto(page);
  await expect(button(page, "Pick from photos")).toHaveCount(0);
}

withCamera(
  "each photo is scanned while the next is taken, one at a time, and they make one scan",
  async ({ page, context }) => {
    await context.grantPermissions(["camera"]);
    await openWith(page, member(), "/camera");
    const server = await holdScans(page);
    await page.getByRole("checkbox", { name: ADD }).click();
    for (const number of [1, 2, 3, 4]) {
      await button(page, "Take photo").click();
      await expect(button(page, `Remove Photo ${number}, being scanned`)).toBeVisible();
    }
    await server.reply(saw("egg", "milk"));
    await expect(button(page, "Remove Photo 1, scanned")).toBeVisible();
    await expectAccessible(page);
    await button(page, /^Remove Photo 4/).click();
    await button(page, "Use these 3 photos").click();
    await server.fail();
    expect(await storedScans(page)).toEqual([]);
    await server.reply(saw("eggs", "kale"));

    await expect(text(page, "Photo 2 wasn't added")).toBeVisible();
    expect(await savedFoods(page)).toEqual([["egg", "kale", "milk"]]);
    await expectAccessible(page);
    await button(page, "Retry").click();
    await server.reply(saw("salmon"));
    await expect.poll(() => savedFoods(page)).toEqual([["egg", "kale", "milk", "salmon"]]);
  },
);

test("a photo added from the result keeps the corrections and the take, and has marks of its own", async ({ page }) => {
  const server = await scanFirst(page, LIVED_IN_REPLY);
  await button(page, "Remove yogurt").click();
  await button(page, "Add bread").click();
  await button(page, "Another take").click();
  const joke = await commentary(page).innerText();
  await addPhoto(page);
  await expect(picture(page, "Photo 2, being scanned")).toBeVisible();
  await server.reply(FRIDGE_REPLY);

  await expect(button(page, "banana in your photo")).toBeVisible();
  await expect(commentary(page)).toHaveText(joke);
  const [saved, ...others] = await savedFoods(page);
  expect(saved).toEqual(expect.arrayContaining(["bread", "egg", "banana"]));
  expect([saved.includes("yogurt"), others]).toEqual([false, []]);
  await button(page, "Show Photo 1, scanned").click();
  await expect(button(page, "egg in your photo")).toBeVisible();
  await expect(button(page, "banana in your photo")).toHaveCount(0);
});

test("a photo that is no fridge changes nothing and takes up none of the five", async ({ page }) => {
  const server = await scanFirst(page, saw("egg"));
  const before = await storedScans(page);
  await addPhoto(page);
  await server.reply({ isFridge: false });
  await expect(text(page, /doesn't look like a fridge/)).toBeVisible();
  expect(await storedScans(page)).toEqual(before);

  for (const food of ["kale", "milk", "ham", "apple"]) {
    await addPhoto(page);
    await server.reply(saw(food));
  }
  await expect(button(page, "Show Photo 5, scanned")).toBeVisible();
  await expect(button(page, ADD)).toHaveCount(0);
});

test("a photo can be added during the wait, and gets 30 seconds of its own", async ({ page }) => {
  await page.clock.install();
  const server = await startScan(page);
  await addPhoto(page);
  await page.clock.fastForward(20_000);
  await server.reply(saw("egg"));
  await expect(picture(page, "Photo 1, scanned")).toBeVisible();
  await page.clock.fastForward(20_000);
  await server.reply(saw("kale"));
  await expect(commentary(page)).toBeVisible();
  expect(await savedFoods(page)).toEqual([["egg", "kale"]]);
});

test("leaving before a photo is scanned drops its request, and says so", async ({ page }) => {
  await scanFirst(page, saw("egg"));
  await addPhoto(page);
  const dropped = page.waitForEvent("requestfailed", request => request.url().endsWith("/scan"));
  await button(page, "Done").click();
  await expect(text(page, /so it wasn't added/)).toBeVisible();
  await dropped;
  expect(await savedFoods(page)).toEqual([["egg"]]);
});

test("a retake replaces only the poor photo, and only once it has worked", async ({ page }) => {
  const server = await scanFirst(page, { ...saw("ketchup"), caution: "blurred" });
  await addPhoto(page);
  await server.reply(saw("milk"));
  await addPhoto(page, "Retake");
  await server.reply(saw());
  await expect(text(page, "The new photo wasn't used")).toBeVisible();
  expect(await savedFoods(page)).toEqual([["ketchup", "milk"]]);

  await addPhoto(page, "Retake");
  await server.reply(saw("egg", "kale"));
  await expect(picture(page, /^Score \d/)).toBeVisible();
  expect(await savedFoods(page)).toEqual([["egg", "kale", "milk"]]);
});

test("a retake later that day replaces the scan", async ({ page }) => {
  const server = await scanFirst(page, { ...saw("ketchup"), caution: "dark" });
  await button(page, "Done").click();
  await button(page, /Provisional: dark photo/).click();
  await addPhoto(page, "Retake");
  await expect(text(page, "Scanning your new photo…")).toBeVisible();
  await server.reply(FRIDGE_REPLY);
  await expect(button(page, "banana in your photo")).toBeVisible();
  expect(await savedFoods(page)).toEqual([FRIDGE_REPLY.items.map(({ name }) => name).sort()]);
});

withCamera("the camera says why a photo is left out", async ({ page, context }) => {
  await context.grantPermissions(["camera"]);
  await openWith(page, member(), "/camera");
  const server = await holdScans(page);
  await page.getByRole("checkbox", { name: ADD }).click();
  await button(page, "Take photo").click();
  await server.reply({ isFridge: false });
  await expect(text(page, /^Photo 1 wasn't added. That doesn't look like a fridge/)).toBeVisible();
});

withCamera("Home follows a change of theme made while the camera covered it", async ({ page, context }) => {
  const colours = () =>
    page.evaluate(() => [...document.querySelectorAll("#root *")].map(node => getComputedStyle(node).backgroundColor));
  await context.grantPermissions(["camera"]);
  await openWith(page, member());
  await button(page, "Scan fridge").click();
  await expect(button(page, "Take photo")).toBeVisible();
  await page.emulateMedia({ colorScheme: "dark" });
  await button(page, "Close").click();
  await expect(button(page, "Take photo")).toHaveCount(0);
  const switched = new Set(await colours());
  await page.reload();
  await expect(button(page, "Scan fridge")).toBeVisible();
  expect(switched).toEqual(new Set(await colours()));
});

import { expect, test } from "./support/fixtures";
import { commentary, replyOf, scanPhoto, storedScans, watchScans } from "./support/scanning";
import { button, expectAccessible, text } from "./support/screen";
import { member, openWith } from "./support/stored";

const standIn = mode => test.extend({ backendEnv: [{ SCAN_STAND_IN: mode }, { scope: "worker" }] });
const slow = standIn("slow");

async function startScan(page) {
  const sent = watchScans(page);
  await openWith(page, member());
  await scanPhoto(page);
  return sent;
}

standIn("malformed")("a malformed reply is retried once, then fails with nothing saved", async ({ page }) => {
  const sent = await startScan(page);
  await expect(text(page, /couldn't be read, twice/)).toBeVisible();
  expect(sent).toHaveLength(2);
  await expectAccessible(page);
  expect(await storedScans(page)).toEqual([]);
});

standIn("error")("a 500 shows the server's words, and Retry sends the same photo", async ({ page }) => {
  const sent = await startScan(page);
  await expect(text(page, /The stand-in scanner is set to fail/)).toBeVisible();
  expect(sent).toHaveLength(1);
  await button(page, "Retry").click();
  await expect.poll(() => sent).toEqual([sent[0], sent[0]]);
  await expect(button(page, "Retry")).toBeVisible();
  expect(await storedScans(page)).toEqual([]);
});

slow("a slow scan ends at the time limit, with Retry and nothing saved", async ({ page }) => {
  const sent = await startScan(page);
  await expect(page.getByRole("progressbar", { name: /being scanned/ })).toBeVisible();
  await expectAccessible(page);
  await expect(button(page, "Retry")).toBeVisible({ timeout: 35_000 });
  await expect(text(page, /took (too long|longer)/)).toBeVisible();
  expect(sent).toHaveLength(1);
  expect(await storedScans(page)).toEqual([]);
});

slow("Cancel drops the request and returns Home", async ({ page }) => {
  const sent = await startScan(page);
  await expect.poll(() => sent).toHaveLength(1);
  const dropped = page.waitForEvent("requestfailed", request => request.url().endsWith("/scan"));
  await button(page, "Cancel").click();
  await dropped;
  await expect(text(page, "No scans yet — snap your fridge")).toBeVisible();
});

test("a rating out of range uses the one retry, and a good second reply is shown", async ({ page }) => {
  await page.route("**/scan", route => route.fulfill({ json: replyOf({ protein: 14 }) }), { times: 1 });
  const sent = await startScan(page);
  await expect(commentary(page)).toBeVisible();
  expect(sent).toHaveLength(2);
  expect(await storedScans(page)).toMatchObject([{ protein: 8 }]);
});

test("the retry shares the 30 seconds with the first try", async ({ page }) => {
  await page.clock.install();
  const waiting = [];
  await page.route("**/scan", route => void waiting.push(route));
  await startScan(page);
  await expect.poll(() => waiting.length).toBe(1);
  await page.clock.fastForward(20_000);
  await waiting[0].fulfill({ body: '{"protein": 8, "items": [{"name": "toma' });
  await expect.poll(() => waiting.length).toBe(2);
  await page.clock.fastForward(10_000);
  await expect(text(page, /It took longer than 30 seconds/)).toBeVisible({ timeout: 5000 });
});

test("a connection lost during the scan keeps the photo for when it is back", async ({ page, context }) => {
  await page.route("**/scan", route => context.setOffline(true).then(() => route.abort()), { times: 1 });
  await startScan(page);
  await expect(text(page, "You're offline")).toBeVisible();
  await expect(button(page, "Retry")).toBeDisabled();
  await context.setOffline(false);
  await button(page, "Retry").click();
  await expect(commentary(page)).toBeVisible();
});

const WRONG_KEY = { error: { code: "model_misconfigured", message: "Check VISION_API_KEY on the server." } };
const gatewayPage = status => ({ status, contentType: "text/html", body: `<html><h1>${status}</h1></html>` });

test("a fault beyond the user's reach is told in a cook's words, and never blamed on the connection", async ({
  page,
}) => {
  let answer = gatewayPage(500);
  await page.route("**/scan", route => route.fulfill(answer));
  await startScan(page);
  for (const [next, words] of [
    [gatewayPage(429), /^The scanner is busy/],
    [gatewayPage(502), /^The scanner is down just now/],
    [{ status: 502, json: WRONG_KEY }, /^The scanner isn't working, and it's nothing you did/],
  ]) {
    await expect(button(page, "Retry")).toBeVisible();
    answer = next;
    await button(page, "Retry").click();
    await expect(text(page, words)).toBeVisible();
    await expect(text(page, /Check your connection|VISION|html/)).toHaveCount(0);
  }
});

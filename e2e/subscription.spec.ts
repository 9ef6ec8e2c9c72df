import { expect, test } from "./support/fixtures";
import { button, expectAccessible, openTab, text } from "./support/screen";
import { DAY, member, openWith, record, scan } from "./support/stored";

const paywall = page => text(page, "Your free trial has ended");
const lapsed = () => member({ since: Date.now() - 15 * DAY });

test("acceptance 10: after 15 days Scan shows the paywall, and History keeps every scan", async ({ page }) => {
  await openWith(page, { ...member(), ...scan(["egg"], { at: Date.now() - 1000 }), ...scan(["kale"]) });
  await expect(text(page, "14 trial days left")).toBeVisible();
  await page.clock.setSystemTime(Date.now() + 15 * DAY);
  await page.reload();

  await button(page, "Scan fridge").click();
  await expect(paywall(page)).toBeVisible();
  await expect(text(page, "$4.99 a month")).toBeVisible();
  await expectAccessible(page);

  await button(page, "Close").click();
  await openTab(page, "History");
  await expect(button(page, /^Delete the scan of/)).toHaveCount(2);
});

test("acceptance 12: after a reinstall, Restore brings Pro back and gated features open", async ({ page }) => {
  await openWith(page, lapsed(), "/plan");
  await button(page, "Subscribe").click();
  await expect(button(page, "Generate plan")).toBeVisible();

  // A reinstall loses the app's data. The store account and the trial's start are kept elsewhere.
  await page.evaluate(() =>
    Object.keys(localStorage)
      .filter(key => !/^(store-account|trial)\\/.test(key))
      .forEach(key => localStorage.removeItem(key)),
  );
  await page.goto("/");
  await button(page, "Accept and start").click();
  await expect(text(page, "Trial ended")).toBeVisible();

  await openTab(page, "Settings");
  await button(page, "Restore").click();
  await expect(text(page, /^Pro$/).first()).toBeVisible();
  await openTab(page, "Plan");
  await expect(button(page, "Generate plan")).toBeVisible();
});

test("no link gets a lapsed user past the paywall", async ({ page }) => {
  await openWith(page, { ...lapsed(), ...scan(["egg"]) });
  for (const path of ["/camera", "/scanning", "/kitchen", "/tonight", "/plan", "/recipe/-1"]) {
    await page.goto(path);
    await expect(paywall(page)).toBeVisible();
  }
  await button(page, "Close").click();
  await expect(button(page, "Scan fridge")).toBeVisible();
});

test("a trial that ends while the app is open closes the gated screen", async ({ page }) => {
  await page.clock.install();
  await openWith(page, member({ since: Date.now() - 14 * DAY + 10 * 60_000 }), "/plan");
  await expect(button(page, "Generate plan")).toBeVisible();
  await page.clock.fastForward("11:00");
  await expect(paywall(page)).toBeVisible();
});

test("a refused purchase and an empty restore both say so", async ({ page }) => {
  await openWith(page, { ...lapsed(), ...record("store-account", "current", "refused") }, "/paywall");
  await button(page, "Subscribe").click();
  await expect(text(page, "The store declined the purchase")).toBeVisible();
  await button(page, "Restore").click();
  await expect(text(page, "No active subscription was found")).toBeVisible();
  await expect(paywall(page)).toBeVisible();
});

const expired = () => ({ ...lapsed(), ...record("store-account", "current", "expired") });

for (const [who, records, terms, badge] of [
  ["on day 4", () => member({ since: Date.now() - 4 * DAY }), "Your free trial has 10 days left", "10 trial days left"],
  ["on day 15", lapsed, "Your free trial has ended", "Trial ended"],
  ["by a former subscriber", expired, "Your subscription has ended", "Subscription ended"],
]) {
  test(`after data is deleted ${who}, onboarding and Home tell the same true state`, async ({ page }) => {
    await openWith(page, records(), "/settings");
    await button(page, "Delete all my data").click();
    await button(page, "Delete").click();
    await expect(text(page, terms)).toBeVisible();
    await button(page, "Accept and start").click();
    await expect(text(page, badge)).toBeVisible();
  });
}

test("a former subscriber's paywall speaks of the subscription", async ({ page }) => {
  await openWith(page, expired(), "/plan");
  await expect(text(page, "Your subscription has ended")).toBeVisible();
  await expect(text(page, /trial/i)).toHaveCount(0);
});

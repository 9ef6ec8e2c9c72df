import { chromium } from "@playwright/test";
import { expect, test as base } from "./fixtures";

/** A name that the browsers below resolve to the test's own server, and to nothing else. */
export const SITE = "http://fridge.example.com";

/** `newPhone()` gives an empty browser, with service workers, to which SITE is a secure address on the internet. */
export const test = base.extend({
  siteServer: ({ backendUrl }, provide) => provide(backendUrl),

  newPhone: async ({ siteServer, launchOptions }, provide) => {
    const browser = await chromium.launch({
      ...launchOptions,
      args: [
        ...launchOptions.args,
        "--no-proxy-server",
        `--host-resolver-rules=MAP ${new URL(SITE).host} ${new URL(siteServer).host}, MAP * ~NOTFOUND, EXCLUDE 127.0.0.1`,
        `--unsafely-treat-insecure-origin-as-secure=${SITE}`,
      ],
    });
    const crashes = [];
    await provide(async () => {
      const context = await browser.newContext({ baseURL: SITE, serviceWorkers: "allow" });
      context.on("weberror", fault => crashes.push(fault.error().message));
      // Stands in for the share sheet, which a test cannot open.
      await context.addInitScript(() => {
        navigator.share = async ({ text }) => void (window.shared = text);
      });
      return context.newPage();
    });
    await browser.close();
    expect(crashes).toEqual([]);
  },
});

/** Until the service worker has all of the app's files. */
export const installed = page => page.waitForFunction(() => navigator.serviceWorker.controller?.state === "activated");

export { expect };

import { defineConfig } from "@playwright/test";
import which from "which";

const executablePath = process.env.CHROMIUM_PATH ?? which.sync("chromium", { nothrow: true });

export default defineConfig({
  testDir: "e2e",
  // Lets Node resolve the extensionless lodash imports in core.
  tsconfig: "e2e/tsconfig.json",
  timeout: 120_000,
  expect: { timeout: 15_000 },
  // The scanner uses every core, so a second worker would only slow both.
  workers: 1,
  forbidOnly: Boolean(process.env.CI),
  reporter: "list",
  use: {
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    locale: "en-US",
    // A service worker answers before page.route can. The tests of working offline allow it.
    serviceWorkers: "block",
    launchOptions: {
      ...(executablePath && { executablePath }),
      args: ["--disable-background-networking", "--disable-component-update", "--disable-quic"],
    },
  },
});

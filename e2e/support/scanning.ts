import { toScanItem } from "@fridge/core";
import { expect } from "@playwright/test";
import { readFileSync } from "node:fs";
import { button } from "./screen";
import { storedRecords } from "./stored";

export const FRIDGE_PHOTO = "api/test/photos/fridge.jpg";
export const LIVED_IN_PHOTO = "api/test/photos/lived-in-fridge.jpg";
/** What the embedded scanner answered for those two. */
export const { fridge: FRIDGE_REPLY, "lived-in-fridge": LIVED_IN_REPLY } = JSON.parse(
  readFileSync("e2e/support/recorded-scans.json", "utf8"),
);

export const foods = (...names) => names.map(name => toScanItem(name));
export const commentary = page => page.getByTestId("commentary").filter({ visible: true });
export const picture = (page, name) => page.getByRole("img", { name });

export async function pickPhoto(page, photo = FRIDGE_PHOTO) {
  const choosing = page.waitForEvent("filechooser");
  await button(page, "Pick from photos").click();
  await (await choosing).setFiles(photo);
}

/** From Home. */
export async function scanPhoto(page, photo = FRIDGE_PHOTO) {
  await button(page, "Scan fridge").click();
  await pickPhoto(page, photo);
}

/** The bodies sent to POST /scan, as they are sent. */
export function watchScans(page) {
  const sent = [];
  page.on("request", request => request.url().endsWith("/scan") && sent.push(request.postDataJSON()));
  return sent;
}

export const replyOf = fields => ({
  isFridge: true,
  protein: 5,
  vegetables: 5,
  processed: 5,
  balance: 5,
  items: [],
  maybe: [],
  commentary: "The server's own words.",
  missing: ["kale"],
  swap: "Add kale.",
  scanner: "embedded",
  ...fields,
});

/** For sightings that no sample photo gives. */
export const answerScansWith = (page, fields) =>
  page.route("**/scan", route => route.fulfill({ json: replyOf(fields) }));

/** Each request to POST /scan waits here until the test answers it. */
export async function holdScans(page) {
  const waiting = [];
  await page.route("**/scan", route => void waiting.push(route));
  async function answer(response) {
    await expect.poll(() => waiting.length).toBe(1);
    await waiting.shift().fulfill(response);
  }
  return { waiting, reply: fields => answer({ json: replyOf(fields) }), fail: () => answer({ status: 502 }) };
}

/** Oldest first. */
export const storedScans = page => storedRecords(page, "scans");

/** The configured browser, with further switches. */
export const browserWith = (...args) => ({
  launchOptions: [
    ({ launchOptions }, provide) => provide({ ...launchOptions, args: [...launchOptions.args, ...args] }),
    { scope: "worker" },
  ],
});

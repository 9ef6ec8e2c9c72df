import { DEFAULT_CUPBOARD, overallScore, rateFridge, toScanItem, writeCommentary } from "@fridge/core";
import type { Page } from "@playwright/test";
import { inflateRawSync } from "node:zlib";

export const DAY = 24 * 60 * 60 * 1000;

/** One record, as MMKV keeps it in a browser. */
export const record = (store: string, key: string, data: unknown) => ({
  [`${store}\\${key}`]: JSON.stringify({ v: 1, data }),
});

export function member({ since = Date.now(), diets = [], cuisines = [], cupboard = DEFAULT_CUPBOARD, ...more } = {}) {
  const at = new Date(since).toISOString();
  const profile = { id: "member", createdAt: at, disclaimerAcceptedAt: at, diets, cuisines, cupboard, accountId: null };
  return { ...record("profile", "current", { ...profile, ...more }), ...record("trial", "current", at) };
}

export function scan(foods: string[], { at = Date.now(), diets = [], ...overrides } = {}) {
  const items = foods.map(name => toScanItem(name));
  const ratings = rateFridge(items);
  const id = `${at}_seeded`;
  const data = {
    id,
    createdAt: new Date(at).toISOString(),
    overall: overallScore(ratings),
    ...ratings,
    ...writeCommentary({ items, diets, seed: at }),
    items,
    maybe: [],
    scanner: "embedded",
    ...overrides,
  };
  return { ...record("scans", id, data), ...record("trend", id, data.overall) };
}

export function cooked(recipeId: number, { at = Date.now() } = {}) {
  const id = `${at}_${recipeId}`;
  const cookedAt = new Date(at).toISOString();
  return record("cooked", id, { id, recipeId, cookedAt, fromPlan: false, title: "A dinner", cuisines: ["Italian"] });
}

/** Opens the app on a phone that already holds these records. Reloading later does not write them again. */
export async function openWith(page: Page, records: Record<string, string>, path = "/") {
  await page.goto("/health");
  await page.evaluate(
    entries => entries.forEach(([key, value]) => localStorage.setItem(key, value)),
    Object.entries(records),
  );
  await page.goto(path);
}

export const storedKeys = (page: Page, store: string) =>
  page.evaluate(prefix => Object.keys(localStorage).filter(key => key.startsWith(prefix)), `${store}\\`);

/** Reads a compressed record as docs/storage.md describes it. */
function unzip(zip: string) {
  const bits = [...zip.slice(zip.indexOf(":") + 1)].map(one =>
    (one.charCodeAt(0) - 0x4000).toString(2).padStart(15, "0"),
  );
  return inflateRawSync(Uint8Array.from(bits.join("").match(/.{8}/g) ?? [], byte => parseInt(byte, 2))).toString();
}

/** A store's records in the order of their keys. */
export async function storedRecords(page: Page, store: string) {
  const texts = await page.evaluate(
    prefix =>
      Object.keys(localStorage)
        .filter(key => key.startsWith(prefix))
        .sort()
        .map(key => localStorage[key]),
    `${store}\\`,
  );
  return texts.map(text => JSON.parse(text)).map(({ data, zip }) => (zip ? JSON.parse(unzip(zip)) : data));
}

/** Uses up the browser's real quota before each write, so that nothing can grow. Returns what frees it; so does a reload. */
export async function fillStorage(page: Page) {
  const free = await page.evaluateHandle(() => {
    const { setItem } = Storage.prototype;
    let count = 0;
    Storage.prototype.setItem = function (key, value) {
      for (let size = 2 ** 22; size >= 1; size /= 2) {
        try {
          setItem.call(this, `filler${count}`, "x".repeat(size));
          count += 1;
        } catch {
          // A smaller piece may still fit.
        }
      }
      setItem.call(this, key, value);
    };
    function empty() {
      Storage.prototype.setItem = setItem;
      while (count > 0) localStorage.removeItem(`filler${--count}`);
    }
    window.addEventListener("pagehide", empty);
    return empty;
  });
  return () => free.evaluate(empty => empty());
}

import { DEFAULT_CUPBOARD, overallScore, rateFridge, toScanItem, writeCommentary } from "@fridge/core";
import type { Page } from "@playwright/test";

export const DAY = 24 * 60 * 60 * 1000;

/** One record, as MMKV keeps it in a browser. */
export const record = (store: string, key: string, data: unknown) => ({
  [`${store}\\${key}`]: JSON.stringify({ v: 1, data }),
});

export function member({ since = Date.now(), diets = [], cuisines = [], cupboard = DEFAULT_CUPBOARD } = {}) {
  const at = new Date(since).toISOString();
  const profile = { id: "member", createdAt: at, disclaimerAcceptedAt: at, diets, cuisines, cupboard, accountId: null };
  return { ...record("profile", "current", profile), ...record("trial", "current", at) };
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

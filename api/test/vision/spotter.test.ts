import { mkdtempSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import sharp from "sharp";
import { afterAll, beforeAll, expect, onTestFinished, test } from "vitest";
import { readSettings } from "../../src/settings";
import { type FoodSpotter, openFoodSpotter } from "../../src/vision";
import { MODEL } from "../../src/vision/model";

const cacheDir = readSettings(process.env).modelCacheDir;
const photo = (name: string) => readFileSync(new URL(`../photos/${name}.jpg`, import.meta.url));
const names = (items: { name: string }[]) => items.map(({ name }) => name);
const FIRST_DOWNLOAD_MS = 30 * 60_000;

let spotter: FoodSpotter;
beforeAll(async () => {
  spotter = await openFoodSpotter({ cacheDir });
}, FIRST_DOWNLOAD_MS);
afterAll(() => spotter?.close());

test("the real model names loose foods in a real fridge", async () => {
  const { isFridge, items, maybe } = await spotter.look(photo("fridge"));
  expect(isFridge).toBe(true);
  expect(names(items)).toEqual(expect.arrayContaining(["banana", "lime", "chicken"]));
  expect(items).toContainEqual(expect.objectContaining({ name: "banana", category: "fruit" }));
  expect(names(items)).not.toContain("beer");
  expect(maybe.length).toBeLessThanOrEqual(10);
  expect(new Set(names([...items, ...maybe])).size).toBe(items.length + maybe.length);
});

test("it names packaged foods in a lived-in fridge", async () => {
  const { items } = await spotter.look(photo("lived-in-fridge"));
  expect(names(items)).toEqual(expect.arrayContaining(["milk", "orange juice"]));
  expect(names(items)).not.toContain("banana");

  const centreOf = (food: string) => {
    const { x, y, width, height } = items.find(({ name }) => name === food).box;
    return [x + width / 2, y + height / 2];
  };
  const near = (...wanted: number[]) => wanted.map(value => expect.closeTo(value, 0.8));
  expect(centreOf("milk")).toEqual(near(0.33, 0.16));
  expect(centreOf("egg")).toEqual(near(0.35, 0.43));
});

test("a supermarket shelf is not a fridge", async () => {
  expect(await spotter.look(photo("not-a-fridge"))).toEqual({ isFridge: false, items: [], maybe: [] });
});

test("a photo too dark to tell says so", async () => {
  const black = await sharp(photo("fridge")).linear(0.004, 0).jpeg().toBuffer();
  expect(await spotter.look(black)).toMatchObject({ items: [], caution: "dark" });
});

test.each([
  [1, 1],
  [1280, 2],
  [2, 1280],
])("a blank %i by %i picture is not a fridge", async (width, height) => {
  const blank = await sharp({ create: { width, height, channels: 3, background: "black" } })
    .jpeg()
    .toBuffer();
  expect((await spotter.look(blank)).isFridge).toBe(false);
});

test("a cancelled look stops, and the next one works", async () => {
  await expect(spotter.look(photo("fridge"), AbortSignal.timeout(50))).rejects.toMatchObject({ name: "TimeoutError" });
  expect((await spotter.look(photo("not-a-fridge"))).isFridge).toBe(false);
});

test("closing ends a look in hand", async () => {
  const second = await openFoodSpotter({ cacheDir });
  await Promise.all([expect(second.look(photo("fridge"))).rejects.toThrow("stopped"), second.close()]);
});

test("a damaged cache gives an error that names the file", async () => {
  const damaged = mkdtempSync(join(tmpdir(), "damaged-"));
  onTestFinished(() => rmSync(damaged, { recursive: true }));
  writeFileSync(join(damaged, MODEL.cacheName), "not a model");
  await expect(openFoodSpotter({ cacheDir: damaged })).rejects.toThrow(join(damaged, MODEL.cacheName));
});

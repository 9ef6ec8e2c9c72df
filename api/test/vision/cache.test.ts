import { mkdirSync, mkdtempSync, readdirSync, readFileSync, rmSync, utimesSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { afterEach, beforeEach, expect, test, vi } from "vitest";
import { buildOnce } from "../../src/vision/set-up/cache";

let root: string;
let path: string;
beforeEach(() => {
  root = mkdtempSync(join(tmpdir(), "cache-"));
  path = join(root, "new folder", "model");
});
afterEach(() => rmSync(root, { recursive: true }));

async function build(scratch: string) {
  writeFileSync(join(scratch, "made"), "whole");
  await sleep(50);
  return join(scratch, "made");
}

test("set-ups at the same moment, and later ones, build once", async () => {
  const counted = vi.fn(build);
  await Promise.all([buildOnce(path, counted), buildOnce(path, counted), buildOnce(path, counted)]);
  await buildOnce(path, counted);
  expect(counted).toHaveBeenCalledOnce();
  expect(readFileSync(path, "utf8")).toBe("whole");
  expect(readdirSync(dirname(path))).toEqual(["model"]);
});

test("a failed build leaves only its downloads, which the next one finds and then clears", async () => {
  async function failing(scratch: string, downloads: string) {
    writeFileSync(join(downloads, "weights"), "nine tenths");
    await build(scratch);
    throw new Error("offline");
  }
  await expect(buildOnce(path, failing)).rejects.toThrow("offline");
  expect(readdirSync(dirname(path))).toEqual(["model.downloads"]);

  await buildOnce(path, async (_scratch, downloads) => join(downloads, "weights"));
  expect(readFileSync(path, "utf8")).toBe("nine tenths");
  expect(readdirSync(dirname(path))).toEqual(["model"]);
});

test("takes over from a killed set-up and clears its files", async () => {
  mkdirSync(`${path}.lock`, { recursive: true });
  utimesSync(`${path}.lock`, 0, 0);
  mkdirSync(`${path}.scratch`);
  writeFileSync(join(`${path}.scratch`, "made"), "half");
  await buildOnce(path, build);
  expect(readFileSync(path, "utf8")).toBe("whole");
  expect(readdirSync(dirname(path))).toEqual(["model"]);
});

test("waiting for another set-up can be cancelled", async () => {
  mkdirSync(`${path}.lock`, { recursive: true });
  await expect(buildOnce(path, build, AbortSignal.timeout(30))).rejects.toMatchObject({ name: "AbortError" });
});

import { createHash, randomBytes } from "node:crypto";
import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import type { ServerResponse } from "node:http";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { afterEach, beforeEach, expect, test } from "vitest";
import { download } from "../../src/vision/set-up/download";
import { LastingFailure } from "../../src/vision/set-up/lasting-failure";
import { forThisTest } from "../support/for-this-test";
import { startMock } from "../support/servers";

const FILE = randomBytes(300_000);
const WANTED = FILE.subarray(1000, 201_000);
const sha256 = createHash("sha256").update(WANTED).digest("hex");
const SOURCE = { path: "maker/model", start: 1000, length: WANTED.length, sha256 };
let folder: string;
let path: string;

type Answer = (response: ServerResponse, bytes: Buffer) => unknown;
const whole: Answer = (response, bytes) => response.writeHead(206).end(bytes);
const hangUp: Answer = response => response.destroy();
const status = (code: number) => (response: ServerResponse) => response.writeHead(code).end("no");
const dropAfter = (count: number) => (response: ServerResponse, bytes: Buffer) =>
  response.writeHead(206).write(bytes.subarray(0, count), () => response.socket.end());

/** Gives each answer in turn, and the last from then on. */
async function hubThat(...answers: Answer[]) {
  const asked: number[] = [];
  const { url } = await forThisTest(
    startMock(({ headers }, response) => {
      const [first, last] = headers.range.slice("bytes=".length).split("-").map(Number);
      const answer = answers[asked.length] ?? answers.at(-1);
      asked.push(first - SOURCE.start);
      answer(response, FILE.subarray(first, last + 1));
    }),
  );
  return { url, asked, download: (options = {}) => download(SOURCE, path, { hubUrl: url, backOffMs: 1, ...options }) };
}
const isSaved = () => readFileSync(path).equals(WANTED);

beforeEach(() => {
  folder = mkdtempSync(join(tmpdir(), "download-"));
  path = join(folder, "weights");
});
afterEach(() => rmSync(folder, { recursive: true }));

test("saves only the wanted stretch, once, and reports progress up to 1", async () => {
  const fractions: number[] = [];
  const hub = await hubThat(whole);
  await hub.download({ onProgress: fraction => fractions.push(fraction) });
  await hub.download();
  expect([isSaved(), hub.asked]).toEqual([true, [0]]);
  expect(fractions).toEqual(fractions.toSorted((a, b) => a - b));
  expect(fractions.at(-1)).toBe(1);
});

test("an outage late on is waited out, and costs little of what had come", async () => {
  const hub = await hubThat(dropAfter(180_000), hangUp, status(503), status(429), whole);
  await hub.download();
  expect(isSaved()).toBe(true);
  expect(Math.min(...hub.asked.slice(1))).toBeGreaterThan(0);
});

test("the range survives the hub's redirect to its file store", async () => {
  const store = await hubThat(whole);
  await (await hubThat(response => response.writeHead(302, { location: store.url }).end())).download();
  expect([isSaved(), store.asked]).toEqual([true, [0]]);
});

test("a connection that keeps dropping gets there in the end", async () => {
  await (await hubThat(dropAfter(20_000))).download();
  expect(isSaved()).toBe(true);
});

test("after a longer outage, the next start carries on from what was saved", async () => {
  await expect((await hubThat(dropAfter(180_000), hangUp)).download()).rejects.toThrow("Could not download");
  expect(readdirSync(folder)).toEqual(["weights.part"]);
  const saved = readFileSync(`${path}.part`).length;

  const hub = await hubThat(whole);
  await hub.download();
  expect([isSaved(), saved > 0, hub.asked]).toEqual([true, true, [saved]]);
});

test("saved bytes that were spoilt are fetched afresh", async () => {
  writeFileSync(`${path}.part`, Buffer.alloc(500));
  const hub = await hubThat(whole);
  await hub.download();
  expect([isSaved(), hub.asked]).toEqual([true, [500, 0]]);
});

test.each<[string, Answer, unknown]>([
  ["wrong bytes", (response, bytes) => whole(response, Buffer.alloc(bytes.length)), LastingFailure],
  ["a refusal", status(403), /answered 403/],
  ["a server that ignores the range", response => response.end(FILE), /byte ranges/],
])("%s: not asked for again, and nothing is kept", async (_, answer, failure) => {
  const hub = await hubThat(answer);
  await expect(hub.download()).rejects.toThrow(failure);
  expect([readdirSync(folder), hub.asked]).toEqual([[], [0]]);
});

test("a disk without room is reported before anything is fetched", async () => {
  const hub = await hubThat(whole);
  await expect(hub.download({ spareBytes: 2 ** 60 })).rejects.toThrow(/needs \d+ MB more .* has \d+ MB free/);
  expect(hub.asked).toEqual([]);
});

test("a stalled download can be cancelled", async () => {
  const cancel = new AbortController();
  const hub = await hubThat((response, bytes) => response.writeHead(206).write(bytes.subarray(0, 100)));
  const pending = hub.download({ signal: cancel.signal, onProgress: fraction => fraction > 0 && cancel.abort() });
  await expect(pending).rejects.toMatchObject({ name: "AbortError" });
  expect(readdirSync(folder)).not.toContain("weights");
});

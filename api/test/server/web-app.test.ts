import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { afterAll, expect, test } from "vitest";
import { forThisTest } from "../support/for-this-test";
import { startApi } from "../support/servers";

const folder = mkdtempSync(join(tmpdir(), "web-"));
const page = "<!doctype html><title>App</title>";
const bundle = `entry-${"0a".repeat(16)}.js`;
writeFileSync(join(folder, "index.html"), page);
writeFileSync(join(folder, bundle), "run();".repeat(1000));

const api = await startApi({
  SCAN_STAND_IN: "fixed",
  WEB_DIR: folder,
  RATE_LIMIT_PER_MINUTE: "1",
  CORS_ORIGINS: "http://localhost:8081",
});
afterAll(async () => {
  await api.close();
  rmSync(folder, { recursive: true });
});

test.each(["/", "/history", "/recipe/-12?from=v1.2"])(
  "%s opens the app, with nothing that forces HTTPS",
  async path => {
    const response = await fetch(api.url + path);
    expect(await response.text()).toBe(page);
    expect(response.headers.get("cache-control")).toBe("no-cache");
    expect(JSON.stringify([...response.headers])).not.toMatch(/strict-transport|upgrade-insecure/);
  },
);

test("a bundle is compressed, and kept by the browser", async () => {
  const response = await fetch(`${api.url}/${bundle}`, { headers: { "accept-encoding": "gzip" } });
  expect(response.headers.get("content-encoding")).toBe("gzip");
  expect(response.headers.get("cache-control")).toContain("immutable");
  expect(await response.text()).toHaveLength(6000);
});

test.each([
  ["GET", "/missing.js", 404],
  ["GET", "/scan", 404],
  ["POST", "/history", 404],
  ["GET", "/%E0%A4%A", 400],
  ["GET", `/recipes?includeIngredients=${"x".repeat(20_000)}`, 431],
])("wrong address %# is refused in the usual shape", async (method, path, status) => {
  expect(await api.ask(path, { method })).toMatchObject({ status, body: { error: { message: expect.any(String) } } });
});

test("only listed sites may call the API from a browser", async () => {
  const allowed = async origin =>
    (await api.ask("/health", { headers: { origin } })).headers.get("access-control-allow-origin");
  expect([await allowed("http://localhost:8081"), await allowed("https://example.com")]).toEqual([
    "http://localhost:8081",
    null,
  ]);
});

test("the API works without a web build, and the page says what to do", async () => {
  const bare = await forThisTest(startApi({ SCAN_STAND_IN: "fixed", WEB_DIR: join(folder, "absent") }));
  expect((await bare.ask("/health")).status).toBe(200);
  expect((await bare.ask("/")).body.error.message).toContain("npm start");
});

test("every page names the public address, when there is one", async () => {
  const PUBLIC_URL = "https://fridge.example.com/";
  const named = await forThisTest(startApi({ SCAN_STAND_IN: "fixed", WEB_DIR: folder, PUBLIC_URL }));
  for (const path of ["/", "/index.html", "/shopping"]) {
    const response = await fetch(named.url + path);
    expect(await response.text()).toContain('<meta name="public-url" content="https://fridge.example.com"><title>');
  }
});

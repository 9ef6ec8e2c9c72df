import { execFile } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { createServer } from "node:http";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { promisify } from "node:util";
import { expect, onTestFinished, test } from "vitest";
import { forThisTest } from "../support/for-this-test";
import { FRIDGE_PATH } from "../support/photos";
import { REPOSITORY } from "../support/process";
import { sendJson, startMock } from "../support/servers";

const SCAN = [join(REPOSITORY, "bin/fridge-planner.js"), "scan", FRIDGE_PATH];
const refusing = () => forThisTest(startMock((_call, response) => sendJson(response, 403, {})));
/** Loopback too, but not one of the names that always bypass a proxy. */
const elsewhere = (url: string) => url.replace("127.0.0.1", "[::ffff:7f00:1]");

function emptyCache() {
  const cache = mkdtempSync(join(tmpdir(), "empty-cache-"));
  onTestFinished(() => rmSync(cache, { recursive: true }));
  return cache;
}

async function failedScan(env: Record<string, string>) {
  const run = promisify(execFile)(process.execPath, SCAN, { env: { MODEL_CACHE_DIR: emptyCache(), ...env } });
  await expect(run).rejects.toThrow("answered 403");
}

test("the model is asked of HF_ENDPOINT, through the proxy", async () => {
  const [proxy, hub] = await Promise.all([refusing(), refusing()]);
  await failedScan({ HF_ENDPOINT: `${elsewhere(hub.url)}/mirror/`, http_proxy: new URL(proxy.url).host });
  const asked = proxy.calls.map(({ url }) => url.href);
  expect(asked).toEqual([expect.stringContaining(`${elsewhere(hub.url)}/mirror/google/siglip2-`)]);
  expect(hub.calls).toEqual([]);
});

test("an https address is tunnelled through HTTPS_PROXY", async () => {
  const proxy = createServer().listen(0, "127.0.0.1");
  onTestFinished(() => void proxy.close());
  const hub = await refusing();
  const asked = once(proxy, "connect").then(([{ url }, socket]) => (socket.destroy(), url));
  const HF_ENDPOINT = elsewhere(hub.url).replace("http", "https");
  const env = { MODEL_CACHE_DIR: emptyCache(), HF_ENDPOINT, HTTPS_PROXY: `127.0.0.1:${proxy.address().port}` };
  const child = execFile(process.execPath, SCAN, { env });
  try {
    expect(await asked).toBe(new URL(HF_ENDPOINT).host);
  } finally {
    child.kill("SIGKILL");
    await once(child, "exit");
  }
});

test.each([
  ["through the proxy", elsewhere, {}, [1, 0]],
  ["directly under NO_PROXY", elsewhere, { NO_PROXY: "*" }, [0, 1]],
  ["directly when it is on this machine", (url: string) => url, {}, [0, 1]],
])("a vision server is reached %s", async (_how, addressOf, env, calls) => {
  const [proxy, model] = await Promise.all([refusing(), refusing()]);
  await failedScan({ VISION_URL: addressOf(model.url), VISION_MODEL: "any", HTTP_PROXY: proxy.url, ...env });
  expect([proxy.calls.length, model.calls.length]).toEqual(calls);
});

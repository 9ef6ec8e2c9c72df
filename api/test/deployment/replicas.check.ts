import { once } from "node:events";
import { mkdtempSync, readdirSync, readFileSync, rmSync } from "node:fs";
import { request } from "node:http";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { json } from "node:stream/consumers";
import { expect, onTestFinished, test } from "vitest";
import { startChatMock } from "../support/chat-mock";
import { forThisTest } from "../support/for-this-test";
import { FRIDGE, TINY } from "../support/photos";
import { REPOSITORY, startApiProcess } from "../support/process";
import { clientOf } from "../support/client";
import { startApi, startMock } from "../support/servers";
import { eventually, freeAddress, scratchFolder, startNginx, startProgram } from "./programs";

/** Redis, two replicas and nginx with the sample configuration, all on loopback. */
async function startCluster(env: Record<string, string>, startFirst = startApiProcess) {
  const folder = scratchFolder();

  const { port } = await freeAddress();
  const startRedis = async () => {
    const started = await startProgram("redis-server", [
      "--bind",
      "127.0.0.1",
      "--port",
      port,
      "--save",
      "",
      "--dir",
      folder,
    ]);
    await eventually(() => expect(started.output()).toContain("Ready to accept"));
    return started;
  };
  const redis = await startRedis();
  const shared = { ...env, REDIS_URL: `redis://127.0.0.1:${port}`, TRUST_PROXY: "127.0.0.1" };
  const replicas = await Promise.all([startFirst, startApiProcess].map(start => forThisTest(start(shared))));

  const front = await freeAddress();
  const configuration = readFileSync(join(REPOSITORY, "deploy/nginx.conf"), "utf8")
    .replaceAll("127.0.0.1:3001", new URL(replicas[0].url).host)
    .replaceAll("127.0.0.1:3002", new URL(replicas[1].url).host)
    .replace("listen 8080", `listen ${front.host}`);
  const nginx = await startNginx(folder, configuration);
  const api = clientOf(front.origin);
  await eventually(async () => expect((await api.ask("/health")).status, nginx.output()).toBe(200));

  const accessLog = () => readFileSync(join(folder, "access.log"), "utf8");
  const replicasThatScanned = () => new Set(accessLog().match(/(?<=\/scan 200 )\S+/g)).size;
  return { api, folder, redis, startRedis, replicas, nginx, accessLog, replicasThatScanned };
}

/** Each loopback address is a client of its own. */
async function scanFrom(localAddress: string, url: string, headers = {}) {
  const outgoing = request(`${url}/scan`, {
    method: "POST",
    localAddress,
    headers: { "content-type": "application/json", ...headers },
  });
  const [response] = await once(outgoing.end(JSON.stringify({ image: TINY.toString("base64") })), "response");
  return (await json(response)).error?.code ?? "ok";
}

async function times(count: number, ask: (turn: number) => Promise<string>) {
  const outcomes = [];
  for (let turn = 0; turn < count; turn++) outcomes.push(await ask(turn));
  return outcomes;
}

test("two replicas hold one limit for each client, whatever it claims to be", async () => {
  const { api, replicas, replicasThatScanned } = await startCluster({
    SCAN_STAND_IN: "fixed",
    RATE_LIMIT_PER_MINUTE: "4",
  });
  const claiming = (turn: number) => ({ "x-forwarded-for": `192.0.2.${turn + 1}` });

  const outcomes = await times(6, turn => scanFrom("127.0.0.2", api.url, claiming(turn)));
  expect(outcomes).toEqual(["ok", "ok", "ok", "ok", "rate_limited", "rate_limited"]);
  expect(replicasThatScanned()).toBe(2);
  expect(await scanFrom("127.0.0.2", replicas[0].url, claiming(9))).toBe("rate_limited");
  expect(await scanFrom("127.0.0.3", api.url)).toBe("ok");
});

test("they share one daily cap", async () => {
  const model = await forThisTest(startChatMock());
  const { api, replicasThatScanned } = await startCluster({ ...model.env, PAID_CALLS_PER_DAY: "3" });

  expect(await times(5, turn => scanFrom(`127.0.0.${turn + 2}`, api.url))).toEqual([
    "ok",
    "ok",
    "ok",
    "daily_cap",
    "daily_cap",
  ]);
  expect(replicasThatScanned()).toBe(2);
  expect(model.calls).toHaveLength(3);
});

test("while Redis is down no paid call is made, recipes still come, and scans resume with it", async () => {
  const model = await forThisTest(startChatMock());
  const { api, redis, startRedis } = await startCluster(model.env);
  await redis.close();

  expect((await api.scan(TINY)).body.error.code).toBe("cap_unavailable");
  expect((await api.recipes()).status).toBe(200);
  expect(model.calls).toEqual([]);

  await startRedis();
  await eventually(async () => expect((await api.scan(TINY)).status).toBe(200));
});

test("one replica can stop without a failed request, and nginx writes nothing private", async () => {
  const { api, folder, replicas, nginx, accessLog } = await startCluster({ SCAN_STAND_IN: "fixed" });
  expect(await replicas[0].close()).toBe(0);

  for (let turn = 0; turn < 3; turn++) {
    expect((await api.recipes({ diet: "paleo", includeIngredients: "rhubarb" })).status).toBe(200);
    expect((await api.scan(Buffer.concat([FRIDGE], 4 * 1024 * 1024))).status).toBe(200);
  }
  expect((await api.scan(Buffer.alloc(8 * 1024 * 1024))).body.error.code).toBe("photo_too_large");
  expect(accessLog() + nginx.output()).not.toMatch(/paleo|rhubarb/);
  expect(readdirSync(join(folder, "temp"))).toEqual([]);
});

test("scans pass by a replica that is not ready, and every refusal has words for the user", async () => {
  const hub = await forThisTest(startMock(() => {}));
  const cache = mkdtempSync(join(tmpdir(), "empty-cache-"));
  onTestFinished(() => rmSync(cache, { recursive: true }));
  const stillDownloading = env => startApi({ ...env, SCAN_STAND_IN: "", MODEL_CACHE_DIR: cache, HF_ENDPOINT: hub.url });
  const { api, replicas } = await startCluster({ SCAN_STAND_IN: "fixed" }, stillDownloading);

  expect((await replicas[0].scan(TINY)).body.error.code).toBe("model_preparing");
  expect(await times(6, () => scanFrom("127.0.0.2", api.url))).toEqual(Array(6).fill("ok"));
  expect(await times(4, async () => (await api.ask("/health")).body.status)).toEqual(Array(4).fill("ok"));

  await Promise.all(replicas.map(replica => replica.close()));
  for (const reply of [await api.scan(TINY), await api.recipes()]) {
    expect(reply).toMatchObject({ status: 502, body: { error: { code: "server_unreachable" } } });
  }
});

import { once } from "node:events";
import { connect } from "node:net";
import { text } from "node:stream/consumers";
import sharp from "sharp";
import { expect, onTestFinished, test, vi } from "vitest";
import { answerWell, startChatMock } from "../support/chat-mock";
import { forThisTest } from "../support/for-this-test";
import { blank, TINY } from "../support/photos";
import { startApiProcess } from "../support/process";
import { startApi, startMock } from "../support/servers";
import { settingsFor } from "../support/spoonacular-mock";

const eventually = (check: () => unknown) => vi.waitFor(check, { timeout: 30_000 });

/** A model that answers nothing until it is let go. */
async function heldModel() {
  let release;
  const released = new Promise(resolve => (release = resolve));
  const model = await forThisTest(startChatMock((call, response) => released.then(() => answerWell(call, response))));
  return { ...model, release };
}

test("a burst of 50 scans gets answers or 503s at once, while recipes and health still answer", async () => {
  const model = await heldModel();
  const api = await forThisTest(startApi({ ...model.env, VISION_CONCURRENCY: "2" }));
  const replies = [];
  const burst = Array.from({ length: 50 }, () => api.scan(TINY).then(reply => replies.push(reply)));

  await eventually(() => expect(replies).toHaveLength(42));
  for (const { status, headers } of replies) expect([status, headers.has("retry-after")]).toEqual([503, true]);
  expect([(await api.ask("/health")).status, (await api.recipes()).status]).toEqual([200, 200]);
  expect(model.calls).toHaveLength(2);

  model.release();
  await Promise.all(burst);
  expect(replies.slice(42).map(({ status }) => status)).toEqual(Array(8).fill(200));
});

test("a client that has filled the queue gives up places to others, who are served next", async () => {
  const model = await heldModel();
  const api = await forThisTest(startApi({ ...model.env, VISION_CONCURRENCY: "1", TRUST_PROXY: "127.0.0.1" }));
  const statuses = [];
  const scanAs = (address, diet) =>
    api.scan(TINY, [diet], { headers: { "x-forwarded-for": address } }).then(({ status }) => statuses.push(status));

  // One IPv6 network is one client.
  const flood = [1, 2, 3, 4, 5, 6].map(host => scanAs(`2001:db8::${host}`, "keto"));
  await eventually(() => expect(statuses).toEqual([503, 503]));
  const others = ["192.0.2.1", "192.0.2.2"].map(address => scanAs(address, "vegan"));
  await eventually(() => expect(statuses.length).toBeGreaterThan(2));
  model.release();
  await Promise.all([...flood, ...others]);
  const served = model.calls.map(({ body }) => /keto|vegan/.exec(body.messages[1].content[1].text)[0]);
  expect(served.slice(0, 4)).toEqual(["keto", "vegan", "vegan", "keto"]);
});

test("at most two photos are decoded at once, and none that is turned away", async () => {
  const photo = await blank(3000, 3000).png().toBuffer();
  const { toBuffer } = sharp.prototype;
  let now = 0;
  let most = 0;
  const decoded = vi.spyOn(sharp.prototype, "toBuffer").mockImplementation(function () {
    most = Math.max(most, ++now);
    return toBuffer.call(this).finally(() => now--);
  });
  onTestFinished(() => decoded.mockRestore());
  const model = await heldModel();
  const api = await forThisTest(startApi({ ...model.env, VISION_CONCURRENCY: "4" }));

  const statuses = [];
  const burst = Array.from({ length: 30 }, () => api.scan(photo).then(({ status }) => statuses.push(status)));
  await eventually(() => expect(model.calls).toHaveLength(4));
  await eventually(() => expect(statuses).toContain(503));
  model.release();
  await Promise.all(burst);
  expect(most).toBeLessThanOrEqual(2);
  expect(decoded).toHaveBeenCalledTimes(statuses.filter(status => status === 200).length);
});

test("a client that leaves takes its model call with it, and frees its place", async () => {
  const model = await heldModel();
  const api = await forThisTest(startApi({ ...model.env, VISION_CONCURRENCY: "1" }));
  const leaver = new AbortController();
  const abandoned = api.scan(TINY, [], { signal: leaver.signal });
  await eventually(() => expect(model.calls).toHaveLength(1));

  leaver.abort();
  await expect(abandoned).rejects.toThrow();
  await model.calls[0].closed;
  model.release();
  expect((await api.scan(TINY)).status).toBe(200);
  expect(api.logs).toEqual([]);
});

const stalls = [
  ["before it answers", () => {}],
  [
    "partway through its answer",
    (_call, response) => response.writeHead(200, { "content-type": "application/json" }).write("{"),
  ],
];

test.each(stalls)("a model that hangs %s is hung up on", async (_when, stall) => {
  const model = await forThisTest(startChatMock(stall));
  const api = await forThisTest(startApi(model.env, { scanMs: 1500 }));
  expect(await api.scan(TINY)).toMatchObject({ status: 504, body: { error: { code: "scan_timeout" } } });
  await Promise.all(model.calls.map(({ closed }) => closed));
});

test.each(stalls)("a provider that hangs %s is hung up on", async (_when, stall) => {
  const provider = await forThisTest(startMock(stall));
  const api = await forThisTest(startApi({ SCAN_STAND_IN: "fixed", ...settingsFor(provider) }, { providerMs: 500 }));
  expect(await api.recipes()).toMatchObject({ status: 502, body: { error: { code: "provider_timeout" } } });
  await Promise.all(provider.calls.map(({ closed }) => closed));
});

async function beginUpload(api) {
  const socket = connect(Number(new URL(api.url).port), "127.0.0.1");
  await once(socket, "connect");
  socket.write(
    'POST /scan HTTP/1.1\r\nHost: test\r\nContent-Type: application/json\r\nContent-Length: 9000\r\n\r\n{"image":"',
  );
  return socket;
}

test("an upload that stalls is ended with a 408, and one that breaks off leaves no trace", async () => {
  const api = await forThisTest(startApi({ SCAN_STAND_IN: "fixed" }, { uploadMs: 1000 }));
  (await beginUpload(api)).destroy();
  expect(await text(await beginUpload(api))).toMatch(/^HTTP\/1.1 408 .*"upload_timeout"/s);
  expect((await api.scan(TINY)).status).toBe(200);
  expect(api.logs).toEqual([]);
});

test.skipIf(process.platform === "win32")(
  "SIGTERM finishes the scan in hand, takes no more, and exits cleanly",
  async () => {
    const model = await heldModel();
    const api = await forThisTest(startApiProcess(model.env));
    const inHand = api.scan(TINY);
    await eventually(() => expect(model.calls).toHaveLength(1));

    const exitCode = api.close();
    await eventually(() => expect(api.ask("/health")).rejects.toThrow());
    model.release();
    expect((await inHand).status).toBe(200);
    expect(await exitCode).toBe(0);
  },
);

test.skipIf(process.platform === "win32")(
  "a signal that reaches only the shell of npm start still stops the server",
  async () => {
    const env = { SCAN_STAND_IN: "fixed", npm_lifecycle_event: "start" };
    const api = await startApiProcess(env, ["sh", "-c", `"${process.execPath}" --import tsx api/src/main.ts; exit`]);
    await api.close();
    await eventually(() => expect(api.ask("/health")).rejects.toThrow());
  },
);

import fc from "fast-check";
import { afterEach, beforeEach, expect, test, vi } from "vitest";
import { fairQueue } from "../../src/http/fair-queue";

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

const after = (seconds: number) => new Promise(resolve => setTimeout(resolve, seconds * 1000));

/** Gives a function that sends one job of this length, and tells how and when it ended. */
function queueOf(seconds: number, slots = 1) {
  const enqueue = fairQueue({ slots, deadlineMs: 29_000 });
  const work = vi.fn(() => after(seconds));
  function send(client = "a", signal = new AbortController().signal) {
    const start = Date.now();
    const stamped = (outcome: string) => `${outcome} at ${(Date.now() - start) / 1000}`;
    return enqueue(client, work, signal).then(
      () => stamped("done"),
      ({ code, name }) => stamped(typeof code === "string" ? code : name),
    );
  }
  return Object.assign(send, { work });
}

const settled = async (jobs: Promise<unknown>[]) => (await vi.runAllTimersAsync(), Promise.all(jobs));

test("takes the jobs that can finish in time, and turns the rest away at once", async () => {
  const send = queueOf(8);
  await settled([send()]);
  expect(await settled([..."aaaaa"].map(client => send(client)))).toEqual([
    "done at 8",
    "done at 16",
    "done at 24",
    "busy at 0",
    "busy at 0",
  ]);
});

test("when jobs prove slower than thought, tells those at the back straight away", async () => {
  const send = queueOf(12);
  expect(await settled([send(), send(), send(), send()])).toEqual([
    "done at 12",
    "done at 24",
    "busy at 12",
    "busy at 12",
  ]);
});

test("a job that outlasted the deadline does not shut the queue", async () => {
  const send = queueOf(40);
  await settled([send()]);
  expect(await settled([send()])).toEqual(["done at 40"]);
});

test("a job whose sender has left is never started", async () => {
  const send = queueOf(1);
  const leaver = new AbortController();
  const jobs = [send(), send("a", leaver.signal), send()];
  leaver.abort();
  expect(await settled(jobs)).toEqual(["done at 1", "AbortError at 0", "done at 2"]);
  expect(send.work).toHaveBeenCalledTimes(2);
});

test("one that had started is answered at once, but holds its slot until it ends", async () => {
  const send = queueOf(1);
  const leaver = new AbortController();
  const jobs = [send("a", leaver.signal), send()];
  leaver.abort();
  expect(await settled(jobs)).toEqual(["AbortError at 0", "done at 2"]);
});

test("a client with one job at a time is never refused for another's many, and neither starves", async () => {
  const setting = fc.record({ seconds: fc.integer({ min: 1, max: 12 }), inFlight: fc.integer({ min: 2, max: 12 }) });
  await fc.assert(
    fc.asyncProperty(setting, async ({ seconds, inFlight }) => {
      const send = queueOf(seconds);
      await settled([send()]);
      const end = Date.now() + 20 * seconds * 1000;
      async function keepSending(client: string, pause: number) {
        const outcomes = [];
        for (; Date.now() < end; await after(pause)) outcomes.push(await send(client));
        return outcomes;
      }
      const many = Array.from({ length: inFlight }, () => keepSending("many", 0.3));
      const [ofOne, ...ofMany] = await settled([after(0.1).then(() => keepSending("one", 0.5)), ...many]);

      const done = outcomes => outcomes.filter(outcome => outcome.startsWith("done"));
      expect(done(ofOne)).toEqual(ofOne);
      expect(ofOne.length).toBeGreaterThanOrEqual(9);
      expect(done(ofMany.flat()).length).toBeGreaterThanOrEqual(9);
    }),
    { numRuns: 20 },
  );
});

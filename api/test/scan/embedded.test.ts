import { checkCommentary, rateFridge, scanReplySchema, toScanItem } from "@fridge/core";
import { afterEach, describe, expect, test, vi } from "vitest";
import { embeddedScanner } from "../../src/scanners/embedded";
import { LastingFailure } from "../../src/vision/set-up/lasting-failure";
import { TINY } from "../support/photos";

const sighting = {
  isFridge: true,
  items: ["eggs", "spinach", "mustard"].map(toScanItem),
  maybe: [toScanItem("apple")],
};
function modelThat(look = async () => sighting) {
  let stop;
  const stopped = new Promise(resolve => (stop = resolve));
  return { look, stopped, close: vi.fn(async () => stop()) };
}

async function scannerWith(model) {
  const scanner = embeddedScanner(async () => model);
  await scanner.ready;
  return scanner;
}

afterEach(() => void vi.useRealTimers());

test("what the model saw is scored by the rubric, with a joke that varies", async () => {
  const scanner = await scannerWith(modelThat());
  const replies = [];
  for (let take = 0; take < 30; take++)
    replies.push(scanReplySchema.parse(await scanner.scan(TINY, { diets: ["vegan"] })));

  for (const reply of replies) {
    expect(reply).toMatchObject({ ...sighting, ...rateFridge(sighting.items), scanner: "embedded" });
    expect(checkCommentary(reply, { ...sighting, diets: ["vegan"] })).toEqual([]);
  }
  expect(new Set(replies.map(({ commentary }) => commentary)).size).toBeGreaterThan(1);
});

test("no fridge, no joke", async () => {
  const scanner = await scannerWith(modelThat(async () => ({ isFridge: false, items: [], maybe: [] })));
  expect(scanReplySchema.parse(await scanner.scan(TINY, {}))).toMatchObject({ isFridge: false, commentary: "" });
});

describe("while the model arrives", () => {
  test("a scan is told how far along it is, and closing stops the download", async () => {
    const scanner = embeddedScanner((report, signal) => {
      report({ stage: "downloading", fraction: 0.425 });
      return new Promise((_resolve, reject) => signal.addEventListener("abort", () => reject(signal.reason)));
    });

    await expect(scanner.scan(TINY, {})).rejects.toMatchObject({
      status: 503,
      code: "model_preparing",
      message: /42%/,
    });
    expect(scanner.assertReady).toThrow(/Downloading.*42%/);
    await scanner.close();
    await expect(scanner.ready).rejects.toThrow(/abort/);
  });

  test("a failed set-up is tried again ever more slowly, however often the server is asked", async () => {
    vi.useFakeTimers();
    const open = vi.fn().mockRejectedValue(new Error("The disk is full."));
    const onTrouble = vi.fn();
    const scanner = embeddedScanner(open, onTrouble);
    await expect(scanner.ready).rejects.toThrow("disk is full");

    for (let second = 0; second < 600; second++) {
      expect(scanner.assertReady).toThrow("The scanner isn't working just now.");
      await vi.advanceTimersByTimeAsync(1000);
    }
    expect(open).toHaveBeenCalledTimes(7);
    expect(onTrouble).toHaveBeenCalledWith(expect.stringContaining("The disk is full."));

    open.mockResolvedValue(modelThat());
    await vi.advanceTimersByTimeAsync(300_000);
    expect(await scanner.scan(TINY, {})).toMatchObject({ isFridge: true });
  });

  test("one that would only fail again is not", async () => {
    vi.useFakeTimers();
    const open = vi.fn().mockRejectedValue(new LastingFailure("Wrong checksum."));
    const scanner = embeddedScanner(open);
    await vi.advanceTimersByTimeAsync(3_600_000);
    expect(open).toHaveBeenCalledOnce();
    await expect(scanner.scan(TINY, {})).rejects.toMatchObject({ status: 503, extras: { detail: "Wrong checksum." } });
  });
});

test("a model that breaks is closed and replaced", async () => {
  const broken = modelThat(() => Promise.reject(new Error("worker died")));
  const scanner = embeddedScanner(vi.fn().mockResolvedValueOnce(broken).mockResolvedValue(modelThat()));
  await scanner.ready;

  await expect(scanner.scan(TINY, {})).rejects.toMatchObject({ status: 503, code: "model_unavailable" });
  expect(broken.close).toHaveBeenCalled();
  await vi.waitFor(scanner.assertReady);
  expect(await scanner.scan(TINY, {})).toMatchObject({ isFridge: true });
});

test("closing ends the model and starts no other", async () => {
  const model = modelThat();
  const open = vi.fn(async () => model);
  const scanner = embeddedScanner(open);
  await scanner.ready;
  await scanner.close();
  expect(model.close).toHaveBeenCalled();
  expect(open).toHaveBeenCalledOnce();
});

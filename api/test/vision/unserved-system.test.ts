import { existsSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { expect, onTestFinished, test, vi } from "vitest";
import { installModel } from "../../src/vision/set-up/install";
import { LastingFailure } from "../../src/vision/set-up/lasting-failure";
import { forThisTest } from "../support/for-this-test";
import { startMock } from "../support/servers";

test("an Intel Mac is told what to do instead, before anything is downloaded", async () => {
  const hub = await forThisTest(startMock((_call, response) => response.writeHead(403).end()));
  const cacheDir = join(tmpdir(), `never-made-${process.pid}`);
  vi.spyOn(process, "platform", "get").mockReturnValue("darwin");
  vi.spyOn(process, "arch", "get").mockReturnValue("x64");
  onTestFinished(() => void vi.restoreAllMocks());

  const failure = await installModel({ cacheDir, hubUrl: hub.url }).catch(error => error);
  expect(failure).toBeInstanceOf(LastingFailure);
  expect(failure.message).toMatch(/can't run on this computer \(darwin x64\).*VISION_URL/);
  expect([hub.calls, existsSync(cacheDir)]).toEqual([[], false]);
});

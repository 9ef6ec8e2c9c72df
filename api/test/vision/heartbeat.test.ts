import { EventEmitter } from "node:events";
import { afterEach, beforeEach, expect, test, vi } from "vitest";
import { BEAT, killWhenSilent } from "../../src/vision/heartbeat";

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

function survives(silencesInSeconds: number[]) {
  const child = Object.assign(new EventEmitter(), { kill: vi.fn() });
  killWhenSilent(child);
  for (const seconds of silencesInSeconds) {
    vi.advanceTimersByTime(seconds * 1000);
    child.emit("message", BEAT);
  }
  return child.kill.mock.calls.length === 0;
}

test.each([
  ["a slow load", [120, 1, 1], true],
  ["a load that never ends", [400], false],
  ["a hang", [5, 1, 1, 20], false],
  ["a hang after a slow load", [120, 1, 20], false],
  ["a long pass on a machine whose passes are long", [5, 10, 40], true],
])("%s", (_kind, silences, isSpared) => {
  expect(survives(silences)).toBe(isSpared);
});

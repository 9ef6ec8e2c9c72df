import type { ChildProcess } from "node:child_process";

const BEAT_MS = 1000;
/** Silences are counted in beats, not by the clock, so that a machine waking from sleep blames nobody. */
const FIRST_BEAT_LIMIT = 300;
const LEAST_LIMIT = 15;
const TIMES_THE_LONGEST = 5;

export const BEAT = "beat";

/** For the child. A beat is missed whenever its thread is blocked, as it is during each pass of the model. */
export function startHeartbeat(send: (beat: typeof BEAT) => void) {
  setInterval(send, BEAT_MS, BEAT).unref();
}

/** Kills a child that falls silent for far longer than it ever has, so a slow machine is not taken for a hung one. */
export function killWhenSilent(child: ChildProcess) {
  let limit: number | undefined;
  let missed = 0;
  const timer = setInterval(() => {
    if (++missed > (limit ?? FIRST_BEAT_LIMIT)) child.kill("SIGKILL");
  }, BEAT_MS).unref();

  child.on("message", () => {
    // The first silence is the model loading, which says little about a pass.
    limit = limit ? Math.max(limit, missed * TIMES_THE_LONGEST) : LEAST_LIMIT;
    missed = 0;
  });
  child.once("exit", () => clearInterval(timer));
}

import type { Sighting } from "@fridge/core";
import pRetry from "p-retry";
import { Fault } from "../fault";
import { LastingFailure } from "../vision/set-up/lasting-failure";

export interface Progress {
  stage: "downloading" | "preparing";
  fraction: number;
}

interface Model {
  look(photo: Buffer, signal?: AbortSignal): Promise<Sighting>;
  /** Resolves when the model can look no more, whatever the reason. */
  stopped: Promise<void>;
  close(): Promise<void>;
}

export type OpenModel = (report: (progress: Progress) => void, signal: AbortSignal) => Promise<Model>;

type State = { is: "opening"; progress?: Progress } | { is: "open"; model: Model } | { is: "failed"; error: Error };

const retryAfterSeconds = 5;
const BACK_OFF = { retries: Infinity, minTimeout: 5000, maxTimeout: 300_000 };

export const describeStage = (stage: Progress["stage"]) =>
  stage === "downloading" ? "Downloading the vision model" : "Preparing the vision model";

function stillOpening(progress: Progress | undefined): Fault {
  const news = progress
    ? `${describeStage(progress.stage)}: ${Math.floor(progress.fraction * 100)}%. This happens only once.`
    : "The scanner is starting.";
  return new Fault(503, "model_preparing", `${news} Try again shortly.`, { retryAfterSeconds });
}

const unavailable = (detail: string) =>
  new Fault(503, "model_unavailable", "The scanner isn't working just now. Try again later.", {
    retryAfterSeconds,
    detail,
  });

/** Keeps a model open in the background. It tries again on its own schedule, which no request can hurry. */
export function keepModel(open: OpenModel, onTrouble?: (news: string) => void) {
  const closing = new AbortController();
  const { signal } = closing;
  let state: State = { is: "opening" };

  let firstAttempt: { succeed(): void; fail(error: unknown): void };
  const ready = new Promise<void>((succeed, fail) => (firstAttempt = { succeed, fail }));
  // Nobody need ask how it went.
  ready.catch(() => undefined);

  async function attempt(): Promise<Model> {
    const opening: State = { is: "opening" };
    state = opening;
    try {
      const model = await open(progress => (opening.progress = progress), signal);
      state = { is: "open", model };
      firstAttempt.succeed();
      return model;
    } catch (error) {
      state = { is: "failed", error: error as Error };
      firstAttempt.fail(error);
      throw error;
    }
  }

  function shouldRetry({ error }: { error: Error }) {
    const mayPass = !(error instanceof LastingFailure);
    if (!signal.aborted) onTrouble?.(`${error.message}${mayPass ? " The server will keep trying." : ""}`);
    return mayPass;
  }

  async function keepOpen() {
    for (;;) {
      const model = await pRetry(attempt, { ...BACK_OFF, shouldRetry, signal });
      await model.stopped;
      state = { is: "opening" };
      signal.throwIfAborted();
      onTrouble?.("The vision model's process died or hung. Starting another.");
    }
  }

  const kept = keepOpen().catch(() => undefined);
  const closeModel = async () => (state.is === "open" ? state.model.close() : undefined);

  function current(): Model {
    if (state.is === "open") return state.model;
    throw state.is === "opening" ? stillOpening(state.progress) : unavailable(state.error.message);
  }

  return {
    ready,
    current,
    async look(photo: Buffer, wanted?: AbortSignal): Promise<Sighting> {
      const model = current();
      try {
        return await model.look(photo, wanted);
      } catch (error) {
        wanted?.throwIfAborted();
        // The photo was checked beforehand, so the fault is the model's, and it may not recover by itself.
        await model.close();
        throw unavailable(`The vision model failed during a scan: ${(error as Error).message}`);
      }
    },
    async close() {
      closing.abort();
      await closeModel();
      await kept;
      // One may have opened just as the signal was given.
      await closeModel();
    },
  };
}

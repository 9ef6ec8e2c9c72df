import { once } from "node:events";
import { BEAT, killWhenSilent } from "./heartbeat";
import { rowsOf } from "./network/matrix";
import { startProcess } from "./start-process";
import type { Rect } from "./tiles";

export interface MatchRequest {
  id: number;
  pixels: Uint8Array;
  windows: readonly Rect[];
}

/** The reply with id 0 says that the model is loaded. */
export interface MatchReply {
  id: number;
  cosines: Float32Array;
}

export interface Matcher {
  /** For each window of a tile, its cosine with each prompt. */
  match(pixels: Uint8Array, windows: readonly Rect[]): Promise<Float32Array[]>;
  /** Resolves when the process has ended: it was closed, it crashed, or it hung and was killed. */
  stopped: Promise<void>;
  close(): Promise<void>;
}

export async function startMatcher(modelPath: string, signal?: AbortSignal): Promise<Matcher> {
  signal?.throwIfAborted();
  const child = startProcess(new URL("matcher-process.ts", import.meta.url), [modelPath]);
  const kill = () => child.kill("SIGKILL");
  const waiting = new Map<number, { resolve(cosines: Float32Array): void; reject(error: Error): void }>();
  const replyTo = (id: number) =>
    new Promise<Float32Array>((resolve, reject) => waiting.set(id, { resolve, reject })).finally(() =>
      waiting.delete(id),
    );
  let running = true;
  let lastId = 0;

  killWhenSilent(child);
  child.on("message", (reply: MatchReply | typeof BEAT) => {
    if (reply !== BEAT) waiting.get(reply.id)?.resolve(reply.cosines);
  });
  const stopped = once(child, "exit")
    .catch(kill)
    .then(() => {
      running = false;
      for (const { reject } of waiting.values()) reject(new Error("The vision model stopped."));
    });

  signal?.addEventListener("abort", kill);
  try {
    await replyTo(0);
  } catch (cause) {
    signal?.throwIfAborted();
    throw new Error(`Could not load ${modelPath}. If it is damaged, delete it and it is fetched again.`, { cause });
  } finally {
    signal?.removeEventListener("abort", kill);
  }

  return {
    async match(pixels, windows) {
      if (!running) throw new Error("The vision model stopped.");
      const reply = replyTo(++lastId);
      child.send({ id: lastId, pixels, windows } satisfies MatchRequest, error => error && kill());
      const values = await reply;
      return rowsOf({ shape: [windows.length, values.length / windows.length], values });
    },
    stopped,
    async close() {
      kill();
      await stopped;
    },
  };
}

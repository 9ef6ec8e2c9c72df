// Runs as a process of its own, because ONNX Runtime blocks the thread that calls it.
import { availableParallelism } from "node:os";
import { type BEAT, startHeartbeat } from "./heartbeat";
import type { MatchReply, MatchRequest } from "./matcher";
import { MODEL } from "./model";
import { readPromptVectors } from "./prompts/vectors";
import { InferenceSession, Tensor } from "./runtime";
import { windowMasks } from "./tiles";

/** One tile is too small a job to gain from more. */
const MOST_THREADS = 8;
const { tileEdge, gridEdge, width } = MODEL;

// Ctrl-C reaches the whole process group, but the server finishes its scans first. This ends when the server does.
for (const signal of ["SIGINT", "SIGTERM"]) process.on(signal, () => undefined);
const reply = (message: MatchReply | typeof BEAT) => process.send?.(message, undefined, {}, () => undefined);

const session = await InferenceSession.create(process.argv[2] ?? "", {
  intraOpNumThreads: Math.min(availableParallelism(), MOST_THREADS),
  extra: { session: { intra_op: { allow_spinning: "0" } } },
});
const vectors = readPromptVectors();
const prompts = new Tensor(vectors, [vectors.length / width, width]);

process.on("message", async ({ id, pixels, windows }: MatchRequest) => {
  const { cosines } = await session.run({
    pixels: new Tensor("uint8", new Uint8Array(pixels), [tileEdge, tileEdge, 3]),
    windows: new Tensor(windowMasks(windows), [1, windows.length, gridEdge ** 2]),
    prompts,
  });
  reply({ id, cosines: cosines?.data as Float32Array });
});
reply({ id: 0, cosines: new Float32Array() });
startHeartbeat(reply);

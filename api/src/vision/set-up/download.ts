import { createHash } from "node:crypto";
import { createReadStream, createWriteStream, existsSync, statSync } from "node:fs";
import { rename, rm, statfs } from "node:fs/promises";
import { dirname } from "node:path";
import { pipeline } from "node:stream/promises";
import pRetry, { AbortError } from "p-retry";
import { fetchOutbound } from "../../outbound";
import { LastingFailure } from "./lasting-failure";

/** A stretch of a file on the model hub, and the checksum of that stretch. */
export interface Download {
  path: string;
  start: number;
  length: number;
  sha256: string;
}

export interface DownloadOptions {
  /** A mirror to use in place of Hugging Face. */
  hubUrl?: string | undefined;
  /** Room that must be left on the disk afterwards. */
  spareBytes?: number;
  /** The first wait after a failure. Each is twice the last. */
  backOffMs?: number;
  onProgress?: (fraction: number) => void;
  signal?: AbortSignal | undefined;
}

const HUGGING_FACE = "https://huggingface.co";
const PARTIAL_CONTENT = 206;
const RETRIES = 5;

const sizeOf = (path: string) => statSync(path, { throwIfNoEntry: false })?.size ?? 0;
const megabytes = (bytes: number) => `${Math.ceil(bytes / 1e6)} MB`;
/** `fetch` keeps the useful words, such as "connect ECONNREFUSED", in the cause. */
const reasonOf = (error: Error): string => (error.cause instanceof Error && reasonOf(error.cause)) || error.message;

async function assertRoom(folder: string, needed: number) {
  const { bavail, blocks, bsize } = await statfs(folder);
  // Some network disks report no size at all.
  if (blocks > 0 && bavail * bsize < needed) {
    const free = megabytes(bavail * bsize);
    throw new Error(`The model needs ${megabytes(needed)} more in ${folder}, and the disk has ${free} free.`);
  }
}

async function openRange(url: string, first: number, last: number, signal: AbortSignal | undefined) {
  const response = await fetchOutbound(url, { headers: { range: `bytes=${first}-${last}` }, signal: signal ?? null });
  const { ok, status, body } = response;
  if (status === PARTIAL_CONTENT && body) return body;
  await body?.cancel();
  const reason = ok ? "the server does not send byte ranges" : `the server answered ${status}`;
  throw status >= 500 || status === 408 || status === 429 ? new Error(reason) : new AbortError(reason);
}

/** Appends what is missing to `part`. It gives up only after several tries in a row that bring nothing. */
async function fill(part: string, { path, start, length }: Download, options: DownloadOptions) {
  const { hubUrl = HUGGING_FACE, backOffMs = 500, onProgress, signal } = options;
  const url = `${hubUrl.replace(/\/+$/, "")}/${path}`;

  async function appendMore() {
    const before = sizeOf(part);
    const body = await openRange(url, start + before, start + length - 1, signal);
    async function* counted() {
      let received = before;
      for await (const chunk of body) {
        yield chunk;
        received += chunk.length;
        onProgress?.(received / length);
      }
    }
    const file = createWriteStream(part, { flags: "a" });
    const failure = await pipeline(counted, file).catch((error: Error) => error);
    // The size is where the next request starts, so the last write must have ended.
    if (!file.closed) await new Promise<void>(resolve => file.once("close", resolve));
    if (sizeOf(part) === before) throw new Error(failure ? reasonOf(failure) : "the server sent nothing");
  }

  try {
    while (sizeOf(part) < length) {
      await pRetry(appendMore, { retries: RETRIES, minTimeout: backOffMs, ...(signal && { signal }) });
    }
  } catch (cause) {
    signal?.throwIfAborted();
    throw new Error(`Could not download the model from ${new URL(url).host}: ${reasonOf(cause as Error)}.`, { cause });
  }
}

async function sha256Of(path: string, signal: AbortSignal | undefined) {
  const hash = createHash("sha256");
  for await (const chunk of createReadStream(path, { signal, highWaterMark: 1 << 20 })) hash.update(chunk as Buffer);
  return hash.digest("hex");
}

/** `path` comes to exist only when all the bytes match their checksum. Until then they are kept for the next call. */
export async function download(source: Download, path: string, options: DownloadOptions = {}): Promise<void> {
  const part = `${path}.part`;
  const isResumed = sizeOf(part) > 0;
  await assertRoom(dirname(path), (options.spareBytes ?? 0) + (existsSync(path) ? 0 : source.length - sizeOf(part)));
  if (existsSync(path)) return;

  options.onProgress?.(sizeOf(part) / source.length);
  await fill(part, source, options);
  if ((await sha256Of(part, options.signal)) === source.sha256) return rename(part, path);

  await rm(part);
  // A power cut can spoil what an earlier run wrote. Otherwise the source is wrong, and would be again.
  if (isResumed) return download(source, path, options);
  throw new LastingFailure("The downloaded model's checksum is wrong. Check HF_ENDPOINT and any proxy.");
}

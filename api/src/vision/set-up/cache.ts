import { existsSync } from "node:fs";
import { mkdir, mkdtemp, rename, rm } from "node:fs/promises";
import { dirname, join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { lock } from "proper-lockfile";

const POLL_MS = 250;
/** A lock that is not refreshed for this long belongs to a process that died. */
const STALE_MS = 15_000;

async function tryLock(path: string) {
  try {
    // A lost lock only risks doing the work twice: each builder has its own folder, and the rename is atomic.
    return await lock(path, { realpath: false, stale: STALE_MS, onCompromised: () => undefined });
  } catch (error) {
    if ((error as NodeJS.ErrnoException).code === "ELOCKED") return undefined;
    throw error;
  }
}

/**
 * Makes sure that `path` exists. One process runs `build`, which returns the file that it made in `scratch`; the others
 * wait for it. A build that fails or is killed leaves nothing at `path`, and the next finds what it put in `downloads`.
 */
export async function buildOnce(
  path: string,
  build: (scratch: string, downloads: string) => Promise<string>,
  signal?: AbortSignal,
): Promise<void> {
  while (!existsSync(path)) {
    await mkdir(dirname(path), { recursive: true });
    const release = await tryLock(path);
    if (!release) {
      await sleep(POLL_MS, undefined, { signal });
      continue;
    }
    const scratchRoot = `${path}.scratch`;
    const downloads = `${path}.downloads`;
    const clear = () => rm(scratchRoot, { recursive: true, force: true });
    try {
      if (existsSync(path)) return;
      await clear();
      await mkdir(scratchRoot);
      await mkdir(downloads, { recursive: true });
      await rename(await build(await mkdtemp(join(scratchRoot, "build-")), downloads), path);
      await rm(downloads, { recursive: true, force: true });
    } finally {
      await clear();
      await release().catch(() => undefined);
    }
  }
}

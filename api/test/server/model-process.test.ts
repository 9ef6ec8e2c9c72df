import { execFileSync } from "node:child_process";
import { expect, test, vi } from "vitest";
import { forThisTest } from "../support/for-this-test";
import { TINY } from "../support/photos";
import { startApiProcess } from "../support/process";

const FIRST_DOWNLOAD_MS = 30 * 60_000;

test.skipIf(process.platform === "win32")(
  "a model process that dies or hangs while idle turns health to 503, and is replaced",
  { timeout: FIRST_DOWNLOAD_MS },
  async () => {
    const api = await forThisTest(startApiProcess({}));
    const healthBecomes = (status: number) =>
      vi.waitFor(async () => expect((await api.ask("/health")).status).toBe(status), { timeout: 120_000 });

    for (const signal of ["SIGKILL", "SIGSTOP"]) {
      const modelPid = Number(execFileSync("pgrep", ["-P", String(api.pid), "-f", "matcher-process"]));
      process.kill(modelPid, signal);
      await healthBecomes(503);
      await healthBecomes(200);
      expect(await api.scan(TINY)).toMatchObject({ status: 200, body: { scanner: "embedded" } });
    }
    expect(api.output().match(/died or hung/g)).toHaveLength(2);
  },
);

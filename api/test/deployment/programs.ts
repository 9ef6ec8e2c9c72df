import { spawn } from "node:child_process";
import { once } from "node:events";
import { chmodSync, mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { onTestFinished, vi } from "vitest";
import { forThisTest } from "../support/for-this-test";
import { startMock } from "../support/servers";

export const eventually = (check: () => unknown) => vi.waitFor(check, { timeout: 30_000, interval: 100 });

export async function freeAddress() {
  const placeholder = await startMock(() => {});
  await placeholder.close();
  return new URL(placeholder.url);
}

export async function startProgram(command: string, args: string[]) {
  const child = spawn(command, args, { env: { PATH: `${process.env.PATH}:/usr/sbin` } });
  let output = "";
  for (const stream of [child.stdout, child.stderr]) stream.on("data", chunk => (output += chunk));
  await once(child, "spawn").catch(() => Promise.reject(new Error(`This test needs ${command} installed.`)));
  const exited = once(child, "exit");
  return forThisTest({ output: () => output, close: () => (child.kill(), exited) });
}

/** One that nginx's workers may enter. It goes when the test ends. */
export function scratchFolder() {
  const folder = mkdtempSync(join(tmpdir(), "deployment-"));
  chmodSync(folder, 0o755);
  onTestFinished(() => rmSync(folder, { recursive: true }));
  return folder;
}

export function startNginx(folder: string, configuration: string) {
  const file = join(folder, "nginx.conf");
  writeFileSync(file, configuration);
  return startProgram("nginx", ["-p", folder, "-e", "stderr", "-c", file, "-g", "daemon off;"]);
}

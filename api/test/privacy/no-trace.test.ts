import { execFile } from "node:child_process";
import { mkdirSync, mkdtempSync, readdirSync, readFileSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { promisify } from "node:util";
import { beforeAll, expect, onTestFinished, test } from "vitest";
import which from "which";
import { readSettings } from "../../src/settings";
import { installModel } from "../../src/vision/set-up/install";
import { FRIDGE_PATH } from "../support/photos";
import { REPOSITORY } from "../support/process";

const cacheDir = readSettings(process.env).modelCacheDir;
const FIRST_DOWNLOAD_MS = 30 * 60_000;
beforeAll(() => installModel({ cacheDir }).then(() => undefined), FIRST_DOWNLOAD_MS);

// Only the kernel sees what native code does. Without strace, the empty folders are still checked.
const strace = which.sync("strace", { nothrow: true });
const WRITES = /^\d+ +(open\w*\(.*O_(WRONLY|RDWR|CREAT)|(creat|mkdir|rename|link|symlink|mknod|truncate)\w*\()/;

test("a scan writes nothing and opens no connection", { timeout: 300_000 }, async () => {
  const folder = mkdtempSync(join(tmpdir(), "no-trace-"));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  const home = join(folder, "home");
  const trace = join(folder, "trace");
  mkdirSync(home);

  const [command, ...args] = [
    ...(strace ? [strace, "-f", "--seccomp-bpf", "-e", "trace=%file,socket", "-o", trace] : []),
    ...[process.execPath, join(REPOSITORY, "bin/fridge-planner.js"), "scan", FRIDGE_PATH, "--json"],
  ];
  // Nothing is inherited, so no variable of the developer's or CI's can do the program's work for it.
  const env = { HOME: home, TMPDIR: home, MODEL_CACHE_DIR: cacheDir };
  const { stdout } = await promisify(execFile)(command, args, { cwd: home, env });

  expect(JSON.parse(stdout)).toMatchObject({ isFridge: true, scanner: "embedded" });
  expect(readdirSync(home)).toEqual([]);
  if (!strace) return;
  const calls = readFileSync(trace, "utf8").split("\n");
  expect(calls.some(call => call.includes("libonnxruntime"))).toBe(true);
  expect(calls.filter(call => call.includes("socket(AF_INET"))).toEqual([]);
  expect(calls.filter(call => WRITES.test(call) && !call.includes('"/dev/null"'))).toEqual([]);
});

test("every script that runs Expo turns its telemetry off, and npm looks for no update", () => {
  const read = (file: string) => readFileSync(join(REPOSITORY, file), "utf8");
  const scripts = ["package.json", "mobile/package.json"].flatMap(file =>
    Object.values(JSON.parse(read(file)).scripts),
  );
  const commands = scripts.flatMap(script => script.split("&&"));
  const runsOfExpo = commands.filter(command => /(?<!npm run )\bexpo\b/.test(command));
  expect(runsOfExpo).not.toEqual([]);
  for (const command of runsOfExpo) expect(command).toContain("EXPO_NO_TELEMETRY=1 expo");
  expect(read(".npmrc")).toContain("update-notifier=false");
});

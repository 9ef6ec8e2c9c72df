import { execFile } from "node:child_process";
import { mkdirSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { pathToFileURL } from "node:url";
import { promisify } from "node:util";
import { scanReplySchema } from "@fridge/core";
import { afterAll, expect, test, vi } from "vitest";
import { readSettings } from "../../src/settings";
import { forThisTest } from "../support/for-this-test";
import { FRIDGE, FRIDGE_PATH } from "../support/photos";
import { REPOSITORY, startApiProcess } from "../support/process";

const folder = mkdtempSync(join(tmpdir(), "install-"));
afterAll(() => rmSync(folder, { recursive: true }));

// `npm run` hands this repository's .npmrc down in the environment. Nobody who installs the package has it.
for (const name of Object.keys(process.env).filter(name => /^(npm_|NODE_ENV$)/.test(name))) vi.stubEnv(name, undefined);

// The model is shared with other runs, to spare a download. The web app must be built afresh.
const env = {
  ONNXRUNTIME_NODE_INSTALL: "skip",
  MODEL_CACHE_DIR: readSettings(process.env).modelCacheDir,
  XDG_CACHE_HOME: join(folder, "cache"),
};

const run = async (cwd: string, command: string, ...args: string[]) =>
  (await promisify(execFile)(command, args, { cwd, env: { ...process.env, ...env } })).stdout;

async function expectItWorks(program: string) {
  const reply = scanReplySchema.parse(
    JSON.parse(await run(folder, program, "scan", FRIDGE_PATH, "--diet", "vegan", "--json")),
  );
  expect(reply).toMatchObject({ isFridge: true, scanner: "embedded" });
  expect(reply.items).not.toEqual([]);

  const server = await forThisTest(startApiProcess(env, [program, "serve"], folder));
  const page = await (await fetch(`${server.url}/history`)).text();
  const bundle = await fetch(new URL(/<script src="([^"]+)"/.exec(page)[1], server.url));
  expect(await bundle.text()).toContain("Scan fridge");
  expect(await (await fetch(`${server.url}/service-worker.js`)).text()).toContain(new URL(bundle.url).pathname);
  expect((await server.recipes({ diet: "vegan" })).body.results).toHaveLength(20);
  expect((await server.scan(FRIDGE)).body.items).toEqual(reply.items);
  expect(await server.close()).toBe(0);
}

test("installed globally from a tarball, it scores a real photo and serves the app", async () => {
  await run(REPOSITORY, "npm", "run", "build:web");
  await run(REPOSITORY, "npm", "pack", "--pack-destination", folder);
  const tarball = readdirSync(folder).find(file => file.endsWith(".tgz"));
  await run(folder, "npm", "install", "--global", "--prefix", join(folder, "global"), `./${tarball}`);
  await expectItWorks(join(folder, "global/bin/fridge-planner"));
});

test("so it does from a git URL with install scripts off, building the web app itself", async () => {
  const project = join(folder, "project");
  mkdirSync(project);
  writeFileSync(join(project, "package.json"), "{}");
  await run(project, "npm", "install", "--ignore-scripts", `git+${pathToFileURL(REPOSITORY)}`);
  await expectItWorks(join(project, "node_modules/.bin/fridge-planner"));
});

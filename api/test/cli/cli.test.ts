import { execFile } from "node:child_process";
import { readFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { promisify } from "node:util";
import { scanReplySchema, toScanItem } from "@fridge/core";
import semver from "semver";
import { expect, test } from "vitest";
import { completion, GOOD_ANSWER, startChatMock } from "../support/chat-mock";
import { forThisTest } from "../support/for-this-test";
import { FRIDGE_PATH } from "../support/photos";
import { REPOSITORY } from "../support/process";
import { sendJson } from "../support/servers";

const run = (args: string[], env = {}) =>
  promisify(execFile)(process.execPath, [join(REPOSITORY, "bin/fridge-planner.js"), ...args], {
    cwd: tmpdir(),
    env: { ...process.env, ...env },
  });

test("scan prints the score, the joke and the advice", async () => {
  const { stdout } = await run(["scan", FRIDGE_PATH], { SCAN_STAND_IN: "fixed" });
  expect(stdout).toMatch(/^Score: 7\/10 .*sample.*Protein +█{8}░{2} 8.*called a meeting.*Swap +Swap the ketchup/s);
});

test("scan --json prints the reply alone, and passes the diets on", async () => {
  const model = await forThisTest(startChatMock());
  const { stdout } = await run(
    ["scan", FRIDGE_PATH, "--json", "--diet", "Vegan", "--diet", "paleo, gluten free"],
    model.env,
  );
  expect(scanReplySchema.parse(JSON.parse(stdout))).toMatchObject({ scanner: "endpoint", protein: 8 });
  expect(model.calls[0].body.messages[1].content[1].text).toContain("vegan, paleo, gluten-free");
});

test("scan merges several photos, and names the one that failed", async () => {
  const saw = (...names) => ({ ...GOOD_ANSWER, items: [...GOOD_ANSWER.items, ...names.map(name => toScanItem(name))] });
  const answers = [saw("milk"), undefined, saw("kale")];
  const model = await forThisTest(
    startChatMock((_call, response) => {
      const answer = answers.shift();
      return answer ? sendJson(response, 200, completion(JSON.stringify(answer))) : sendJson(response, 401, {});
    }),
  );
  const photos = Array(3).fill(FRIDGE_PATH);
  const { code, stdout, stderr } = await run(["scan", ...photos, "--json"], model.env).catch(failure => failure);
  expect(JSON.parse(stdout).items.map(({ name }) => name)).toEqual([
    expect.stringMatching(/^egg/),
    "spinach",
    "mustard",
    "milk",
    "kale",
  ]);
  expect([code, stderr]).toEqual([1, expect.stringMatching(/^Left out .*fridge.jpg: .*VISION_API_KEY/)]);
});

test("scan tells the operator which setting to check", async () => {
  const model = await forThisTest(startChatMock((_call, response) => sendJson(response, 401, {})));
  const { stderr } = await run(["scan", FRIDGE_PATH], model.env).catch(failure => failure);
  expect(stderr).toContain("Check VISION_API_KEY");
});

test.each([
  [["scan", "absent.jpg"], {}, /no file at absent.jpg/],
  [["scan", join(REPOSITORY, "package.json")], {}, /not an image/],
  [["scan", FRIDGE_PATH, "--diet", "carnivore"], {}, /Unknown diet/],
  [["scan", ...Array(6).fill(FRIDGE_PATH)], {}, /5 photos at most/],
  [["serve"], { PORT: "eighty" }, /PORT: must be a whole number/],
])("mistake %# is one line that names it", async (args, env, cause) => {
  const { code, stdout, stderr } = await run(args, env).catch(failure => failure);
  expect([code, stdout, stderr.trim().split("\n")]).toEqual([1, "", [expect.stringMatching(cause)]]);
});

test("the package asks for everything that the backend needs, since npm installs no workspaces for its users", () => {
  const needs = (folder: string) =>
    JSON.parse(readFileSync(join(REPOSITORY, folder, "package.json"), "utf8")).dependencies;
  expect(needs(".")).toEqual({ ...needs("core"), ...needs("api"), "@fridge/core": "file:core" });
});

test("every dependency runs on all of the stated Node range", () => {
  const read = (file: string) => JSON.parse(readFileSync(join(REPOSITORY, file), "utf8"));
  const { engines, devEngines } = read("package.json");
  const narrower = Object.entries(read("package-lock.json").packages)
    .filter(([, { optional, engines: needs }]) => !optional && needs?.node && !semver.subset(engines.node, needs.node))
    .map(([path]) => path.split("node_modules/").at(-1));
  // These two ask for Node 22, but run on 20.
  expect(narrower).toEqual(["content-disposition", "cookie"]);
  expect(devEngines.runtime.version).toBe(engines.node);
});

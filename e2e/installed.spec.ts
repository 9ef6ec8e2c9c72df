import { execFileSync } from "node:child_process";
import { once } from "node:events";
import { cpSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { createServer, request } from "node:http";
import { join } from "node:path";
import { REPOSITORY, startApiProcess } from "../api/test/support/process";
import { item, plan } from "./support/planned";
import { expect, installed, test as base } from "./support/public-site";
import { button, text } from "./support/screen";
import { member, openWith } from "./support/stored";

const SCRIPTS = "_expo/static/js/web";
const entryIn = folder => readdirSync(join(folder, SCRIPTS)).find(name => name.startsWith("entry-"));

/** A copy of the web build on a server of its own, behind a proxy that a test can make fail. */
const test = base.extend({
  site: async ({ browserName: _browserName }, provide, { outputDir }) => {
    const folder = join(outputDir, "web");
    cpSync(join(REPOSITORY, "mobile/dist"), folder, { recursive: true });
    const backend = await startApiProcess({ SCAN_STAND_IN: "fixed", WEB_DIR: folder });
    const site = { folder, fault: (_path: string): string | undefined => undefined };
    const proxy = createServer((asked, answer) => {
      const fault = site.fault(asked.url);
      if (fault === "down") answer.writeHead(502).end();
      if (fault) return;
      const { method, headers } = asked;
      asked.pipe(
        request(backend.url + asked.url, { method, headers }, got =>
          got.pipe(answer.writeHead(got.statusCode, got.headers)),
        ),
      );
    }).listen(0, "127.0.0.1");
    await once(proxy, "listening");
    await provide(Object.assign(site, { url: `http://127.0.0.1:${proxy.address().port}` }));
    proxy.close().closeAllConnections();
    await backend.close();
    rmSync(folder, { recursive: true });
  },
  siteServer: ({ site }, provide) => provide(site.url),

  page: async ({ newPhone }, provide) => {
    const page = await newPhone();
    await openWith(page, { ...member(), ...plan([["3||onions", "2||limes"]]) }, "/shopping");
    await installed(page);
    await provide(page);
  },
});

/** Replaces the build with one whose list has another title, as a deployment would: the old bundle is gone. */
function release(folder) {
  const [before, after] = [entryIn(folder), `entry-${"2b".repeat(16)}.js`];
  const read = file => readFileSync(join(folder, file), "utf8");
  writeFileSync(join(folder, SCRIPTS, after), read(join(SCRIPTS, before)).replaceAll("Shopping List", "Second List"));
  writeFileSync(join(folder, "index.html"), read("index.html").replace(before, after));
  rmSync(join(folder, SCRIPTS, before));
  execFileSync(process.execPath, [join(REPOSITORY, "mobile/web/build-service-worker.mjs"), folder]);
}

const keptFiles = page =>
  page.evaluate(async () => {
    const kept = await Promise.all((await caches.keys()).map(async name => (await caches.open(name)).keys()));
    return kept.flat().map(({ url }) => new URL(url).pathname);
  });

/** Leaves the service worker's files as the only ones. */
async function loseSignal(page) {
  await (await page.context().newCDPSession(page)).send("Network.clearBrowserCache");
  await page.context().setOffline(true);
}

const title = page => page.getByRole("heading", { name: /List$/ });

test("it can be installed, and the list opens with no signal", async ({ page }) => {
  const browser = await page.context().newCDPSession(page);
  const { installabilityErrors } = await browser.send("Page.getInstallabilityErrors");
  expect(installabilityErrors.filter(({ errorId }) => errorId !== "in-incognito")).toEqual([]);

  await loseSignal(page);
  const failed = [];
  page.on("requestfailed", asked => failed.push(asked.url()));
  await page.reload();
  await item(page, "3 onions").click();
  await page.reload();
  await expect(item(page, "3 onions")).toBeChecked();
  expect(failed).toEqual([]);
  await page.goto("/");
  await expect(button(page, "Scan fridge")).toBeVisible();
});

for (const fault of ["silent", "down"]) {
  test(`the list opens while the server is ${fault}`, async ({ page, site }) => {
    site.fault = () => fault;
    await page.reload();
    await expect(item(page, "3 onions")).toBeVisible();
  });
}

test("the API's answers and the HEIC decoder are never kept", async ({ page, site }) => {
  const ask = () =>
    page.evaluate(() =>
      Promise.all(
        [fetch("/health"), fetch("/recipes"), fetch("/scan", { method: "POST" })].map(
          async asked => (await asked).status,
        ),
      ),
    );
  expect(await ask()).toEqual([200, 200, 400]);
  expect((await keptFiles(page)).filter(path => /^\/(scan|recipes|health)|heic/.test(path))).toEqual([]);
  site.fault = () => "down";
  expect(await ask()).toEqual([502, 502, 502]);
  await expect(page.goto("/health")).rejects.toThrow("ERR_HTTP_RESPONSE_CODE_FAILURE");
});

test("a new version shows at the first load, and replaces the kept files", async ({ page, site }) => {
  await item(page, "3 onions").click();
  release(site.folder);
  await page.reload();
  await expect(title(page)).toHaveText("Second List");
  await expect
    .poll(async () => (await keptFiles(page)).filter(path => path.includes("/entry-")))
    .toEqual([`/${SCRIPTS}/${entryIn(site.folder)}`]);
  await loseSignal(page);
  await page.reload();
  await expect(title(page)).toHaveText("Second List");
  await expect(item(page, "3 onions")).toBeChecked();
});

test("an update that is cut short leaves the old version whole, and is tried again", async ({ page, site }) => {
  release(site.folder);
  site.fault = path => (path.includes("/entry-") ? "down" : undefined);
  const ending = await page.evaluate(async () => {
    const { installing } = await (await navigator.serviceWorker.ready).update();
    return new Promise(done => (installing.onstatechange = () => done(installing.state)));
  });
  expect(ending).toBe("redundant");
  site.fault = () => "down";
  await page.reload();
  await expect(title(page)).toHaveText("Shopping List");
  site.fault = () => undefined;
  await page.reload();
  await expect(title(page)).toHaveText("Second List");
});

test("an app that was left open offers the new version when it is next looked at", async ({ page, site }) => {
  await expect(title(page)).toHaveText("Shopping List");
  release(site.folder);
  await page.evaluate(() => document.dispatchEvent(new Event("visibilitychange")));
  await expect(text(page, "A new version is ready")).toBeVisible();
  await button(page, "Reload").click();
  await expect(title(page)).toHaveText("Second List");
});

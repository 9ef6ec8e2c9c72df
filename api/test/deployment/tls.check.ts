import { execFileSync } from "node:child_process";
import { readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { Agent, fetch } from "undici";
import { expect, test } from "vitest";
import { forThisTest } from "../support/for-this-test";
import { FRIDGE } from "../support/photos";
import { REPOSITORY } from "../support/process";
import { startApi } from "../support/servers";
import { eventually, freeAddress, scratchFolder, startNginx } from "./programs";

test("the TLS sample serves the app and scans over HTTPS, and sends plain HTTP there", async () => {
  const folder = scratchFolder();
  const certificate = "req -x509 -newkey rsa:2048 -nodes -days 1 -subj /CN=test -addext subjectAltName=IP:127.0.0.1";
  execFileSync("openssl", `${certificate} -keyout privkey.pem -out fullchain.pem`.split(" "), {
    cwd: folder,
    stdio: "ignore",
  });
  const web = scratchFolder();
  writeFileSync(join(web, "index.html"), "<title>App</title>");
  writeFileSync(join(web, "service-worker.js"), "run();");
  const api = await forThisTest(startApi({ SCAN_STAND_IN: "fixed", WEB_DIR: web, TRUST_PROXY: "127.0.0.1" }));

  const [plain, secure] = await Promise.all([freeAddress(), freeAddress()]);
  const configuration = readFileSync(join(REPOSITORY, "deploy/nginx-tls.conf"), "utf8")
    .replaceAll("/etc/letsencrypt/live/fridge.example.com", folder)
    .replace("listen 80", `listen ${plain.host}`)
    .replace("listen 443", `listen ${secure.host}`)
    .replace("http://127.0.0.1:3000", api.url);
  const nginx = await startNginx(folder, configuration);
  const dispatcher = await forThisTest(new Agent({ connect: { ca: readFileSync(join(folder, "fullchain.pem")) } }));
  const ask = (path, options = {}) => fetch(`https://${secure.host}${path}`, { dispatcher, ...options });
  await eventually(async () => expect((await ask("/health")).status, nginx.output()).toBe(200));

  for (const path of ["/list", "/service-worker.js"]) {
    const { status, headers } = await ask(path);
    expect([status, headers.get("cache-control")]).toEqual([200, "no-cache"]);
  }
  const body = JSON.stringify({ image: Buffer.concat([FRIDGE], 4 * 1024 * 1024).toString("base64") });
  const scanned = await ask("/scan", { method: "POST", headers: { "content-type": "application/json" }, body });
  expect(scanned.status).toBe(200);
  expect(readdirSync(join(folder, "temp"))).toEqual([]);

  const moved = await fetch(`${plain.origin}/list`, { dispatcher, redirect: "manual" });
  expect(moved.headers.get("location")).toBe("https://fridge.example.com/list");
});

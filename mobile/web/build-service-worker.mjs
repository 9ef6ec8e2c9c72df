// Adds the service worker to a web build: node web/build-service-worker.mjs FOLDER
import { createHash } from "node:crypto";
import { readdirSync, readFileSync, statSync } from "node:fs";
import { join, sep } from "node:path";
import { fileURLToPath } from "node:url";
import { buildSync } from "esbuild";

const folder = process.argv[2];
/** The HEIC decoder is 2 MB, and serves only a scan, which needs a connection. */
const LEFT_OUT = /heic-decoder|^metadata\.json$|^service-worker\.js$/;
/** These come from the browser's own cache, where the page has just put them. */
const HASHED_NAME = /[.-][0-9a-f]{32}[.@]/;

const revisionOf = file =>
  createHash("sha256")
    .update(readFileSync(join(folder, file)))
    .digest("hex")
    .slice(0, 16);

const files = readdirSync(folder, { recursive: true, encoding: "utf8" })
  .filter(file => statSync(join(folder, file)).isFile() && !LEFT_OUT.test(file))
  .sort()
  .map(file => ({ url: `/${file.replaceAll(sep, "/")}`, revision: HASHED_NAME.test(file) ? null : revisionOf(file) }));

buildSync({
  entryPoints: [fileURLToPath(new URL("service-worker.ts", import.meta.url))],
  outfile: join(folder, "service-worker.js"),
  bundle: true,
  minify: true,
  target: "es2020",
  define: { APP_FILES: JSON.stringify(files), "process.env.NODE_ENV": '"production"' },
});

import { readFile } from "node:fs/promises";
import { join, resolve } from "node:path";
import serveStatic from "@fastify/static";
import type { FastifyInstance, FastifyReply, FastifyRequest } from "fastify";
import escape from "lodash/escape";
import { Fault } from "../fault";
import type { Settings } from "../settings";

const HASHED_NAME = /[.-][0-9a-f]{32}[.@]/;
const FILE_OR_API = /\.\w+$|^\/(scan|recipes|health)\/?$/;

/** Serves the web build. Any other page address gets index.html, since the app routes in the browser. */
export async function addWebApp(app: FastifyInstance, { webDir, publicUrl }: Settings) {
  const root = resolve(webDir);
  await app.register(serveStatic, {
    root,
    cacheControl: false,
    suppressWarning: true,
    setHeaders: (reply, path) =>
      reply.header("cache-control", HASHED_NAME.test(path) ? "public, max-age=31536000, immutable" : "no-cache"),
  });

  // Told in the page, so that one web build serves any address.
  const addressTag = publicUrl ? `<meta name="public-url" content="${escape(publicUrl)}">` : "";
  async function sendPage(_request: FastifyRequest, reply: FastifyReply) {
    const page = await readFile(join(root, "index.html"), "utf8").catch(() => {
      throw new Fault(404, "web_app_missing", 'The web app has not been built. Run "npm start".');
    });
    reply.type("text/html; charset=utf-8").header("cache-control", "no-cache");
    return page.replace("<title>", title => addressTag + title);
  }
  app.get("/", sendPage);
  app.get("/index.html", sendPage);

  app.setNotFoundHandler((request, reply) => {
    const [path = ""] = request.url.split("?");
    const isPage = (request.method === "GET" || request.method === "HEAD") && !FILE_OR_API.test(path);
    if (!isPage) throw new Fault(404, "not_found", "There is nothing at that address.");
    return sendPage(request, reply);
  });
}

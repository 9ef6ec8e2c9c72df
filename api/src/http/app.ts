import { once } from "node:events";
import compress from "@fastify/compress";
import cors from "@fastify/cors";
import rateLimit from "@fastify/rate-limit";
import Fastify, { LogController, type FastifyInstance } from "fastify";
import { validatorCompiler } from "fastify-type-provider-zod";
import { Redis } from "ioredis";
import { Fault } from "../fault";
import { capPaidCalls } from "../paid-calls";
import { createRecipeSearch } from "../recipes";
import { createScanner, type Progress } from "../scanners";
import type { Settings } from "../settings";
import { answerBrokenRequest, answerWithFault } from "./fault-replies";
import { logOutcome, privateLogger, type LogSink } from "./logging";
import { addRecipesRoute } from "./recipes-route";
import { addScanRoute } from "./scan-route";
import { addWebApp } from "./web-app";

async function connectRedis(app: FastifyInstance, url: string): Promise<Redis> {
  // Requests must not wait for a Redis that is down.
  const redis = new Redis(url, { enableOfflineQueue: false, commandTimeout: 500 });
  redis.on("error", (err: Error) => app.log.error({ err }, "Redis is not answering"));
  app.addHook("onClose", async () => redis.disconnect());
  await once(redis, "ready").catch(() => undefined);
  return redis;
}

/** Without this, a client's keep-alive would hold a stopping server open after its last answer. */
function hangUpWhenClosing(app: FastifyInstance) {
  app.addHook("onResponse", async () => {
    if (!app.server.listening) app.server.closeIdleConnections();
  });
}

interface Observers {
  onProgress?: (progress: Progress) => void;
  logSink?: LogSink;
}

export async function buildApp(settings: Settings, { onProgress, logSink }: Observers = {}) {
  const { uploadMs } = settings.timeouts;
  const app = Fastify({
    logger: privateLogger(settings.logLevel, logSink),
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: settings.trustedProxies,
    requestTimeout: uploadMs,
    http: { headersTimeout: uploadMs, connectionsCheckingInterval: 1000 },
    return503OnClosing: false,
    clientErrorHandler: answerBrokenRequest,
    frameworkErrors: answerWithFault,
  });
  app.setValidatorCompiler(validatorCompiler);
  app.setErrorHandler(answerWithFault);
  app.removeContentTypeParser("text/plain");
  app.addHook("onRequest", async (_request, reply) => {
    reply.headers({
      "cache-control": "no-store",
      "x-content-type-options": "nosniff",
      "referrer-policy": "no-referrer",
    });
  });
  app.addHook("onResponse", logOutcome);
  hangUpWhenClosing(app);

  const redis = settings.redisUrl ? await connectRedis(app, settings.redisUrl) : undefined;
  await app.register(cors, { origin: settings.corsOrigins, exposedHeaders: ["retry-after"] });
  await app.register(compress, { encodings: ["br", "gzip"], globalDecompression: false });
  await app.register(rateLimit, {
    global: false,
    max: settings.rateLimitPerMinute,
    redis,
    nameSpace: "fridge-planner:rate:",
    skipOnError: true,
    errorResponseBuilder: () => new Fault(429, "rate_limited", "That's a lot at once. Wait a minute and try again."),
  });

  const payForCall = capPaidCalls(settings.paidCallsPerDay, redis);
  const scanner = createScanner(settings, { onProgress, payForCall, onTrouble: news => app.log.error(news) });
  app.addHook("onClose", () => scanner.close());
  app.get("/health", async () => {
    scanner.assertReady();
    return { status: "ok" };
  });
  addScanRoute(app, scanner, settings.timeouts.scanMs);
  addRecipesRoute(app, createRecipeSearch(settings, payForCall), settings.timeouts.providerMs);
  await addWebApp(app, settings);
  return { app, scanner };
}

import { fileURLToPath } from "node:url";
import { publicAddress, SCAN_LIMITS } from "@fridge/core";
import envPaths from "env-paths";
import { z } from "zod";

export const USER_CACHE_DIR = envPaths("fridge-planner", { suffix: "" }).cache;
export const BUNDLED_WEB_DIR = fileURLToPath(new URL("../../mobile/dist", import.meta.url));

const whole = (min: number, max = Number.MAX_SAFE_INTEGER) =>
  z.coerce.number("must be a whole number").int("must be a whole number").min(min).max(max);
const webAddress = z.url({ protocol: /^https?$/, error: "must be an http:// or https:// address" });
const commaList = z.string().transform(list => list.split(",").map(entry => entry.trim()));
const oneOf = <const Choices extends readonly string[]>(choices: Choices) =>
  z.string().toLowerCase().pipe(z.enum(choices));
const proxyAddress = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()], "must list IP addresses or CIDR ranges");

const environmentSchema = z
  .object({
    PORT: whole(0, 65_535).default(3000),
    // Not HOST, which some shells set to the machine's name.
    LISTEN_HOST: z.string().default("0.0.0.0"),
    WEB_DIR: z.string().default(BUNDLED_WEB_DIR),
    PUBLIC_URL: z
      .string()
      .transform(publicAddress)
      .pipe(z.string("must be an address on the internet with no path, such as https://fridge.example.com"))
      .optional(),
    LOG_LEVEL: oneOf(["silent", "error", "warn", "info"]).default("warn"),
    MODEL_CACHE_DIR: z.string().default(USER_CACHE_DIR),
    HF_ENDPOINT: webAddress.optional(),
    SCAN_STAND_IN: oneOf(["fixed", "malformed", "slow", "error"]).optional(),
    VISION_URL: webAddress.optional(),
    VISION_MODEL: z.string().optional(),
    VISION_API_KEY: z.string().optional(),
    VISION_CONCURRENCY: whole(1).default(8),
    SPOONACULAR_API_KEY: z.string().optional(),
    SPOONACULAR_URL: webAddress.default("https://api.spoonacular.com"),
    // A search costs 1 point and 0.11 a result, so 36 results allow ten searches on the free plan's 50 points.
    SPOONACULAR_RESULTS: whole(1, 100).default(36),
    RATE_LIMIT_PER_MINUTE: whole(1).default(60),
    PAID_CALLS_PER_DAY: whole(0).default(500),
    REDIS_URL: z.url({ protocol: /^rediss?$/, error: "must be a redis:// or rediss:// address" }).optional(),
    TRUST_PROXY: commaList.pipe(z.array(proxyAddress)).default([]),
    CORS_ORIGINS: commaList.pipe(z.array(webAddress.transform(address => new URL(address).origin))).default([]),
  })
  .refine(env => !env.VISION_URL || env.VISION_MODEL, { path: ["VISION_MODEL"], error: "is needed with VISION_URL" })
  .refine(env => !env.VISION_MODEL || env.VISION_URL, { path: ["VISION_URL"], error: "is needed with VISION_MODEL" });

/** Reads every setting, or throws an error that names each wrong one. A blank variable counts as unset. */
export function readSettings(variables: Record<string, string | undefined>) {
  const given = Object.entries(variables).map(([name, value]) => [name, value?.trim() || undefined]);
  const parsed = environmentSchema.safeParse(Object.fromEntries(given));
  if (!parsed.success) {
    throw new Error(parsed.error.issues.map(({ path, message }) => `${String(path[0])}: ${message}`).join("\n"));
  }
  const env = parsed.data;
  return {
    port: env.PORT,
    host: env.LISTEN_HOST,
    webDir: env.WEB_DIR,
    publicUrl: env.PUBLIC_URL,
    logLevel: env.LOG_LEVEL,
    modelCacheDir: env.MODEL_CACHE_DIR,
    modelHubUrl: env.HF_ENDPOINT,
    standIn: env.SCAN_STAND_IN,
    endpoint:
      env.VISION_URL && env.VISION_MODEL
        ? { url: env.VISION_URL, model: env.VISION_MODEL, key: env.VISION_API_KEY, slots: env.VISION_CONCURRENCY }
        : undefined,
    spoonacular: env.SPOONACULAR_API_KEY
      ? { url: env.SPOONACULAR_URL, key: env.SPOONACULAR_API_KEY, maxResults: env.SPOONACULAR_RESULTS }
      : undefined,
    rateLimitPerMinute: env.RATE_LIMIT_PER_MINUTE,
    paidCallsPerDay: env.PAID_CALLS_PER_DAY,
    redisUrl: env.REDIS_URL,
    trustedProxies: env.TRUST_PROXY,
    corsOrigins: env.CORS_ORIGINS,
    // A scan ends just before the app gives up, so that the user is told why.
    timeouts: { uploadMs: SCAN_LIMITS.timeoutMs, scanMs: SCAN_LIMITS.timeoutMs - 1000, providerMs: 8000 },
  };
}

export type Settings = ReturnType<typeof readSettings>;

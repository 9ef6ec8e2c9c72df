import { expect, test } from "vitest";
import { readSettings } from "../../src/settings";

test("with nothing set, the embedded model scans, no proxy or other site is trusted, and paid calls are capped", () => {
  expect(readSettings({ VISION_URL: " ", PORT: "" })).toMatchObject({
    port: 3000,
    standIn: undefined,
    endpoint: undefined,
    spoonacular: undefined,
    trustedProxies: [],
    corsOrigins: [],
    paidCallsPerDay: 500,
  });
});

test("case and stray spaces are forgiven", () => {
  const settings = readSettings({
    SCAN_STAND_IN: " Fixed ",
    TRUST_PROXY: "127.0.0.1, 10.0.0.0/8",
    CORS_ORIGINS: "http://localhost:8081/",
  });
  expect(settings).toMatchObject({
    standIn: "fixed",
    trustedProxies: ["127.0.0.1", "10.0.0.0/8"],
    corsOrigins: ["http://localhost:8081"],
  });
});

test.each([
  [{ PORT: "eighty" }, "PORT"],
  [{ SCAN_STAND_IN: "yes" }, "SCAN_STAND_IN"],
  [{ VISION_URL: "localhost:8080", VISION_MODEL: "m" }, "VISION_URL"],
  [{ VISION_URL: "http://localhost:8080/v1" }, "VISION_MODEL"],
  [{ VISION_MODEL: "m" }, "VISION_URL"],
  [{ TRUST_PROXY: "true" }, "TRUST_PROXY"],
  [{ CORS_ORIGINS: "*" }, "CORS_ORIGINS"],
  [{ PAID_CALLS_PER_DAY: "-1" }, "PAID_CALLS_PER_DAY"],
  [{ REDIS_URL: "localhost" }, "REDIS_URL"],
  [{ PUBLIC_URL: "http://192.168.1.20:3000" }, "PUBLIC_URL"],
  [{ PUBLIC_URL: "https://example.com/fridge" }, "PUBLIC_URL"],
])("%j is refused by name", (env, name) => {
  expect(() => readSettings(env)).toThrow(new RegExp(`^${name}: `));
});

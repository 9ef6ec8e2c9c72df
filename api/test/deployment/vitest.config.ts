import { defineConfig } from "vitest/config";

// These need other servers, or a registry and several minutes, so they are named apart from what `npm test` runs.
export default defineConfig({
  test: { include: ["api/test/deployment/*.check.ts"], testTimeout: 1_200_000, hookTimeout: 120_000 },
});

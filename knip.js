import { readFileSync } from "node:fs";

// The root repeats the backend's dependencies, so that the packed command installs them.
const packed = Object.keys(JSON.parse(readFileSync("package.json", "utf8")).dependencies);

export default {
  workspaces: {
    ".": { entry: ["bench/*.bench.ts", "eval/*.ts"], ignoreDependencies: packed },
    core: { includeEntryExports: true },
    api: { entry: ["scripts/*.ts", "test/deployment/*.check.ts"], ignoreBinaries: ["openssl"] },
    mobile: {
      entry: [
        "app/**/*.tsx",
        "src/**/*.web.{ts,tsx}",
        "src/**/workers/*-decoder.ts",
        "plugins/*.ts",
        "web/*",
        "bench/*.ts",
      ],
    },
  },
};

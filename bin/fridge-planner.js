#!/usr/bin/env node
// tsx would keep compiled copies of this program in the temporary folder, for very little gain.
process.env.TSX_DISABLE_CACHE = "1";
const { register } = await import("tsx/esm/api");

// The tsconfig of whatever folder the user is in must not change how this program is read.
register({ tsconfig: false });
await import("../api/src/cli/index.ts");

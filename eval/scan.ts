// Scores the configured scanner on labelled photos: npx tsx eval/scan.ts DIR [--json FILE]
// DIR holds the photos, labels.json and, if wanted, accepted-names.json. docs/scanner.md describes them.
import { readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { parseArgs } from "node:util";
import { householdOf } from "@fridge/core";
import { preparePhoto } from "../api/src/photo";
import { createScanner } from "../api/src/scanners";
import { readSettings } from "../api/src/settings";
import { accuracy, namesOf, reliability, type Scanned, share } from "./scan/figures";
import { type Label, readLabelledFolder } from "./scan/labels";
import { mark } from "./scan/marking";

const { values: options, positionals } = parseArgs({ options: { json: { type: "string" } }, allowPositionals: true });
const [folder] = positionals;
if (!folder) throw new Error("Usage: npx tsx eval/scan.ts DIR [--json FILE]");
const { labels, accepted } = readLabelledFolder(folder);
const scanner = createScanner(readSettings(process.env));

async function scan(label: Label, path: string) {
  const started = performance.now();
  const reply = await scanner
    .scan(await preparePhoto(readFileSync(path)), householdOf())
    .catch((error: Error) => void console.error(`${label.file}: ${error.message}`));
  const seconds = (performance.now() - started) / 1000;
  return { file: label.file, ...mark(namesOf(reply?.items), label, accepted), seconds, reply, label };
}

const results: (Scanned & { seconds: number })[] = [];
try {
  await scanner.ready;
  for (const label of labels) {
    results.push(await scan(label, join(folder, label.file)));
    if (options.json) writeFileSync(options.json, JSON.stringify(results, null, 1));
  }
} finally {
  await scanner.close();
}

const fridges = results.filter(({ label }) => label.isFridge);
const home = fridges.filter(({ label }) => label.kind === "home");
console.table({ "all fridges": accuracy(fridges, accepted), home: accuracy(home, accepted) });
console.table(reliability(fridges, accepted));
const right = results.filter(({ reply, label }) => reply?.isFridge === label.isFridge);
console.log(`Fridge or not: ${share(right.length, results.length)}`);
console.log(`Fridges with a caution: ${share(fridges.filter(({ reply }) => reply?.caution).length, fridges.length)}`);
const seconds = fridges.map(result => result.seconds).sort((a, b) => a - b);
console.log(`Median seconds for a fridge: ${seconds[Math.floor(seconds.length / 2)]?.toFixed(2)}`);

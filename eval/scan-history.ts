// What household history adds to recorded scans: npx tsx eval/scan-history.ts DIR FILE
// FILE is what eval/scan.ts wrote for DIR. The households are simulated, as docs/scanner.md describes.
import { createHash } from "node:crypto";
import { applyHistory, type FoodHistory, rateFridge } from "@fridge/core";
import sortBy from "lodash/sortBy";
import times from "lodash/times";
import uniq from "lodash/uniq";
import { accuracy, namesOf } from "./scan/figures";
import { readLabelledFolder } from "./scan/labels";
import { mark } from "./scan/marking";
import { readRecordedFridges } from "./scan/recorded";

const HOUSEHOLDS_PER_FRIDGE = 20;
/** `known` and `removed` are shares of the foods present and of the scan's mistakes. `gone` is a number of foods. */
const HISTORIES = {
  none: { known: 0, gone: 0, removed: 0 },
  "a few weeks": { known: 0.3, gone: 6, removed: 0 },
  months: { known: 0.6, gone: 12, removed: 0 },
  "months, and a varied diet": { known: 0.6, gone: 30, removed: 0 },
  "months, and removals": { known: 0.6, gone: 12, removed: 0.3 },
  "another household's": { known: 0, gone: 20, removed: 0 },
};
/** A food that is there today was sometimes a mistake before: this many times as often as today's mistakes were. */
const REMOVED_THOUGH_PRESENT = 0.2;

const [folder, file] = process.argv.slice(2);
if (!folder || !file) throw new Error("Usage: npx tsx eval/scan-history.ts DIR FILE");
const { labels, accepted } = readLabelledFolder(folder);
const fridges = readRecordedFridges(file, labels);
const draw = (...key: unknown[]) => createHash("sha256").update(key.join()).digest().readUInt32LE() / 2 ** 32;

function simulate({ label, reply }: (typeof fridges)[number], kind: typeof HISTORIES.none, household: number) {
  const random = (...key: unknown[]) => draw(label.file, household, ...key);
  const isAbsent = (name: string) => mark([name], label, accepted).wrong.length > 0;
  // Drawn by how often other fridges hold them, so these are the common foods that the scanner is readiest to imagine.
  const elsewhere = labels.flatMap(other => other.items).map((name, at) => ({ name, order: random("gone", at) }));
  const gone = uniq(sortBy(elsewhere, "order").map(({ name }) => name))
    .filter(isAbsent)
    .slice(0, kind.gone);
  const known = [...label.items.filter(name => random("known", name) < kind.known), ...gone];

  const historyOf = (name: string): FoodHistory => {
    const removedShare = kind.removed * (isAbsent(name) ? 1 : REMOVED_THOUGH_PRESENT);
    const wasRemoved = namesOf(reply.items).includes(name) && random("removed", name) < removedShare;
    const oneToThree = 1 + Math.floor(3 * random("times", name));
    return { confirmed: known.includes(name) ? oneToThree : 0, bought: 0, removed: wasRemoved ? oneToThree : 0 };
  };
  const sighting = applyHistory(reply, historyOf);
  return { label, reply: { ...sighting, ...rateFridge(sighting.items) } };
}

const table: Record<string, object> = {};
for (const [title, kind] of Object.entries(HISTORIES)) {
  const scans = fridges.flatMap(fridge => times(HOUSEHOLDS_PER_FRIDGE, household => simulate(fridge, kind, household)));
  const home = scans.filter(({ label }) => label.kind === "home");
  table[title] = accuracy(scans, accepted);
  table[`${title} (home)`] = accuracy(home, accepted);
}
console.table(table);

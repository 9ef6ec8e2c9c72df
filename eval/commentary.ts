// Prints the material, or commentaries for someone to read, or measures them. docs/scoring.md has the commands.
import { parseArgs } from "node:util";
import { everyJoke } from "./commentary/material";
import { printMeasures } from "./commentary/measures";
import { readFridges, writeFor } from "./commentary/samples";

const { values, positionals } = parseArgs({ allowPositionals: true, options: { material: { type: "boolean" } } });
const [path, count = "0", seed = "1"] = positionals;

if (values.material) {
  for (const { roles, tellings } of everyJoke()) console.log(`${roles.join(" + ")}\t${tellings.at(-1)?.text}`);
} else if (!path) {
  throw new Error("Give --material, a folder that holds labels.json, or a file from eval/scan.ts --json.");
} else if (Number(count) > 0) {
  for (const [turn, { items, diets, written }] of writeFor(readFridges(path), Number(count), Number(seed)).entries()) {
    const seen = items.map(({ name }) => name).join(", ") || "nothing";
    console.log(`${turn + 1}. Seen: ${seen}. Diets: ${diets.join(", ") || "none"}.\n   ${written.commentary}\n`);
  }
} else {
  printMeasures(readFridges(path));
}

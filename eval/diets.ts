// Scores the diet check on labelled ingredient names: npx tsx eval/diets.ts DIR [--misses]
// DIR holds ingredients.tsv, with a name column and a yes / no / depends column for each diet.
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { householdOf, readFood, suitability, type Diet } from "@fridge/core";

const COLUMNS: [column: string, diet: Diet][] = [
  ["vegetarian", "vegetarian"],
  ["vegan", "vegan"],
  ["pescatarian", "pescatarian"],
  ["glutenFree", "gluten-free"],
  ["paleo", "paleo"],
];

const [folder, option] = process.argv.slice(2);
if (!folder) throw new Error("Usage: npx tsx eval/diets.ts DIR [--misses]");

const [header = [], ...rows] = readFileSync(join(folder, "ingredients.tsv"), "utf8")
  .trim()
  .split(/\r?\n/)
  .map(line => line.split("\t"));

const cases = rows.flatMap(row =>
  COLUMNS.map(([column, diet]) => {
    const name = row[header.indexOf("name")] ?? "";
    const { fit } = suitability(readFood(name, "recipe"), householdOf({ diets: [diet] }));
    return { name, diet, label: row[header.indexOf(column)], verdict: fit };
  }),
);

function share(group: typeof cases, label: string, counts: (verdict: string) => boolean): string {
  const labelled = group.filter(entry => entry.label === label);
  const count = labelled.filter(entry => counts(entry.verdict)).length;
  return `${((100 * count) / labelled.length).toFixed(1)}% (${count}/${labelled.length})`;
}

const figures = (group: typeof cases) => ({
  leaks: share(group, "no", verdict => verdict !== "no"),
  "over-blocks": share(group, "yes", verdict => verdict === "no"),
  "plainly yes": share(group, "yes", verdict => verdict === "yes"),
  "depends called yes": share(group, "depends", verdict => verdict === "yes"),
});

console.table({
  ...Object.fromEntries(COLUMNS.map(([, diet]) => [diet, figures(cases.filter(entry => entry.diet === diet))])),
  all: figures(cases),
});
if (option === "--misses") {
  for (const { name, diet, label, verdict } of cases) {
    if (label !== verdict) console.log(`${name}: ${diet} is labelled ${label}, judged ${verdict}`);
  }
}

// Scores the allergy check on labelled ingredient names: npm run eval:allergies -- FILE [--misses]
// FILE is tab-separated, with the columns name, contains and often. The last two are comma lists of allergens.
import { readFileSync } from "node:fs";
import { ALLERGIES, householdOf, suitability, type Recipe } from "@fridge/core";

const [file, option] = process.argv.slice(2);
if (!file) throw new Error("Usage: npm run eval:allergies -- FILE [--misses]");

const [header = [], ...rows] = readFileSync(file, "utf8")
  .split(/\r?\n/)
  .filter(Boolean)
  .map(line => line.split("\t"));

const recipeOf = (name: string): Recipe => ({
  id: 1,
  title: "",
  ingredients: [{ name, original: name, amount: 0, unit: "", aisle: null }],
  steps: [],
  cuisines: [],
  claimedDiets: [],
  ...{ imageUrl: null, readyInMinutes: null, servings: null, sourceName: null, sourceUrl: null },
  ...{ kcal: null, proteinG: null, carbsG: null, netCarbsG: null, fatG: null },
});

const cases = rows.flatMap(row => {
  const cell = (column: string) => row[header.indexOf(column)] ?? "";
  const recipe = recipeOf(cell("name"));
  return ALLERGIES.map(allergy => {
    const label = ["contains", "often"].find(column => cell(column).split(/,\s*/).includes(allergy)) ?? "safe";
    const { fit } = suitability(recipe, householdOf({ allergies: [allergy] }));
    return { name: cell("name"), allergy, label, fit };
  });
});

function share(group: typeof cases, label: string, fits: string[]): string {
  const labelled = group.filter(entry => entry.label === label);
  const count = labelled.filter(({ fit }) => fits.includes(fit)).length;
  return labelled.length > 0 ? `${((100 * count) / labelled.length).toFixed(1)}% (${count}/${labelled.length})` : "-";
}

const figures = (group: typeof cases) => ({
  "contains: refused": share(group, "contains", ["no"]),
  "contains: unmarked": share(group, "contains", ["yes"]),
  "often: refused or marked": share(group, "often", ["no", "depends"]),
  "safe: refused": share(group, "safe", ["no"]),
  "safe: marked": share(group, "safe", ["depends"]),
});

console.table({
  ...Object.fromEntries(ALLERGIES.map(allergy => [allergy, figures(cases.filter(entry => entry.allergy === allergy))])),
  all: figures(cases),
});
if (option === "--misses") {
  for (const { name, allergy, label, fit } of cases) {
    const isMiss = label === "contains" ? fit !== "no" : fit === (label === "often" ? "yes" : "no");
    if (isMiss) console.log(`${name}: ${allergy} is labelled ${label}, judged ${fit}`);
  }
}

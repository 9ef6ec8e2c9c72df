// How many fridges get three or more house dinners tonight, with the default cupboard.
//   npx tsx eval/tonight.ts PHOTOS_DIR [SCANS_JSON]
// PHOTOS_DIR holds labels.json. SCANS_JSON is the scanner's output for those photos, in the same shape.
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { DIETS, householdOf, kitchenAfterScan, pickTonight, toRecipe, type Diet } from "@fridge/core";
import { program } from "commander";
import { z } from "zod";
import { houseRecipes } from "../api/src/cookbook";

const STOCKED_ITEMS = 5;
const ENOUGH_MEALS = 3;

const photosSchema = z.array(
  z.object({ file: z.string(), items: z.array(z.object({ name: z.string() })).default([]) }),
);
const recipes = houseRecipes().map(toRecipe);

function readFridges(path: string): Map<string, string[]> {
  const photos = photosSchema.parse(JSON.parse(readFileSync(path, "utf8")));
  return new Map(photos.map(({ file, items }) => [file, items.map(({ name }) => name)]));
}

function measure(fridges: readonly string[][], diets: readonly Diet[]) {
  const menus = fridges.map(fridge =>
    pickTonight({ recipes, kitchen: kitchenAfterScan(fridge, householdOf({ diets }), 0), cooked: [], now: 0 }),
  );
  const share = (passing: readonly unknown[]) =>
    `${passing.length}/${menus.length} (${Math.round((100 * passing.length) / menus.length)}%)`;
  return {
    diet: diets.join() || "none",
    "3+ meals": share(menus.filter(meals => meals.length >= ENOUGH_MEALS)),
    "1+ meal": share(menus.filter(meals => meals.length > 0)),
    "1+ with nothing missing": share(menus.filter(meals => meals.some(({ missing }) => missing.length === 0))),
  };
}

function report(heading: string, fridges: readonly string[][]) {
  console.log(heading);
  console.table([[], ...DIETS.map(diet => [diet])].map(diets => measure(fridges, diets)));
}

const [folder = "", scansPath] = program.argument("<photos-dir>").argument("[scans-json]").parse().args;
const stocked = [...readFridges(join(folder, "labels.json"))].filter(([, items]) => items.length >= STOCKED_ITEMS);
report(
  `Fridges with ${STOCKED_ITEMS} or more labelled items, from the labels`,
  stocked.map(([, items]) => items),
);
if (scansPath) {
  const scans = readFridges(scansPath);
  report(
    "The same fridges, from the scanner's output",
    stocked.map(([file]) => scans.get(file) ?? []),
  );
}

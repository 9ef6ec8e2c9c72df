// Scores the list's rules on a folder of cases, or prints the shared text of some weeks to be read as a shopper would.
//   npx tsx eval/list.ts CASES_DIR
//   npx tsx eval/list.ts --weeks 20 [--us] [--diet vegan] [RECIPES_JSONL]   (the cookbook when no file is given)
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { parseArgs } from "node:util";
import {
  aisleFor,
  AISLES,
  buildList,
  covers,
  DEFAULT_CUPBOARD,
  DIETS,
  EMPTY_LIST_RECORD,
  fillWeek,
  providerRecipeSchema,
  readFood,
  shareText,
  toRecipe,
  totalUp,
  type Ingredient,
  type Recipe,
  type Total,
} from "@fridge/core";
import { houseRecipes } from "../api/src/cookbook";

const { values, positionals } = parseArgs({
  allowPositionals: true,
  options: { weeks: { type: "string" }, us: { type: "boolean" }, diet: { type: "string", multiple: true } },
});

const linesIn = (file: string) => readFileSync(file, "utf8").trim().split(/\r?\n/);

function report<Case>(title: string, cases: Case[], isRight: (one: Case) => boolean): void {
  const wrong = cases.filter(one => !isRight(one));
  const right = cases.length - wrong.length;
  console.log(`${title}: ${right}/${cases.length} (${((100 * right) / cases.length).toFixed(1)}%)`);
  for (const one of wrong) console.log(`  ${JSON.stringify(one)}`);
}

function isSameTotal(ours: Total, wanted: Total): boolean {
  const isClose = (field: "grams" | "ml" | "count") =>
    Math.abs((ours[field] ?? 0) - (wanted[field] ?? 0)) <= 0.02 * (wanted[field] ?? 0);
  return (
    isClose("grams") &&
    isClose("ml") &&
    isClose("count") &&
    ours.unmeasured === wanted.unmeasured &&
    ours.countUnit === wanted.countUnit &&
    ours.buy === (wanted.buy ?? ours.buy)
  );
}

function scoreCases(folder: string): void {
  const read = (name: string) => JSON.parse(readFileSync(join(folder, name), "utf8"));
  const pairs: { seen: string; needed: string; owned: boolean }[] = read("owned.json");
  const isMatched = ({ seen, needed, owned }: (typeof pairs)[number]) => covers(seen, needed) === owned;
  report(
    "Not owned, and kept on the list",
    pairs.filter(({ owned }) => !owned),
    isMatched,
  );
  report(
    "Owned, and recognised",
    pairs.filter(({ owned }) => owned),
    isMatched,
  );

  const merges: { ingredients: Ingredient[]; lines: number; totals: Total[] }[] = read("merge.json");
  report("Merges right", merges, ({ ingredients, lines, totals }) => {
    const ours = totalUp(ingredients);
    const isMet = (wanted: Total) => ours.some(total => covers(wanted.name, total.name) && isSameTotal(total, wanted));
    return ours.length === lines && totals.every(isMet);
  });

  const names = linesIn(join(folder, "ingredients.tsv"))
    .slice(1)
    .map(row => row.split("\t").slice(0, 3));
  report("Aisles right", names, ([name = "", listed, aisle]) => {
    return aisleFor(readFood(name, "recipe"), listed === "(not in corpus)" ? null : listed) === aisle;
  });
}

function mainCoursesIn(file: string): Recipe[] {
  const records = linesIn(file).flatMap(row => providerRecipeSchema.safeParse(JSON.parse(row)).data ?? []);
  return records.filter(({ dishTypes }) => dishTypes.includes("main course")).map(toRecipe);
}

function printWeeks(count: number, recipes: Recipe[]): void {
  const diets = DIETS.filter(diet => values.diet?.includes(diet));
  const kitchen = { fridge: ["egg", "milk", "butter", "carrot", "ketchup"], cupboard: DEFAULT_CUPBOARD, diets };
  let unused = recipes;
  for (let week = 1; week <= count; week += 1) {
    const dinners = fillWeek([], { recipes: unused, kitchen, cuisines: [], cooked: [], now: 0 }, week);
    unused = unused.filter(recipe => !dinners.some(dinner => dinner.recipe === recipe));
    const system = values.us ? "us" : "metric";
    const list = buildList({ dinners, kitchen, system, cookedIds: new Set(), record: EMPTY_LIST_RECORD });
    console.log(`=== ${dinners.map(({ recipe }) => recipe.title).join(" / ")}`);
    console.log(`${shareText(list, { weekStart: "2027-01-04", diets, aisles: AISLES })}\n`);
  }
}

const [path] = positionals;
if (values.weeks) printWeeks(Number(values.weeks), path ? mainCoursesIn(path) : houseRecipes().map(toRecipe));
else if (path) scoreCases(path);
else throw new Error("Name a folder of cases, or pass --weeks and a number.");

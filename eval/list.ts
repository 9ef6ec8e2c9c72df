// Scores the list on a folder of cases, or prints the shared text of some weeks to be read as a shopper would.
//   npx tsx eval/list.ts CASES_DIR
//   npx tsx eval/list.ts --weeks 20 [--seed 1] [--us] [--diet vegan] [--sources] [RECIPES_JSONL]   (the cookbook when no file is given)
import { readFileSync } from "node:fs";
import { join } from "node:path";
import {
  AISLES,
  buildKitchen,
  buildList,
  datedDinners,
  DEFAULT_CUPBOARD,
  DIETS,
  fillWeek,
  householdOf,
  linesOf,
  NO_BALANCE,
  providerRecipeSchema,
  purchaseFor,
  readFood,
  readUnit,
  shareText,
  toRecipe,
  type Dinner,
  type Household,
  type ListLine,
  type ProviderRecipe,
  type Recipe,
} from "@fridge/core";
import { Option, program } from "commander";
import pickBy from "lodash/pickBy";
import { houseRecipes } from "../api/src/cookbook";

const WEEK = "2027-01-04";
const MONDAY = new Date(`${WEEK}T09:00`).getTime();

/** The kitchen on Monday morning, straight after a scan and a plan. */
function kitchenFor(planned: readonly Dinner[], seen: string[], cupboard: readonly string[], household: Household) {
  const slots = planned.map(dinner => ({ ...dinner, plannedAt: MONDAY }));
  const scans = [{ id: "scan", at: MONDAY, seen, confirmed: [] }];
  const history = {
    balance: NO_BALANCE,
    entries: [],
    scans,
    cooks: [],
    dinners: datedDinners(WEEK, slots, []),
    cupboard,
  };
  return buildKitchen(history, household, MONDAY);
}

type ProviderLine = ProviderRecipe["extendedIngredients"][number];

/** The list for dinners of one provider line each, with no cupboard. */
function listFor(lines: ProviderLine[], seen: string[] = []) {
  const dinners = lines.map((line, day) => {
    const record = providerRecipeSchema.parse({ id: day + 1, title: "Dinner", extendedIngredients: [line] });
    return { day, recipe: toRecipe(record) };
  });
  return buildList(kitchenFor(dinners, seen, [], householdOf()));
}

const rowsIn = (file: string) => readFileSync(file, "utf8").trim().split(/\r?\n/);

function report<Case>(title: string, cases: Case[], isRight: (one: Case) => boolean): void {
  const wrong = cases.filter(one => !isRight(one));
  const right = cases.length - wrong.length;
  console.log(`${title}: ${right}/${cases.length} (${((100 * right) / cases.length).toFixed(1)}%)`);
  for (const one of wrong) console.log(`  ${JSON.stringify(one)}`);
}

function scoreOwned(pairs: { seen: string; needed: string; owned: boolean }[]): void {
  const answered = pairs.map(pair => {
    const { aisles, checks, have } = listFor([{ name: pair.needed }], [pair.seen]);
    return {
      ...pair,
      got: aisles.length > 0 ? "buy" : checks.length > 0 ? "check" : have.length > 0 ? "have" : "no line",
    };
  });
  const [owned, unowned] = [answered.filter(pair => pair.owned), answered.filter(pair => !pair.owned)];
  report("Not owned, and in an aisle", unowned, ({ got }) => got === "buy");
  report("Owned, and in no aisle", owned, ({ got }) => got === "have" || got === "check");
  console.log(`  of which to check at home: ${owned.filter(({ got }) => got === "check").length}`);
}

interface Total {
  name: string;
  grams?: number;
  ml?: number;
  count?: number;
  countUnit?: string;
  unmeasured?: true;
}

/** The cases total in the recipes' measures and the list in a shop's, so a case's cloves are first made into heads. */
function isTotal(line: ListLine, { name, grams, ml, count, countUnit = "", unmeasured }: Total, unstated: number) {
  const stated = { g: grams, ml, [readUnit(countUnit)?.measure ?? countUnit]: count, some: unmeasured && unstated };
  const { key, quantity } = purchaseFor(
    readFood(name, "recipe"),
    pickBy(stated, amount => amount !== undefined),
  );
  const ours = line.needed.total.quantity;
  const isClose = (measure: string) =>
    Math.abs((ours[measure] ?? 0) - (quantity[measure] ?? 0)) <= 0.02 * (quantity[measure] ?? 0);
  return line.key === key && Object.keys({ ...ours, ...quantity }).every(isClose);
}

function scoreMerges(merges: { ingredients: ProviderLine[]; lines: number; totals: Total[] }[]): void {
  report("Merges right", merges, ({ ingredients, lines, totals }) => {
    const ours = linesOf(listFor(ingredients));
    const unstated = ingredients.filter(({ unit }) => unit?.startsWith("serving")).length;
    return ours.length === lines && totals.every(total => ours.some(line => isTotal(line, total, unstated)));
  });
}

function scoreAisles(rows: string[]): void {
  const answered = rows.map(row => {
    const [name, listed, aisle] = row.split("\t");
    const list = listFor([{ name, aisle: listed === "(not in corpus)" ? null : listed }]);
    return { name, listed, aisle, got: list.aisles.map(({ aisle }) => aisle).join() || "no line" };
  });
  report("Aisles right", answered, ({ aisle, got }) => got === aisle);
}

function scoreCases(folder: string): void {
  const read = (name: string) => JSON.parse(readFileSync(join(folder, name), "utf8"));
  scoreOwned(read("owned.json"));
  scoreMerges(read("merge.json"));
  scoreAisles(rowsIn(join(folder, "ingredients.tsv")).slice(1));
}

function mainCoursesIn(file: string): Recipe[] {
  const records = rowsIn(file).flatMap(row => providerRecipeSchema.safeParse(JSON.parse(row)).data ?? []);
  return records.filter(({ dishTypes }) => dishTypes.includes("main course")).map(toRecipe);
}

function printWeeks(count: number, seed: number, recipes: Recipe[], household: Household, withSources: boolean): void {
  const kitchenWith = (dinners: Dinner[]) =>
    kitchenFor(dinners, ["egg", "milk", "butter", "carrot", "ketchup"], DEFAULT_CUPBOARD, household);
  let unused = recipes;
  for (let week = seed; week < seed + count; week += 1) {
    const dinners = fillWeek([], { recipes: unused, kitchen: kitchenWith([]), cooked: [], now: MONDAY }, week);
    unused = unused.filter(recipe => !dinners.some(dinner => dinner.recipe === recipe));
    const list = buildList(kitchenWith(dinners));
    const sourced = linesOf(list).map(
      ({ aisle, text, need, uses }) =>
        `${aisle}: ${text}${need ? ` (need ${need})` : ""} <= ${uses.map(use => use.wording).join(" | ")}`,
    );
    console.log(`=== ${dinners.map(({ recipe }) => recipe.title).join(" / ")}`);
    console.log(
      `${withSources ? sourced.join("\n") : shareText(list, { weekStart: WEEK, diets: household.diets, aisles: AISLES })}\n`,
    );
  }
}

program
  .argument("[path]", "a folder of cases, or with --weeks a file of provider recipes")
  .option("--weeks <count>", "print this many weeks' lists")
  .option("--seed <number>", "the first week's seed", "1")
  .option("--us", "in US units")
  .option("--sources", "print each line with the recipe lines behind it")
  .addOption(new Option("--diet <diets...>").choices(DIETS))
  .parse();
const [path] = program.args;
const { weeks, seed, us, sources, diet } = program.opts();
const household = householdOf({ diets: diet, units: us ? "us" : "metric" });
if (weeks)
  printWeeks(
    Number(weeks),
    Number(seed),
    path ? mainCoursesIn(path) : houseRecipes().map(toRecipe),
    household,
    sources,
  );
else if (path) scoreCases(path);
else program.error("Name a folder of cases, or pass --weeks and a number.");

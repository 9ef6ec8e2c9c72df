import sortBy from "lodash/sortBy";
import sumBy from "lodash/sumBy";
import uniqBy from "lodash/uniqBy";
import type { Household } from "../household";
import { readFood, type FoodRef } from "../reading";
import type { Recipe } from "../recipes";
import { answer, asStocked, stockOf, type Answer, type Stock } from "./answers";
import { startOfDay } from "./days";
import { entriesOf, type Entry } from "./entries";
import { factsIn, type Balance, type KitchenHistory } from "./facts";
import { changed, packsFor, surePacks, type Lot } from "./lot";
import { needsOf } from "./needs";
import { newLot, stockOn } from "./stock";

/** A fridge photo shows no salt. Nothing beyond these is assumed. */
export const DEFAULT_CUPBOARD: readonly string[] = ["water", "salt", "black pepper", "cooking oil"];

interface DinnerAhead {
  date: number;
  recipe: Recipe;
  plannedAt: number;
  answers: readonly Answer[];
}

/** What the household has today, and how far that goes towards the dinners still to cook. */
export interface Kitchen {
  household: Household;
  today: number;
  entries: readonly Entry[];
  lots: readonly Lot[];
  stock: Stock;
  dinners: readonly DinnerAhead[];
  /** The ids of the recipes whose day has lately passed unmarked, and that were most likely eaten. */
  passedIds: ReadonlySet<number>;
  /** The time of the newest fact. */
  latestAt: number;
}

/** Buy, in answer to a check on one of these, holds for as long as its entry is kept. */
function alwaysHad({ cupboard, entries }: KitchenHistory): Lot[] {
  const short = entriesOf(entries, "said").flatMap(({ says, name }) => (says === "short" ? name : []));
  return cupboard.map(name => {
    const lot = newLot(readFood(name, "cupboard"), Infinity, {
      origin: "always",
      at: 0,
      sourceId: name,
      isFromScan: false,
    });
    return short.includes(lot.name) ? changed(lot, { isShort: true }) : lot;
  });
}

function planFor(stock: Stock, dinners: readonly Omit<DinnerAhead, "answers">[]): DinnerAhead[] {
  const inOrder = sortBy(dinners, "date");
  const answers = answer(stock, inOrder);
  return inOrder.map(({ date, recipe, plannedAt }, index) => ({
    date,
    recipe,
    plannedAt,
    answers: answers[index] ?? [],
  }));
}

export function buildKitchen(history: KitchenHistory, household: Household, now: number): Kitchen {
  const today = startOfDay(now);
  const { balance, entries } = history;
  const facts = factsIn(history, today);
  const lots = [...alwaysHad(history), ...stockOn(today, balance, facts, household)];
  const stock = stockOf(lots, entriesOf(entries, "fits"), household, today);
  const ahead = history.dinners.filter(({ date, isCooked }) => date >= today && !isCooked);
  const latestAt = entries.reduce((latest, { at }) => Math.max(latest, at), facts.at(-1)?.at ?? balance.at);
  const passedIds = new Set(facts.flatMap(fact => (fact.kind === "passed" ? fact.recipe.id : [])));
  return { household, today, entries, lots, stock, dinners: planFor(stock, ahead), passedIds, latestAt };
}

export const NO_BALANCE: Balance = { at: 0, lots: [] };

/** The kitchen of someone who has just scanned these foods, and done nothing else. */
export function kitchenAfterScan(
  seen: readonly string[],
  household: Household,
  now: number,
  cupboard = DEFAULT_CUPBOARD,
): Kitchen {
  const scans = [{ id: "scan", at: now, seen, confirmed: [] }];
  return buildKitchen({ balance: NO_BALANCE, entries: [], scans, cooks: [], dinners: [], cupboard }, household, now);
}

/** The one answer that every screen gives: for its own day if the recipe is planned, and else for today. */
export function answersFor(recipe: Recipe, { dinners, stock, today }: Kitchen): readonly Answer[] {
  const planned = dinners.find(dinner => dinner.recipe.id === recipe.id);
  return planned?.answers ?? answer(stock, [{ date: today, recipe }])[0] ?? [];
}

/** What the answers would be if the recipe took a day's place in the plan. */
export function answersOn(date: number, recipe: Recipe, { dinners, stock, today }: Kitchen): readonly Answer[] {
  const trial = { date: Math.max(date, today), recipe, plannedAt: Infinity };
  const plan = planFor(stock, [...dinners.filter(dinner => dinner.date !== date), trial]);
  return plan.find(dinner => dinner.recipe === recipe)?.answers ?? [];
}

export interface Borrowing {
  ref: FoodRef;
  /** The day of the dinner that would be left short. */
  date: number;
}

/** The first food that cooking an unplanned recipe would take from a planned dinner. */
export function borrowingFor(answers: readonly Answer[], { dinners }: Kitchen): Borrowing | undefined {
  if (dinners.some(dinner => dinner.answers === answers)) return undefined;
  const packsOf = (lot: Lot, among: readonly Answer[]) =>
    sumBy(among, ({ from, need }) => sumBy(from, drawn => (drawn.lot === lot ? drawn.share * packsFor(lot, need) : 0)));
  for (const { lot } of answers.flatMap(({ from }) => from).filter(({ lot }) => lot.heldFor.length > 0)) {
    let left = surePacks(lot) - packsOf(lot, answers);
    const short = dinners.find(dinner => (left -= packsOf(lot, dinner.answers)) < -0.05);
    if (short) return { ref: lot.ref, date: short.date };
  }
  return undefined;
}

/** The answers of one status, with each food once. */
export const withStatus = (status: Answer["status"], answers: readonly Answer[]): Answer[] =>
  uniqBy(
    answers.filter(one => one.status === status),
    ({ need }) => need.purchase.key,
  );

/** How many of a recipe's foods the kitchen has none of. It is quick, and never more than are missing. */
export function countAbsent(recipe: Recipe, { stock, household }: Kitchen): number {
  const absent = new Set<string>();
  for (const asked of needsOf(recipe, household)) {
    const need = asStocked(asked, stock);
    if (stock.serving(need).length === 0) absent.add(need.purchase.key);
  }
  return absent.size;
}

/** The name of every food that is there, the fridge's first. */
export const foodNamesIn = ({ lots }: Kitchen): string[] => [
  ...new Set(sortBy(lots, [({ place }) => place === "cupboard", "name"]).map(({ name }) => name)),
];

/** The time for a new fact. It is never before an earlier one, even if the clock has been set back. */
export const stampFor = ({ latestAt }: Kitchen, now: number): number => Math.max(now, latestAt + 1);

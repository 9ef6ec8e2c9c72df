import { advise, type BestSwap } from "../commentary/advice";
import { type Fridge, fridgeOf } from "../commentary/fridge";
import { isMemoryJoke, memoryOptions, type ScanHistory, SCANS_REMEMBERED } from "../commentary/memories";
import { namedIn } from "../commentary/mentions";
import { isEaten, suitsAnyFood, type Take, tellFoodJoke, tellFresh, type Told } from "../commentary/repertoire";
import { wordsFor } from "../commentary/write";
import type { Household } from "../household";
import type { Kitchen } from "../kitchen";
import { kindKey, takeStock } from "../scoring/stock";
import { atHomeFor } from "./at-home";
import type { Scan } from "./scan";

export interface ScanContext {
  household: Household;
  /** What came before the scan in question. */
  history: ScanHistory;
  kitchen?: Pick<Kitchen, "lots"> | undefined;
}

export const fridgeIn = (scan: Scan, { household, kitchen }: ScanContext): Fridge =>
  fridgeOf(scan, household, atHomeFor(scan, kitchen));

const TAKES_KEPT = 8;
const JOKES_KEPT = 40;
/** Scans with an ordinary joke between two that remember. */
const SCANS_BETWEEN_MEMORIES = 2;

/** Every take so far, true or not. A punchline that came from the backend is the first. */
export function takesOf({ takes, punchline, items }: Scan): Take[] {
  if (takes || !punchline) return takes ?? [];
  return [{ punchline, foods: namedIn(punchline, takeStock(items)).map(({ ref }) => kindKey(ref)) }];
}

/** Whether a take may be shown: its foods are there, and the household eats them or there is nothing better to tell. */
export function isTrue({ punchline, foods, minScore = 0 }: Take, fridge: Fridge, overall: number): boolean {
  const cast = foods.map(key => fridge.stock.find(({ ref }) => kindKey(ref) === key));
  if (foods.length === 0) return fridge.sure.length === 0;
  return (
    overall >= minScore && cast.every(food => food && (isEaten(food, fridge) || suitsAnyFood(punchline, food, fridge)))
  );
}

function nextJoke(scan: Scan, fridge: Fridge, history: ScanHistory, seed: string): Told {
  const [earlier, own] = [history.scans.slice(0, SCANS_REMEMBERED), scan.jokeIds ?? []];
  const told = [...earlier.map(({ jokeIds }) => jokeIds ?? []).reverse(), own].flat();
  const isDue = !earlier.slice(0, SCANS_BETWEEN_MEMORIES).some(({ jokeIds }) => isMemoryJoke(jokeIds?.[0]));
  // A return cannot wait its turn, and news that had to is the second take.
  const memories = own.some(isMemoryJoke)
    ? []
    : memoryOptions(fridge, history, Date.parse(scan.createdAt)).filter(({ kind }) =>
        own.length === 0 ? isDue || kind === "returned" : kind !== "streak",
      );
  return tellFresh(memories, told, seed) ?? tellFoodJoke(fridge, told, seed);
}

/** Scans from before the swap was kept as data get today's advice. */
const advised = (scan: Scan, fridge: Fridge): Scan & { bestSwap: BestSwap } =>
  scan.bestSwap ? { ...scan, bestSwap: scan.bestSwap } : { ...scan, ...advise(fridge, scan.id) };

export function showing(take: Take, scan: Scan, fridge: Fridge): Scan {
  const withAdvice = advised(scan, fridge);
  return { ...withAdvice, ...wordsFor(take, withAdvice.bestSwap, fridge) };
}

/** Tells one more joke and shows it. When the takes are full, the oldest that the user did not choose makes room. */
export function withNewTake(scan: Scan, fridge: Fridge, history: ScanHistory, seed: string): Scan {
  const { take, jokeId } = nextJoke(scan, fridge, history, seed);
  const earlier = takesOf(scan);
  const chosen = earlier[scan.chosenTake ?? 0] ?? take;
  const dropped = earlier.length < TAKES_KEPT ? undefined : earlier.find(other => other !== chosen);
  const takes = [...earlier.filter(other => other !== dropped && other.punchline !== take.punchline), take];
  return {
    ...showing(take, scan, fridge),
    takes,
    chosenTake: takes.includes(chosen) ? takes.indexOf(chosen) : takes.length - 1,
    jokeIds: [...(scan.jokeIds ?? []), jokeId].slice(-JOKES_KEPT),
  };
}

/** "Another take": a new joke, with the same advice. */
export function retellScan(scan: Scan, context: ScanContext, seed: number): Scan {
  const retold = withNewTake(scan, fridgeIn(scan, context), context.history, `${seed}`);
  return { ...retold, chosenTake: takesOf(retold).length - 1 };
}

/** The punchlines that the user can choose among, oldest first. The scan's own `punchline` is one of them. */
export function punchlinesOf(scan: Scan, household: Household): string[] {
  const fridge = fridgeOf(scan, household);
  return takesOf(scan).flatMap(take => (isTrue(take, fridge, scan.overall) ? take.punchline : []));
}

/** Goes back, or forward, to one of `punchlinesOf`. Any other text changes nothing. */
export function chooseTake(scan: Scan, punchline: string, household: Household): Scan {
  const [fridge, takes] = [fridgeOf(scan, household), takesOf(scan)];
  const take = takes.find(option => option.punchline === punchline && isTrue(option, fridge, scan.overall));
  return take ? { ...showing(take, scan, fridge), chosenTake: takes.indexOf(take) } : scan;
}

/** The joke and what follows it. Where the commentary does not open with a punchline, all of it is the joke. */
export function jokeAndTag({ commentary, punchline }: Scan): { joke: string; tag: string } {
  return punchline && commentary.startsWith(punchline)
    ? { joke: punchline, tag: commentary.slice(punchline.length).trim() }
    : { joke: commentary, tag: "" };
}

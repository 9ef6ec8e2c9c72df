import mapValues from "lodash/mapValues";
import once from "lodash/once";
import { suitability } from "../household";
import { mainsOf } from "../matching";
import { readFood } from "../reading";
import type { Recipe } from "../recipes";
import { overallScore } from "../scoring/rubric";
import { kindKey, takeStock } from "../scoring/stock";
import type { SeenItem } from "../wire";
import { type Fridge, holds } from "./fridge";
import type { Noun } from "./grammar";
import { castFor, parseJoke } from "./joke";
import { MEMORY_JOKES } from "./material/memories";
import { isEaten, type Option, starsOf } from "./repertoire";
import { nounFor, type Subject } from "./subjects";

/** How many earlier scans are remembered: two years of weekly ones. A cap keeps the cost flat. */
export const SCANS_REMEMBERED = 104;

interface EarlierScan {
  createdAt: string;
  overall: number;
  items: readonly SeenItem[];
  missing: readonly string[];
  title?: string | undefined;
  jokeIds?: readonly string[] | undefined;
}

export interface CookedDinner {
  at: number;
  recipe: Recipe;
}

export interface ScanHistory {
  /** Newest first. Only the first `SCANS_REMEMBERED` are read. */
  scans: readonly EarlierScan[];
  dinners?: readonly CookedDinner[] | undefined;
}

export type MemoryKind = keyof typeof MEMORY_JOKES;

/** Something true of this scan and the earlier ones. */
interface Memory extends Pick<Option, "facts" | "minScore"> {
  kind: MemoryKind;
  /** The foods that it is true of. */
  stars: readonly Subject[];
}

const DAY_MS = 86_400_000;
const MONTH_MS = 30 * DAY_MS;
/** Within this long, a weekday can only mean one day. */
const THIS_WEEK_MS = 6 * DAY_MS;
const WEEKDAYS = ["Sunday", "Monday", "Tuesday", "Wednesday", "Thursday", "Friday", "Saturday"];
const NUMBERS = ["zero", "one", "two", "three", "four", "five", "six", "seven", "eight", "nine", "ten"];
const SHORTEST_STREAK = 3;
const FEWEST_SCANS_TO_BEAT = 3;

/** News comes before mere attendance. */
const FAVOR: Record<MemoryKind, number> = {
  returned: 1000,
  arrived: 100,
  bought: 100,
  bestYet: 100,
  becameDinner: 20,
  inDinner: 20,
  streak: 1,
  comeback: 2,
};

const jokes = once(() => mapValues(MEMORY_JOKES, lines => lines.map(parseJoke)));
const memoryIds = once(() => new Set(Object.values(jokes()).flatMap(set => set.map(({ id }) => id))));

export const isMemoryJoke = (id: string | undefined): boolean => id !== undefined && memoryIds().has(id);

const fact = (said: string): Noun => ({ said, isPlural: false });

/** A count is stated only when all of it is in the history that was read. */
function attendance(stars: readonly Subject[], scans: readonly EarlierScan[]): Memory[] {
  const sightings = scans.map(({ items }) => new Set(takeStock(items).map(({ ref }) => kindKey(ref))));
  return stars.flatMap((star): Memory[] => {
    const wasSeen = sightings.map(keys => keys.has(kindKey(star.ref)));
    const run = wasSeen.includes(false) ? wasSeen.indexOf(false) : wasSeen.length;
    if (wasSeen.indexOf(true) >= SHORTEST_STREAK) return [{ kind: "comeback", stars: [star] }];
    if (run + 1 < SHORTEST_STREAK || run >= SCANS_REMEMBERED) return [];
    return [{ kind: "streak", stars: [star], facts: { count: fact(NUMBERS[run + 1] ?? String(run + 1)) } }];
  });
}

function dinners(fridge: Fridge, last: EarlierScan, cooked: readonly CookedDinner[], now: number): Memory[] {
  const [stars, before] = [starsOf(fridge), takeStock(last.items)];
  const since = Math.max(Date.parse(last.createdAt), now - THIS_WEEK_MS);
  const recent = cooked.filter(({ at }) => at > since && at <= now);
  return recent.flatMap(({ at, recipe }) => {
    const day = fact(WEEKDAYS[new Date(at).getDay()] ?? "");
    const mains = mainsOf(recipe).map(kindKey);
    const used = before.filter(({ ref }) => mains.includes(kindKey(ref)));
    return used.flatMap(({ ref }): Memory[] => {
      const star = stars.find(subject => kindKey(subject.ref) === kindKey(ref));
      if (star) return [{ kind: "inDinner", stars: [star], facts: { day } }];
      if (holds(fridge.inView, ref) || suitability(ref, fridge.household).fit === "no") return [];
      return [{ kind: "becameDinner", stars, facts: { day, cooked: nounFor(ref) } }];
    });
  });
}

function memoriesOf(fridge: Fridge, history: ScanHistory, now: number): Memory[] {
  const scans = history.scans.slice(0, SCANS_REMEMBERED);
  const [stars, last] = [starsOf(fridge), scans[0]];
  if (!last || !stars.every(star => isEaten(star, fridge))) return [];
  if (now - Date.parse(last.createdAt) >= MONTH_MS) return [{ kind: "returned", stars }];

  const advised = last.missing.map(name => kindKey(readFood(name, "list")));
  const arrivals = stars.filter(({ ref }) => advised.includes(kindKey(ref)));
  const purchases = fridge.atHome.filter(
    food => advised.includes(kindKey(food.ref)) && isEaten(food, fridge) && !holds(stars, food.ref),
  );
  const minScore = Math.max(...scans.map(({ overall }) => overall)) + 1;
  const isBestYet =
    scans.length >= FEWEST_SCANS_TO_BEAT && scans.length < SCANS_REMEMBERED && overallScore(fridge.ratings) >= minScore;
  return [
    ...arrivals.map((star): Memory => ({ kind: "arrived", stars: [star] })),
    ...purchases.map(({ ref }): Memory => ({ kind: "bought", stars, facts: { bought: nounFor(ref) } })),
    ...(isBestYet ? [{ kind: "bestYet" as const, stars, minScore }] : []),
    ...dinners(fridge, last, history.dinners ?? [], now),
    ...attendance(stars, scans),
  ];
}

/** The remembered jokes that are true of this fridge at the time `now`. */
export function memoryOptions(fridge: Fridge, history: ScanHistory, now: number): (Option & { kind: MemoryKind })[] {
  return memoriesOf(fridge, history, now).flatMap(({ kind, stars, ...rest }) =>
    jokes()[kind].flatMap((joke, place) => {
      const cast = castFor(joke.roles, stars);
      return cast ? { ...rest, kind, joke, cast, weight: FAVOR[kind] / (place + 3) } : [];
    }),
  );
}

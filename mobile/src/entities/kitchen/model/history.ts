import {
  datedDinners,
  isProvisional,
  openingBalance,
  weekStartOf,
  withScansOnly,
  type KitchenHistory,
} from "@fridge/core";
import { cooksSince } from "@/entities/cook-log/@x/kitchen";
import { getProfile } from "@/entities/member/@x/kitchen";
import { findRecipe } from "@/entities/recipe/@x/kitchen";
import { hasScan, recentScans, scansSince } from "@/entities/scan/@x/kitchen";
import { dinnersIn, weeksSince } from "@/entities/week-plan/@x/kitchen";
import { timedId, timeOfId } from "@/shared/lib/ids";
import { unmovedEntries } from "./first-list";
import { balance, entries } from "./stores";

/** A dinner counts as cooked on any day of its week, so cooking is read from a week before the balance. */
const WEEK_MS = 7 * 24 * 60 * 60 * 1000;

/** Reads only what is newer than the balance, however long the history is. */
export function readHistory(now: number): KitchenHistory {
  const [latestScan] = recentScans(1);
  const settled = balance.get();
  const start = settled ? withScansOnly(settled, hasScan) : openingBalance(now, latestScan && timeOfId(latestScan.id));
  const cooks = cooksSince(timedId(Math.max(0, start.at - WEEK_MS), ""));
  return {
    balance: start,
    entries: [...unmovedEntries(now), ...entries.since("")],
    cupboard: getProfile().cupboard,
    scans: scansSince(timedId(start.at, "")).map(scan => {
      const { id, items, asScanned } = scan;
      const scanned = new Set((asScanned?.items ?? items).map(({ name }) => name));
      const names = items.map(({ name }) => name);
      const [seen, confirmed] = [names.filter(name => scanned.has(name)), names.filter(name => !scanned.has(name))];
      return { id, at: timeOfId(id), seen, confirmed, isProvisional: isProvisional(scan) };
    }),
    cooks: cooks.flatMap(({ id, recipeId, usedUp = [] }) => {
      const recipe = findRecipe(recipeId);
      return recipe ? { at: timeOfId(id), recipe, usedUp } : [];
    }),
    dinners: weeksSince(weekStartOf(start.at)).flatMap(week => datedDinners(week, dinnersIn(week, findRecipe), cooks)),
  };
}

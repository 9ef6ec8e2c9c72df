import { cookedRecipeIds } from "@/entities/cook-log";
import { moveOldSearches, pruneKeptRecipes } from "@/entities/recipe";
import { completeTrend } from "@/entities/scan";
import { plannedRecipeIds } from "@/entities/week-plan";
import { upgradeRecords } from "@/shared/lib/storage";

const DELAY_MS = 1500;
/** Short enough to leave room for a frame. */
const SLICE_MS = 8;
/** More than the plan, "Repeat last week" and the kitchen look back. */
const PLANS_WITH_RECIPES = 8;

/** Nothing waits for this: every record can be read before, during and after it. */
function* housekeeping(): Generator<void> {
  // First, because it makes room, and because meeting a later release's record stops all that follows.
  yield* upgradeRecords();
  moveOldSearches();
  yield* completeTrend();
  pruneKeptRecipes([...cookedRecipeIds(), ...plannedRecipeIds(PLANS_WITH_RECIPES)]);
}

/** Runs in slices once the first screen is up. Returns what stops it. */
export function startHousekeeping(): () => void {
  const steps = housekeeping();
  let timer = setTimeout(function work() {
    const until = performance.now() + SLICE_MS;
    while (!steps.next().done) {
      if (performance.now() < until) continue;
      timer = setTimeout(work);
      return;
    }
  }, DELAY_MS);
  return () => clearTimeout(timer);
}

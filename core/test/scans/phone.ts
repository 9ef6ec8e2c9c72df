import { householdOf, rateFridge, scanFromReply, writeCommentary } from "../../src";
import { fridge } from "../scoring/fridges";

export const DAY = 86_400_000;
/** A Saturday noon, in whatever zone the tests run. */
export const START = new Date(2027, 0, 2, 12).getTime();

export const sure = (names: string, confidence = 0.99) => fridge(names).map(item => ({ ...item, confidence }));

/** Keeps scans as the app does, and answers each photo as the embedded scanner would. */
export function phone(diets = []) {
  const scans = [];
  const household = householdOf({ diets });
  return {
    scans,
    household,
    /** For a change to the latest scan. */
    context: (changed = {}) => ({ household: { ...household, ...changed }, history: { scans: scans.slice(1) } }),
    scan(items, { now = START + scans.length * 7 * DAY, dinners = [], kitchen = undefined, ...more } = {}) {
      const { bestSwap: _, jokeIds: __, ...words } = writeCommentary({ items, diets, seed: 0 });
      const reply = { isFridge: true, items, maybe: [], ...rateFridge(items), ...words, scanner: "embedded", ...more };
      const history = { scans, dinners };
      scans.unshift(scanFromReply(reply, { id: `${now}`, now, household, history, kitchen, carriedOver: [] }));
      return scans[0];
    },
  };
}

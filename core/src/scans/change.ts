import differenceBy from "lodash/differenceBy";
import maxBy from "lodash/maxBy";
import { nounFor } from "../commentary/subjects";
import { eachRating, exactRatings, gainIn } from "../scoring/rubric";
import { kindKey, type Stocked, takeStock } from "../scoring/stock";
import { type Category, type Ratings, ratingsSchema } from "../wire";
import type { Scan } from "./scan";

interface ScoreChange {
  /** This scan's score less the earlier one's. */
  overall: number;
  /** The same for each bar. */
  ratings: Ratings;
  /** The bar that moved most in the score's direction, or either way when the score stood still. */
  bar: keyof Ratings | undefined;
  /** The food that did most to move that bar. Undefined when the score stood still, or no food explains it. */
  reason: { food: string; isPlural: boolean; event: "arrived" | "left" } | undefined;
}

const COUNTED_IN: Partial<Record<Category, keyof Ratings>> = {
  protein: "protein",
  dairy: "protein",
  vegetable: "vegetables",
  fruit: "vegetables",
  processed: "processed",
};

const barOf = ({ category, ref }: Stocked) => (ref.food?.group === "alcohol" ? "processed" : COUNTED_IN[category]);

/** What changed between two scans, and why. A food that was only maybe there has neither arrived nor left. */
export function changeSince(earlier: Scan, scan: Scan): ScoreChange {
  const overall = scan.overall - earlier.overall;
  const stock = takeStock(scan.items);
  const onlyIn = (one: Scan, other: Scan) =>
    differenceBy(takeStock(one.items), takeStock([...other.items, ...other.maybe]), ({ ref }) => kindKey(ref));

  const ratings = eachRating(key => scan[key] - earlier[key]);
  const pull = (key: keyof Ratings) =>
    gainIn(key, earlier, scan) * (Math.sign(overall) || Math.sign(gainIn(key, earlier, scan)));
  const moved = ratingsSchema.keyof().options.filter(key => pull(key) > 0);
  const bar = maxBy(moved, pull);
  if (!bar || overall === 0) return { overall, ratings, bar, reason: undefined };

  // Any food shifts every share a little, but to the eye it explains only the bar that counts it, and Balance.
  const explains = (food: Stocked, direction: number) => {
    const own = barOf(food);
    if (!own || Math.sign(ratings[bar]) !== direction) return false;
    return own === bar || (bar === "balance" && own !== "processed" && ratings[own] * direction >= 0);
  };
  // Each is judged by what the ratings would be had it not happened.
  const events = [
    ...onlyIn(scan, earlier)
      .filter(food => explains(food, 1))
      .map(({ ref }) => ({
        ref,
        event: "arrived" as const,
        undone: exactRatings(stock.filter(other => kindKey(other.ref) !== kindKey(ref))),
      })),
    ...onlyIn(earlier, scan)
      .filter(food => explains(food, -1))
      .map(food => ({ ref: food.ref, event: "left" as const, undone: exactRatings([...stock, food]) })),
  ];
  const exact = exactRatings(stock);
  const push = ({ undone }: (typeof events)[number]) => Math.sign(overall) * gainIn(bar, undone, exact);
  const cause = maxBy(
    events.filter(event => push(event) > 0),
    push,
  );
  const noun = cause && nounFor(cause.ref);
  return {
    overall,
    ratings,
    bar,
    reason: cause && noun && { food: noun.said, isPlural: noun.isPlural, event: cause.event },
  };
}

import differenceBy from "lodash/differenceBy";
import maxBy from "lodash/maxBy";
import { nounFor } from "../commentary/subjects";
import { eachRating, exactRatings, totalPoints } from "../scoring/rubric";
import { kindKey, type Stocked, takeStock } from "../scoring/stock";
import type { Ratings } from "../wire";
import type { Scan } from "./scan";

interface ScoreChange {
  /** This scan's score less the earlier one's. */
  overall: number;
  /** The same for each bar. */
  ratings: Ratings;
  /** The one food that did most to move the score that way. Undefined when it stood still, or no food explains it. */
  reason: { food: string; isPlural: boolean; event: "arrived" | "left" } | undefined;
}

const points = (stock: readonly Stocked[]) => totalPoints(exactRatings(stock));

/** What changed between two scans, and why. A food that was only maybe there has neither arrived nor left. */
export function changeSince(earlier: Scan, scan: Scan): ScoreChange {
  const overall = scan.overall - earlier.overall;
  const stock = takeStock(scan.items);
  const onlyIn = (one: Scan, other: Scan) =>
    differenceBy(takeStock(one.items), takeStock([...other.items, ...other.maybe]), ({ ref }) => kindKey(ref));

  // Each is judged by what the score would be had it not happened.
  const events = [
    ...onlyIn(scan, earlier).map(({ ref }) => ({
      ref,
      event: "arrived" as const,
      undone: stock.filter(other => kindKey(other.ref) !== kindKey(ref)),
    })),
    ...onlyIn(earlier, scan).map(food => ({ ref: food.ref, event: "left" as const, undone: [...stock, food] })),
  ];
  const push = ({ undone }: (typeof events)[number]) => Math.sign(overall) * (points(stock) - points(undone));
  const cause = maxBy(events, push);
  const noun = cause && push(cause) > 0 ? nounFor(cause.ref) : undefined;
  return {
    overall,
    ratings: eachRating(key => scan[key] - earlier[key]),
    reason: cause && noun && { food: noun.said, isPlural: noun.isPlural, event: cause.event },
  };
}

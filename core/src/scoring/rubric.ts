import clamp from "lodash/clamp";
import mapValues from "lodash/mapValues";
import type { FoodGroup } from "../foods";
import type { Category, Ratings, ScanItem } from "../wire";
import { type Stocked, takeStock } from "./stock";

export const RUBRIC = {
  /** Shares that earn points are taken of at least this many foods, so that one apple is not a perfect mix. */
  fewestFoods: 5,
  /** Protein and vegetables start above 1 because a photo shows only part of a fridge. */
  start: 2,
  sharePoints: 5,
  fullShare: { protein: 0.5, vegetables: 0.7 },
  countPoints: 3,
  processedPoints: 9,
  fullProcessedShare: 0.75,
  producePoints: 4,
  fullProduceShare: 0.5,
  proteinPoints: 2,
  fullProteinShare: 0.25,
} as const;

const counts = ({ ref }: Stocked) => ref.food?.group !== "water";

/** The four ratings before rounding. Advice uses them to tell apart changes that round alike. */
export function exactRatings(stock: readonly Stocked[]): Ratings {
  const counted = stock.filter(counts);
  if (counted.length === 0) return { protein: 1, vegetables: 1, processed: 1, balance: 1 };

  const total = Math.max(counted.length, RUBRIC.fewestFoods);
  const count = (wanted: Category) => counted.filter(({ category }) => category === wanted).length;
  const inGroup = (wanted: FoodGroup) => counted.filter(({ ref }) => ref.food?.group === wanted).length;
  const share = (foods: number, full: number) => Math.min(1, foods / total / full);
  const processed = count("processed") + inGroup("alcohol");
  const supply = (foods: number, full: number) =>
    RUBRIC.start + RUBRIC.sharePoints * share(foods, full) + Math.min(RUBRIC.countPoints, foods);

  return {
    protein: supply(count("protein") + (count("dairy") + inGroup("cured meat")) / 2, RUBRIC.fullShare.protein),
    vegetables: supply(count("vegetable") + count("fruit") / 4, RUBRIC.fullShare.vegetables),
    processed: 1 + RUBRIC.processedPoints * Math.min(1, processed / counted.length / RUBRIC.fullProcessedShare),
    balance:
      1 +
      [count("vegetable"), count("fruit"), count("protein") + count("dairy")].filter(Boolean).length +
      RUBRIC.producePoints * share(count("vegetable") + count("fruit"), RUBRIC.fullProduceShare) +
      RUBRIC.proteinPoints * share(count("protein") + count("dairy"), RUBRIC.fullProteinShare),
  };
}

export const eachRating = (valueOf: (key: keyof Ratings) => number): Ratings => ({
  protein: valueOf("protein"),
  vegetables: valueOf("vegetables"),
  processed: valueOf("processed"),
  balance: valueOf("balance"),
});

export const rateStock = (stock: readonly Stocked[]): Ratings => mapValues(exactRatings(stock), Math.round);

export const rateFridge = (items: readonly ScanItem[]): Ratings => rateStock(takeStock(items));

export const totalPoints = ({ protein, vegetables, processed, balance }: Ratings): number =>
  protein + vegetables + (11 - processed) + balance;

export const overallScore = (ratings: Ratings): number => clamp(Math.round(totalPoints(ratings) / 4), 1, 10);

/** Moves a model's own ratings by as much as a change of foods moves the rubric's. With none left, its view is moot. */
export function moveRatings(ratings: Ratings, before: readonly Stocked[], after: readonly Stocked[]): Ratings {
  const [from, to] = [rateStock(before), rateStock(after)];
  if (!after.some(counts) && before.some(counts)) return to;
  return eachRating(key => clamp(ratings[key] + to[key] - from[key], 1, 10));
}

export const adjustRatings = (ratings: Ratings, before: readonly ScanItem[], after: readonly ScanItem[]): Ratings =>
  moveRatings(ratings, takeStock(before), takeStock(after));

/** How far one rating got better. For processed food that is downward. */
export const gainIn = (rating: keyof Ratings, from: Ratings, to: Ratings): number =>
  (to[rating] - from[rating]) * (rating === "processed" ? -1 : 1);

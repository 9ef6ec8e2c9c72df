import type { Ratings } from "@fridge/core";
import chunk from "lodash/chunk";
import meanBy from "lodash/meanBy";
import type { ScanPoint } from "@/entities/scan";

export type Measure = "overall" | keyof Ratings;

interface TrendPoint {
  time: number;
  score: number;
  isProvisional: boolean;
}

/** More than this can't be told apart on a phone. */
const MOST_POINTS = 40;

/** A long history is drawn as the averages of runs of scans. */
export function condense(
  points: readonly ScanPoint[],
  measure: Measure,
): { drawn: TrendPoint[]; scansPerPoint: number } {
  const scansPerPoint = Math.ceil(points.length / MOST_POINTS);
  const drawn = chunk(points, scansPerPoint).map(run => ({
    time: meanBy(run, "time"),
    score: meanBy(run, measure),
    isProvisional: run.every(({ isProvisional }) => isProvisional),
  }));
  return { drawn, scansPerPoint };
}

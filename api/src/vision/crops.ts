import clamp from "lodash/clamp";
import sortBy from "lodash/sortBy";
import type { Evidence } from "./evidence";
import { centreOf, gapBetween, type Rect, type Size } from "./tiles";

const MOST_CROPS = 12;
/** Below this a closer look would find nothing, and above it would change nothing. */
const IN_DOUBT = { from: 0.06, to: 1.25 };
/** Crops this share of their edge apart, or less, would show the same. */
const TOO_NEAR = 0.25;

/** Squares of about `wantedEdge` pixels around the foods that are in doubt, likeliest first. */
export function chooseCrops(evidence: readonly Evidence[], picture: Size, wantedEdge: number): Rect[] {
  const edge = clamp(Math.round(wantedEdge), 1, Math.min(picture.width, picture.height));
  const start = (centre: number, length: number) => clamp(Math.round(centre - edge / 2), 0, length - edge);
  const doubtful = evidence.filter(({ strength }) => strength >= IN_DOUBT.from && strength <= IN_DOUBT.to);
  const crops: Rect[] = [];
  for (const { rect } of sortBy(doubtful, ({ strength }) => -strength)) {
    const { x, y } = centreOf(rect);
    const crop = { left: start(x, picture.width), top: start(y, picture.height), width: edge, height: edge };
    if (crops.every(other => gapBetween(crop, other) > TOO_NEAR * edge)) crops.push(crop);
  }
  return crops.slice(0, MOST_CROPS);
}

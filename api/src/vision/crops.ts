import clamp from "lodash/clamp";
import inRange from "lodash/inRange";
import maxBy from "lodash/maxBy";
import sumBy from "lodash/sumBy";
import type { Evidence } from "./evidence";
import { centreOf, gapBetween, nearness, type Rect, type Size } from "./tiles";

const MOST_CROPS = 12;
/** Doubt is 1 at this strength, and falls off as a bell curve over the strength's logarithm. */
const DOUBT = { greatestAt: 0.55, spread: 0.6 };
/** Outside these strengths a closer look would find nothing, or change nothing. */
const IN_DOUBT = { from: 0.08, to: 1.25 };
/** A crop that would settle less doubt than this is not worth its time. */
const LEAST_WORTH = 0.1;
/** How near a crop's centre a food must be to be seen well, as a share of its edge. Nearer crops would show the same. */
const REACH = 0.25;
/** The share of a food's doubt that a crop centred on it settles. */
const SETTLED = 0.8;

const doubtAt = (strength: number) => Math.exp(-((Math.log(strength / DOUBT.greatestAt) / DOUBT.spread) ** 2) / 2);

/** Squares of about `wantedEdge` pixels, each placed where it settles most of the doubt that is left. */
export function chooseCrops(evidence: readonly Evidence[], picture: Size, wantedEdge: number): Rect[] {
  const edge = clamp(Math.round(wantedEdge), 1, Math.min(picture.width, picture.height));
  const start = (centre: number, length: number) => clamp(Math.round(centre - edge / 2), 0, length - edge);
  const foods = evidence
    .filter(({ strength }) => inRange(strength, IN_DOUBT.from, IN_DOUBT.to))
    .map(({ rect, strength }) => {
      const { x, y } = centreOf(rect);
      const crop = { left: start(x, picture.width), top: start(y, picture.height), width: edge, height: edge };
      return { crop, doubt: doubtAt(strength) };
    });
  const seenIn = (crop: Rect, food: { crop: Rect }) => nearness(crop, food.crop, REACH * edge);
  const worth = (crop: Rect) => sumBy(foods, food => food.doubt * seenIn(crop, food));

  const crops: Rect[] = [];
  while (crops.length < MOST_CROPS) {
    const fresh = foods
      .filter(({ crop }) => crops.every(other => gapBetween(crop, other) > REACH * edge))
      .map(({ crop }) => crop);
    const best = maxBy(fresh, worth);
    if (!best || worth(best) < LEAST_WORTH) break;
    crops.push(best);
    for (const food of foods) food.doubt *= 1 - SETTLED * seenIn(best, food);
  }
  return crops;
}

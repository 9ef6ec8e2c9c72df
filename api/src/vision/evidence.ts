import maxBy from "lodash/maxBy";
import sumBy from "lodash/sumBy";
import type { Glimpse } from "./chances";
import { CUES } from "./prompts";
import { centreOf, edgeOf, gapBetween, type Rect } from "./tiles";

/** Windows add up as a norm of this power, so one clear view outweighs many vague ones. */
const POWER = 4;
/** Windows this many edges from a food's best window, or fewer, are taken to show the same thing. */
const SAME_THING = 0.8;

export interface Evidence {
  name: string;
  /** One window with no doubt at all gives 1. */
  strength: number;
  /** Where the food is most likely to be. */
  rect: Rect;
}

interface Weighed {
  rect: Rect;
  weight: number;
}

/** The weighted average of some windows, widened by how far their centres are scattered. */
function blend(windows: readonly Weighed[]): Rect {
  const total = sumBy(windows, ({ weight }) => weight);
  const mean = (of: (rect: Rect) => number) => sumBy(windows, ({ rect, weight }) => weight * of(rect)) / total;
  const [x, y] = [mean(rect => centreOf(rect).x), mean(rect => centreOf(rect).y)];
  const width = mean(rect => rect.width) + Math.sqrt(mean(rect => (centreOf(rect).x - x) ** 2));
  const height = mean(rect => rect.height) + Math.sqrt(mean(rect => (centreOf(rect).y - y) ** 2));
  return { left: x - width / 2, top: y - height / 2, width, height };
}

/** The evidence for every food, in the order of `CUES`. */
export function weighEvidence(glimpses: readonly Glimpse[]): Evidence[] {
  return CUES.flatMap(([name], food) => {
    const windows = glimpses.map(({ rect, chances }) => ({ rect, weight: (chances[food] ?? 0) ** POWER }));
    const best = maxBy(windows, ({ weight }) => weight)?.rect;
    if (!best) return [];
    const near = windows.filter(({ rect }) => gapBetween(rect, best) <= SAME_THING * edgeOf(best));
    return { name, strength: sumBy(windows, ({ weight }) => weight) ** (1 / POWER), rect: blend(near) };
  });
}

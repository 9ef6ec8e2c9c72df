import maxBy from "lodash/maxBy";
import memoize from "lodash/memoize";
import sum from "lodash/sum";
import sumBy from "lodash/sumBy";
import type { Glimpse } from "./chances";
import { CUES } from "./prompts";
import { centreOf, edgeOf, gapBetween, nearness, type Rect } from "./tiles";

/** Windows add up as a norm of this power, so one clear view outweighs many vague ones. */
const POWER = 4;
/** Windows this far from a food's best window are taken to show the same thing. In edges of a first-look window. */
const SAME_THING = 0.8;
/** How far from the best window the others still have much say, in the same edges. */
const SAY_REACH = 0.5;
/** A food's best window is the one that its neighbours agree with most, among this many of the likeliest. */
const CANDIDATES = 8;

export interface Evidence {
  name: string;
  /** One window with no doubt at all gives 1. */
  strength: number;
  /** The food's average chance around its best window. It is low when one window alone was fooled. */
  agreement: number;
  /** Where the food is most likely to be. */
  rect: Rect;
}

interface View {
  rect: Rect;
  chance: number;
}

/** Never zero, so that a food seen nowhere still has a place. */
const weightOf = ({ chance }: View) => chance ** POWER + Number.EPSILON;

/** The weighted average of some windows, widened by how far their centres are scattered. */
function blend(views: readonly View[]): Rect {
  const total = sumBy(views, weightOf);
  const mean = (of: (rect: Rect) => number) => sumBy(views, view => weightOf(view) * of(view.rect)) / total;
  const [x, y] = [mean(rect => centreOf(rect).x), mean(rect => centreOf(rect).y)];
  const width = mean(rect => rect.width) + Math.sqrt(mean(rect => (centreOf(rect).x - x) ** 2));
  const height = mean(rect => rect.height) + Math.sqrt(mean(rect => (centreOf(rect).y - y) ** 2));
  return { left: x - width / 2, top: y - height / 2, width, height };
}

export const strengthOf = (glimpses: readonly Glimpse[], food: number): number =>
  sumBy(glimpses, ({ chances }) => (chances[food] ?? 0) ** POWER) ** (1 / POWER);

/** The evidence for every food, in the order of `CUES`. The first look's glimpses come first. */
export function weighEvidence(glimpses: readonly Glimpse[]): Evidence[] {
  const [first] = glimpses;
  if (!first) return [];
  const edge = edgeOf(first.rect);
  const saysAround = memoize((centre: Rect) => {
    const says = glimpses.map(({ rect }) => nearness(rect, centre, SAY_REACH * edge));
    const total = sum(says);
    return says.map(say => say / total);
  });

  return CUES.map(([name], food) => {
    const views = glimpses.map(({ rect, chances }) => ({ rect, chance: chances[food] ?? 0 }));
    const candidates = views
      .toSorted((a, b) => b.chance - a.chance)
      .slice(0, CANDIDATES)
      .map(({ rect }) => ({
        centre: rect,
        agreement: saysAround(rect).reduce((total, say, at) => total + say * (views[at]?.chance ?? 0), 0),
      }));
    const { centre = first.rect, agreement = 0 } = maxBy(candidates, "agreement") ?? {};
    const rect = blend(views.filter(view => gapBetween(view.rect, centre) <= SAME_THING * edge));
    return { name, strength: strengthOf(glimpses, food), agreement, rect };
  });
}

import type { Box } from "@fridge/core";
import clamp from "lodash/clamp";
import minBy from "lodash/minBy";
import range from "lodash/range";
import sumBy from "lodash/sumBy";

// Everything here is in points, from the top left corner of the stage on which the photo lies.

type Size = Pick<Box, "width" | "height">;
type Point = Pick<Box, "x" | "y">;

interface Food {
  name: string;
  box: Box;
}

export interface Mark extends Food {
  dot: Point;
  label: Box;
  /** There was no free place for its label, which then shows only while the food is picked. */
  isCrowded: boolean;
}

const LABEL = { height: 22, padding: 16, letter: 6.9, widest: 132, gap: 3 };
/** The room that a dot keeps to itself, so that no neighbour's touch target reaches its middle. */
const DOT_ROOM = 24;
const STEP = 12;
const LONGEST_LINE = 130;
/** The share of a food that labels may hide. */
const MOST_HIDDEN = 0.12;
/** How many points of line are worth leaving one square point of food, or of the photo, in view. */
const COST = { food: 0.12, photo: 0.04 };
const SPOTS = [0.5, 0.3, 0.7, 0.12, 0.88];

const area = ({ width, height }: Size) => width * height;
const middle = ({ x, y, width, height }: Box): Point => ({ x: x + width / 2, y: y + height / 2 });
const around = ({ x, y }: Point, side: number): Box => ({
  x: x - side / 2,
  y: y - side / 2,
  width: side,
  height: side,
});
const distance = (one: Point, other: Point) => Math.hypot(one.x - other.x, one.y - other.y);

export const overlap = (one: Box, other: Box): number =>
  Math.max(0, Math.min(one.x + one.width, other.x + other.width) - Math.max(one.x, other.x)) *
  Math.max(0, Math.min(one.y + one.height, other.y + other.height) - Math.max(one.y, other.y));

const touches = (box: Box, others: readonly Box[]) => others.some(other => overlap(box, other) > 0);

/** Where a line from the dot meets its label. */
export const lineEnd = (dot: Point, { x, y, width, height }: Box): Point => ({
  x: clamp(dot.x, x + height / 2, x + width - height / 2),
  y: y + height / 2,
});

/** A line as a row of specks, which can be tested like any other box. */
function specksOf(from: Point, to: Point): Box[] {
  const count = Math.ceil(distance(from, to) / STEP);
  const along = (share: number) => ({ x: from.x + (to.x - from.x) * share, y: from.y + (to.y - from.y) * share });
  return range(1, count).map(step => around(along(step / count), 4));
}

/** The whole photo, as large as it fits, in the middle of the stage. */
export function frameIn(stage: Size, photo: Size): Box {
  const scale = Math.min(stage.width / photo.width, stage.height / photo.height);
  const [width, height] = [photo.width * scale, photo.height * scale];
  return { x: (stage.width - width) / 2, y: (stage.height - height) / 2, width, height };
}

export const onStage = (box: Box, frame: Box): Box => ({
  x: frame.x + box.x * frame.width,
  y: frame.y + box.y * frame.height,
  width: box.width * frame.width,
  height: box.height * frame.height,
});

/**
 * Gives each food a dot, and a label on the nearest spot that hides no food and no other mark. Earlier rounds choose
 * first and are not moved by later ones, so a suggestion that is taken disturbs nothing.
 */
export function layOutMarks(rounds: readonly (readonly Food[])[], stage: Size, frame: Box, covered: readonly Box[]) {
  const labels = [...covered];
  const dots: Box[] = [];
  const lines: Box[] = [];
  const foods: { box: Box; room: number }[] = [];

  function dotFor({ box }: Food): Point {
    const spots = SPOTS.flatMap(down =>
      SPOTS.map(across => ({ x: box.x + box.width * across, y: box.y + box.height * down })),
    );
    const clash = (spot: Point) => sumBy([...dots, ...labels], other => overlap(around(spot, DOT_ROOM), other));
    const dot = minBy(spots, spot => clash(spot) + distance(spot, middle(box))) ?? middle(box);
    dots.push(around(dot, DOT_ROOM));
    return dot;
  }

  function freePlace(dot: Point, size: Size): Box | undefined {
    let best: { label: Box; cost: number } | undefined;
    const lastX = stage.width - size.width - LABEL.gap;
    for (const y of range(LABEL.gap, stage.height - size.height, STEP / 2)) {
      if (Math.abs(y - dot.y) > LONGEST_LINE) continue;
      for (const x of [...range(LABEL.gap, lastX, STEP), lastX]) {
        const label = { x, y, ...size };
        const end = lineEnd(dot, label);
        let cost = distance(dot, end);
        if (cost > Math.min(LONGEST_LINE, best?.cost ?? Infinity)) continue;
        if (touches(label, labels) || touches(label, dots) || touches(label, lines)) continue;
        cost += overlap(label, frame) * COST.photo;
        for (const { box, room } of foods)
          cost += overlap(label, box) > room ? Infinity : overlap(label, box) * COST.food;
        if (cost >= (best?.cost ?? Infinity) || specksOf(dot, end).some(speck => touches(speck, labels))) continue;
        best = { label, cost };
      }
    }
    return best?.label;
  }

  function withLabel(food: Food & { dot: Point }): Mark {
    const { dot, name } = food;
    const size = { width: Math.min(LABEL.widest, LABEL.padding + name.length * LABEL.letter), height: LABEL.height };
    const label = freePlace(dot, size);
    if (!label) {
      const x = clamp(dot.x - size.width / 2, 0, stage.width - size.width);
      const y = dot.y > DOT_ROOM + size.height ? dot.y - DOT_ROOM - size.height : dot.y + DOT_ROOM;
      return { ...food, label: { x, y, ...size }, isCrowded: true };
    }
    const { gap } = LABEL;
    labels.push({ x: label.x - gap, y: label.y - gap, width: size.width + 2 * gap, height: size.height + 2 * gap });
    lines.push(...specksOf(dot, lineEnd(dot, label)));
    for (const other of foods) other.room -= overlap(label, other.box);
    return { ...food, label, isCrowded: false };
  }

  return rounds.flatMap(round => {
    foods.push(...round.map(({ box }) => ({ box, room: area(box) * MOST_HIDDEN })));
    return round.map(food => ({ ...food, dot: dotFor(food) })).map(withLabel);
  });
}

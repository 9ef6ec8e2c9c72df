import { type Box, ITEM_CONFIDENCE, SCAN_LIMITS, type SeenItem, type Sighting, toScanItem } from "@fridge/core";
import clamp from "lodash/clamp";
import round from "lodash/round";
import sortBy from "lodash/sortBy";
import sumBy from "lodash/sumBy";
import type { Finding } from "./confidence";
import { areRelated, isA } from "./kinds";
import { type Prompt, PROMPTS } from "./prompts";
import type { Rect, Size } from "./tiles";

const MAYBE_CONFIDENCE = 0.03;
/** A closed fridge can all but tie with an open one, so the open one has to win by this much. */
const FRIDGE_LEAD = 0.003;
const DIGITS = 3;
const FEW_FOODS = 2;
/** The confidences of the foods left unnamed add up to about 2 in a bare fridge, and to 6 or more in a full one. */
const MUCH_UNNAMED = 4;

/** Whether the whole photo is more like an open fridge than like any other scene. */
export function showsFridge(cosines: Float32Array): boolean {
  const best = (kind: Prompt["kind"]) => Math.max(...cosines.filter((_, at) => PROMPTS[at]?.kind === kind));
  return best("fridge") > best("other scene") + FRIDGE_LEAD;
}

function toBox({ left, top, width, height }: Rect, picture: Size): Box {
  const share = (pixels: number, of: number) => round(clamp(pixels / of, 0, 1), DIGITS);
  const [x, y] = [share(left, picture.width), share(top, picture.height)];
  const [right, bottom] = [share(left + width, picture.width), share(top + height, picture.height)];
  return { x, y, width: round(right - x, DIGITS), height: round(bottom - y, DIGITS) };
}

/** Sorts foods into sure and possible. Beside a sure cheddar, cheese is not said; beside cheese, no cheddar is offered. */
export function nameFoods(findings: readonly Finding[], picture: Size): Pick<Sighting, "items" | "maybe"> {
  const surestFirst = sortBy(findings, ({ confidence }) => -confidence);
  const atLeast = (least: number) => surestFirst.filter(({ confidence }) => round(confidence, DIGITS) >= least);
  const items = atLeast(ITEM_CONFIDENCE).filter(
    (food, _, sure) => !sure.some(kind => kind !== food && isA(kind.name, food.name)),
  );
  const maybe = atLeast(MAYBE_CONFIDENCE).filter(food => !items.some(item => areRelated(item.name, food.name)));
  const toItem = ({ name, confidence, rect }: Finding): SeenItem => ({
    ...toScanItem(name),
    confidence: round(confidence, DIGITS),
    box: toBox(rect, picture),
  });
  return { items: items.slice(0, SCAN_LIMITS.items).map(toItem), maybe: maybe.slice(0, SCAN_LIMITS.maybe).map(toItem) };
}

/** Whether few foods were named although there seems to be much more: the fridge is far off, say, or all in bags. */
export function sawLittle(findings: readonly Finding[], items: readonly SeenItem[]): boolean {
  const unnamed = sumBy(findings, ({ confidence }) => (confidence < ITEM_CONFIDENCE ? confidence : 0));
  return items.length <= FEW_FOODS && unnamed >= MUCH_UNNAMED;
}

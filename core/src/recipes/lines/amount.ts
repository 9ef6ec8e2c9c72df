import pluralize from "pluralize";
import { foodNamed } from "../../foods";
import {
  CONTAINERS,
  isSize,
  isWeightOrVolume,
  misspeltUnit,
  NUMBER,
  NUMBER_WORD,
  readNumber,
  readUnit,
} from "../../measures";
import { foodsMentioned } from "./mentions";

/** An amount as an author wrote it. */
export interface Amount {
  /** A measure of `Quantity`. */
  measure: string;
  size: number;
  /** What it comes in: "can" for "2 (14 oz) cans". */
  container?: string | undefined;
  /** Written as plain ounces, which are fluid ounces if the food pours. */
  isOunces?: boolean;
}

interface Read<Value> {
  value: Value;
  rest: string;
}

const HEDGE =
  /^(?:(?:about|approx(?:imately)?|around|roughly|typically|up to|at least|an? (?=scant|good|generous)|scant|good|generous|additional|another|~)\.? ?)+/i;
const COUNT = new RegExp(String.raw`^(${NUMBER}(?![\d/]| ?%)|${NUMBER_WORD}) ?`, "i");
const RANGE = new RegExp(String.raw`^(?:-|to |or |~) ?(${NUMBER}|${NUMBER_WORD}) ?`, "i");
const A_FEW = /^(?:(?:an?|1) )?(?:few|couple|several|some|little|bit|batch|recipe|quantity)\b(?: of\b)? ?/i;
const UNIT_WORD =
  /^-? ?(fl(?:uid)?\.? ?(?:oz|ounce)s?\b|(?:tea|table) spoons?\b|[a-z]+(?![a-z'’\u00c0-\u024f])|["”#])(?:\.s\b|\.)? ?/i;
const MORE = /^(?:,? ?plus|\+|and)? ?(?=[\d¼-¾⅐-⅞])/i;
const IN_OTHER_UNITS = /^(?:\/|or )\s?/i;
const BRACKETS = /^\(([^()]*)\)? ?/;

/** Only a stray plural straight before a food is taken for a slip: "loves of garlic", but not "pears" or "sticky rice". */
function respelt(word: string, text: string): string {
  if (!word.endsWith("s") || readUnit(word)) return word;
  const [first] = foodsMentioned(text.slice(0, 60));
  const isBeforeFood = first && /^\w+ (?:of )?$/.test(text.slice(0, first.start));
  return (isBeforeFood ? misspeltUnit(word) : undefined) ?? word;
}

/** The unit at the start of the text, after any sizes: "large cloves". A word of the food's own name is no unit. */
function unitAt(text: string): Read<Amount> | undefined {
  const [matched, word] = UNIT_WORD.exec(text) ?? [];
  if (!matched || !word) return undefined;
  const rest = text.slice(matched.length);
  if (isSize(word) || /^(?:to|or)$/.test(word)) return unitAt(rest);
  const unit = readUnit(/^(?:["”]|in)$/.test(word) ? "inch" : respelt(word, text));
  // The "T" of a T-bone steak is no spoon.
  if (!unit || /^x$/i.test(word) || /^[a-z]-[a-z]/i.test(text)) return undefined;
  if (!isWeightOrVolume(unit.measure)) {
    const [first, second] = foodsMentioned(text.slice(0, 60));
    const isName = first?.start === 0 && (first.end > matched.length || (!second && !/^[a-z(]/i.test(rest)));
    if (isName || (unit.size < 1 && unit.measure === "each")) return undefined;
  }
  return { value: { ...unit, isOunces: /^o/i.test(word) }, rest };
}

const times = (amount: Amount, count: number): Amount => ({ ...amount, size: amount.size * count });

const isContainer = (amount: Amount | undefined): boolean => CONTAINERS.includes(amount?.measure ?? "");

/** A number and its unit. Of a range the larger end is bought. */
function measureAt(text: string): Read<Amount> | undefined {
  const [matched, first] = COUNT.exec(text) ?? [];
  if (!matched || !first) return undefined;
  const [range = "", second = first] = RANGE.exec(text.slice(matched.length)) ?? [];
  const rest = text.slice(matched.length + range.length);
  const [low, high] = [readNumber(first), readNumber(second)];
  const unit = unitAt(rest);
  // A number that runs into a word is part of a name: "7up".
  if (!unit)
    return /[ )]$/.test(matched + range) || /^[-(x×]|^$/.test(rest)
      ? { value: { measure: "each", size: high }, rest }
      : undefined;
  // In '4 - 10" tortillas' the second number is their size.
  if (range.startsWith("-") && unit.value.measure === "inch" && high > 2 * low)
    return { value: { measure: "each", size: low }, rest: unit.rest };
  // "3-15 oz cans" are three cans, and "10-4 oz fillets" is no range.
  const isCountOfSize =
    range.startsWith("-") && (high < low || (low <= 4 && high > 2 * low && isContainer(unitAt(unit.rest)?.value)));
  return { value: times(unit.value, isCountOfSize ? low * high : high), rest: unit.rest };
}

/** The size of each thing counted, bare or in brackets: "(14 oz)", "14-ounce", "x 400 g", "8-inch". */
function sizeAt(text: string): Read<Amount> | undefined {
  const bare = text.replace(/^[-x×] ?/i, "").replace(/^\(([\d.]+)\)/, "$1");
  const [brackets, inside] = BRACKETS.exec(bare) ?? [];
  const read = /^an? /i.test(bare) ? undefined : measureAt((inside ?? bare).trim().replace(HEDGE, ""));
  const isDimension = read && (isWeightOrVolume(read.value.measure) || read.value.measure === "inch");
  return isDimension ? { value: read.value, rest: brackets ? bare.slice(brackets.length) : read.rest } : undefined;
}

/** "2 (14 oz) cans", "2 cans (14 oz each)" and "14 oz can" all come to a weight, with what it is sold in. */
function withContainer({ value, rest }: Read<Amount>): Read<Amount> {
  if (isWeightOrVolume(value.measure) || value.measure === "inch") {
    const holder = unitAt(rest.replace(BRACKETS, ""));
    if (!holder || isWeightOrVolume(holder.value.measure)) return { value, rest };
    return { value: { ...value, container: holder.value.measure }, rest: holder.rest };
  }
  const container = isContainer(value) ? value.measure : undefined;
  const size = container || value.measure === "each" ? sizeAt(rest) : undefined;
  if (!size) {
    const unit = value.measure === "each" && BRACKETS.test(rest) ? unitAt(rest.replace(BRACKETS, "")) : undefined;
    return unit
      ? withContainer({ ...unit, value: times(unit.value, value.size) })
      : { value: { ...value, container }, rest };
  }
  const total = withContainer({ value: { ...times(size.value, value.size), container }, rest: size.rest });
  // Inches measure a piece of ginger, but only describe a tortilla or a slice.
  const { measure, container: counted = value.measure } = total.value;
  const isDescribed = measure === "inch" && counted !== "piece" && counted !== "knob";
  return isDescribed ? { value: { measure: counted, size: value.size }, rest: total.rest } : total;
}

/** "¼ cup + 2 tbsp" and "1 lb 4 oz" add up, whereas "½ cup/100 g" says one amount twice. */
function withRemainder(first: Read<Amount>): Read<Amount> {
  if (!isWeightOrVolume(first.value.measure)) return first;
  const joiner = MORE.exec(first.rest)?.[0] ?? IN_OTHER_UNITS.exec(first.rest)?.[0];
  const next = joiner === undefined ? undefined : measureAt(first.rest.slice(joiner.length));
  if (!next || !isWeightOrVolume(next.value.measure)) return first;
  const isAdded =
    MORE.test(first.rest) && next.value.measure === first.value.measure && next.value.size < first.value.size * 0.9;
  return {
    value: isAdded ? { ...first.value, size: first.value.size + next.value.size } : first.value,
    rest: next.rest,
  };
}

/** The amount that a text starts with, if any, and the words after it. */
export function amountAt(text: string): Read<Amount | undefined> {
  const plain = text.replace(HEDGE, "");
  const few = A_FEW.exec(plain)?.[0];
  const measured = few ? undefined : measureAt(plain);
  // "5 spice powder" and "half and half" only look like amounts.
  const isName = measured?.value.measure === "each" && (foodNamed(text) || /^half (?:and|&) half/i.test(text));
  if (isName) return { value: undefined, rest: text };
  const bare = measured || foodNamed(text) ? undefined : unitAt(plain.slice(few?.length ?? 0));
  const read = measured ?? (bare?.rest ? bare : undefined);
  if (!read) return { value: undefined, rest: plain.slice(few?.length ?? 0) };
  const { value, rest } = withContainer(withRemainder(read));
  // "Pinch of salt" is one pinch, but "slices of bread" are some.
  const isVague =
    !measured &&
    (few !== undefined || value.measure === "g" || pluralize.isPlural(plain.slice(0, -read.rest.length).trim()));
  return {
    value: isVague ? { ...value, measure: "some", size: 1 } : value,
    rest: rest.replace(/^(?:(?:of|an?) )+/i, ""),
  };
}

const WEIGHT = new RegExp(String.raw`[(,] ?(?:about |approx\.? |each )?(?=${NUMBER})`, "gi");

/** A weight given later in a line, for each thing or for all: "(about 3 lb)", ", 6 oz each". */
export function weightIn(text: string, count: number): Amount | undefined {
  for (const { 0: opener, index } of text.matchAll(WEIGHT)) {
    const read = measureAt(text.slice(index + opener.length));
    if (read?.value.measure !== "g") continue;
    const { value, rest } = withRemainder(read);
    return times(value, /each/i.test(opener) || /^(?:each|per|apiece)/i.test(rest) ? count : 1);
  }
  return undefined;
}

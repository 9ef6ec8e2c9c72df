import partition from "lodash/partition";
import without from "lodash/without";
import { isKindOf } from "../foods";
import { isFiller } from "../foods/filler";
import { remember } from "../foods/remember";
import { wordsOf } from "../foods/words";
import { isWeightOrVolume, SOME, type Quantity } from "../measures";
import { readFood, type FoodRef } from "../reading";
import { amountAt, type Amount } from "../recipes/lines/amount";

export const ITEM_LIMITS = { length: 200, count: 200, amount: 9999 } as const;

/** An item is the words that were typed. The rest is only a reading of them, for its aisle and for the kitchen. */
export interface TypedItem {
  text: string;
  /** The words without their amount or note. */
  noun: string;
  /** What it is, whoever it is for: this decides its aisle. */
  ref: FoodRef;
  /** What buying it puts in the kitchen: nothing we know, if it is "chicken for the dog". */
  stocks: FoodRef;
  quantity: Quantity;
}

export const tidyWords = (text: string): string => text.normalize("NFC").replace(/\s+/g, " ").trim();

/** Nobody buys 750 kg or 1 g, so the unit shows what the mark in "0,750 kg" and "1.000 g" means. */
const withPlainNumbers = (text: string): string =>
  text
    .replace(/\b(\d{1,2}),(\d{3})(?= ?(?:kg|kilo|l\b|lit|lb))/gi, "$1.$2")
    .replace(/\b([1-9]\d?)[. ](000)(?= ?(?:g|ml))|\b([1-9]\d?)\.(\d{3})(?= ?(?:g|ml))/gi, "$1$2$3$4")
    .replace(/[–—]/g, "-")
    .replace(/^(\d+) ?[x×] (?=[a-z])/i, "$1 ");

/** "80/20", "00" and "6 pack" say which kind, not how much. */
const NAMES_A_KIND = /^(?:\d\d\/\d|0\d|(?:[2-9]|\d\d+)[- ]?(?:pack|pk)\b)/i;

/** Undefined unless the words are an amount and no more: "2 kg", "x2", "a dozen". */
export function amountAlone(text: string): Amount | undefined {
  const words = withPlainNumbers(text).replace(/^[x×] ?(?=\d)|(?<=\d) ?[x×]$/i, "");
  // The word after it keeps "2 cans" from being read as two of something.
  const { value, rest } = /\d|[¼-¾⅐-⅞]|\s/.test(words) ? amountAt(`${words} it`) : { value: undefined, rest: "" };
  return rest === "it" && !/^\d+\/0/.test(words) ? value : undefined;
}

function quantityIn(amount: Amount | undefined): Quantity | undefined {
  if (!amount || amount.measure === "some") return undefined;
  const { measure, size } = amount;
  const most = ITEM_LIMITS.amount * (isWeightOrVolume(measure) ? 1000 : 1);
  return size > 0 && size <= most ? { [measure]: size } : undefined;
}

/** The amount field of a line. Blank is no amount; undefined is not an amount. */
export const readAmount = (text: string): Quantity | undefined =>
  text.trim() ? quantityIn(amountAlone(tidyWords(text))) : SOME;

interface Parts {
  noun: string;
  amount: Amount | undefined;
}

function leading(head: string): Parts | undefined {
  if (NAMES_A_KIND.test(head)) return undefined;
  const { value: amount, rest: noun } = amountAt(withPlainNumbers(head));
  return noun && noun !== head ? { noun, amount } : undefined;
}

function trailing(head: string): Parts | undefined {
  const [, noun, words = ""] = /^(.+?) ((?:[x×] ?)?[\d¼-¾].*)$/i.exec(head) ?? [];
  const amount = noun ? amountAlone(words) : undefined;
  // Some numbers are part of the name: "nappies size 4".
  const isAmount = noun && amount && (/\D$|^[x×]/i.test(words) || !/\b(?:size|no\.?|type)$/i.test(noun));
  return isAmount ? { noun, amount } : undefined;
}

const partsOf = (piece: string): Parts => leading(piece) ?? trailing(piece) ?? { noun: piece, amount: undefined };

const NOTE = /(?<!\d),|,(?!\d)|[;，；()]| [-–—] |: /;
const read = (words: string): FoodRef => readFood(words, "list");

/** The name is the first piece that is more than an amount or an adjective: "Whiskas (chicken)" is no chicken. */
function namesIt(piece: string): boolean {
  const { noun } = partsOf(piece);
  return read(noun).food !== undefined || !wordsOf(noun).every(isFiller);
}

/** A note can make it another food: "onions, red", "spinach, frozen". */
function withNotes(name: string, notes: readonly string[], plain: FoodRef): FoodRef {
  const described = read([...notes, name].join(" "));
  const isKind = plain.food && described.food && isKindOf(described.food, plain.food.name);
  return isKind && !notes.some(note => /\bfor\b/i.test(note)) ? described : read([name, ...notes].join(", "));
}

/** The number in "13 gallon trash bags" or "7 spice blend" is no amount of food. */
const canMeasure = ({ food }: FoodRef, amount: Amount | undefined): boolean =>
  food !== undefined && food.group !== "not food" && (food.group !== "spice" || amount?.measure !== "each");

/** Reads one item, however many commas it has. */
export const typedItem = remember((typed): TypedItem => {
  const text = tidyWords(typed);
  const pieces = text.split(NOTE).flatMap(piece => piece.trim() || []);
  const head = pieces.find(namesIt) ?? pieces[0] ?? text;
  const [amounts, notes] = partition(without(pieces, head), amountAlone);
  const { noun, amount = amounts.map(amountAlone)[0] } = partsOf(head);
  const name = amount?.container === "can" && read(`canned ${noun}`).food ? `canned ${noun}` : noun;
  const plain = read(name.replace(/ (?:for|from|if|at) .*/i, ""));
  const whole = withNotes(name, notes, plain);
  const ref = whole.food ? whole : plain;
  const quantity = (canMeasure(ref, amount) && quantityIn(amount)) || SOME;
  return { text, noun, ref, stocks: /\bfor\b/i.test(text) ? whole : ref, quantity };
});

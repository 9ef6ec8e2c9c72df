import { amountAt, type Amount } from "./amount";
import { foodsMentioned } from "./mentions";

type Link = "and" | "or" | "comma" | "stop";

/** A run of words between two commas or joining words. */
export interface Segment {
  /** How it joins the segment before. */
  link: Link;
  amount: Amount | undefined;
  words: string;
  /** A remark followed the words, so what comes next may be part of that: "oil for the onions and peppers". */
  endsInRemark: boolean;
  /** Its food stands inside a remark: "soaked in warm water". */
  opensWithRemark: boolean;
}

const JOIN =
  /(?:\s*(?:[,;:+&]|\band\/or\b|-or-|\b(?:and|or|plus)\b|\/(?!\d)|\.(?= [A-Z]|$)|\s-|-\s))+\s*|\s(?=\d[\d\s./]*[a-z])/gi;
const REMARK =
  /\b(?:for|to|in|into|with|without|from|by|at|on|as|if|i|we|you|such|like|that|which|about|approx|preferably|ideally|not|but|see|cut|per|each|plus|depending|optional|according|until|made|used|reserve|cook|prepare|boil|drain|rinse|thaw)\b(?!-)|-(?:taste|to|see|optional)\b/gi;

/** Words that lead in to a substitute: "or you could use honey". */
const SUGGESTION =
  /^(?:(?:you (?:can|could|may) )?(?:use|substitute|sub|try)(?: with)? |(?:all|any|other|another|equal parts|(?:your )?choice of) (?!purpose|spice))+/i;

function linkOf(joiner: string): Link {
  if (/\bor\b|\//i.test(joiner)) return "or";
  if (/[;+&]|and|plus|^\s+$/i.test(joiner)) return "and";
  return joiner.includes(",") ? "comma" : "stop";
}

/** Brackets hold remarks, which name no food to buy. Only "(or honey)" and "(frozen)" still say something. */
function withoutBrackets(text: string): string {
  const kept = (inside: string) => (/^ ?or /i.test(inside) ? ` ${inside.replace(/[,;(].*/, "")} ` : " ");
  return text
    .replace(/[([]((?:[^()[\]]|\([^()]*\))*)[)\]]?/g, (_, inside: string) => kept(inside))
    .replace(/[)\]]/g, " ")
    .replace(/ +/g, " ")
    .trim();
}

/** The matches that do not fall within a food's name, as "and" does in "macaroni and cheese". */
function breaksIn(text: string, pattern: RegExp) {
  const matches = [...text.matchAll(pattern)];
  const foods = matches.length > 0 ? foodsMentioned(text) : [];
  return matches
    .filter(({ 0: word, index }) => !foods.some(({ start, end }) => start <= index && index + word.length <= end))
    .map(({ 0: word, index }) => ({
      word,
      index,
      followsFood: foods.some(({ end }) => end <= index),
      touchesFood: foods.some(({ end }) => end === index),
    }));
}

/** Among capitals and before the food, a small word is part of a label: "Acme Best For Bread Flour". */
const isInBrand = (piece: string, { index, followsFood }: { index: number; followsFood: boolean }): boolean =>
  !followsFood && /^(?:[A-Z]\S* )+$/.test(piece.slice(0, index)) && /^\w+ (?!The )[A-Z]/.test(piece.slice(index));

/** No line that a person wrote has more. */
const MOST_SEGMENTS = 24;

/** Cuts a line at its commas and joining words. Each piece may start with an amount of its own. */
export function segmentsOf(line: string): Segment[] {
  const segments: Segment[] = [];
  let [text, link]: [string, Link] = [line, "and"];
  while (text && segments.length < MOST_SEGMENTS) {
    const { value: amount, rest } = amountAt(text.replace(SUGGESTION, ""));
    const plain = withoutBrackets(rest);
    // A number straight after a food starts the next one, in lines that were run together.
    const join = breaksIn(plain, JOIN).find(({ word, touchesFood }) => word.trim() || touchesFood);
    const piece = plain.slice(0, join?.index);
    // Before any food is named, "cut" and "to" describe it: "center cut", "medium to large".
    const remarks = breaksIn(piece, REMARK).filter(one => !(amount && isInBrand(piece, one)));
    const remark = remarks.find(({ word, followsFood }) => followsFood || /^(?:for|such|like)$/i.test(word));
    segments.push({
      link,
      amount,
      words: piece.slice(0, remark?.index).trim(),
      endsInRemark: remark !== undefined,
      opensWithRemark: remarks[0] !== undefined && !remarks[0].followsFood,
    });
    text = join ? plain.slice(join.index + join.word.length) : "";
    link = linkOf(join?.word ?? "");
  }
  return segments;
}

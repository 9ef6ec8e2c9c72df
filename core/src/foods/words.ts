import deburr from "lodash/deburr";
import { remember } from "./remember";

export interface Word {
  /** Lower case, without accents or apostrophes. */
  text: string;
  /** The same for a singular and its plural. A key, not always a word. */
  stem: string;
  start: number;
  end: number;
  /** Counts the commas, brackets and stops before the word. No food's name crosses one. */
  clause: number;
}

const LETTERS = "a-z\\u00c0-\\u00d6\\u00d8-\\u00f6\\u00f8-\\u02af\\u0300-\\u1fff\\u3040-\\ud7ff";
const TOKEN = new RegExp(`([${LETTERS}]+(?:['’][a-z]+)?|\\d+|&|/)|[,;:()[\\]{}!?*+–—\\n]|\\.(?!\\d)|\\s-\\s`, "gi");

/** The stop after one of these ends no clause: "Dr. Pepper". */
const TITLES = new Set(["dr", "mr", "mrs", "st"]);

// Plurals that the rules below would miss, or that mean something else in the singular.
const IRREGULAR = new Map([
  ["leaves", "leaf"],
  ["loaves", "loaf"],
  ["halves", "half"],
  ["chilies", "chili"],
  ["chillies", "chilli"],
  ["octopuses", "octopus"],
  ["tofus", "tofu"],
  ["tiramisus", "tiramisu"],
  ["yuzus", "yuzu"],
  ["greens", "greens"],
  ["bitters", "bitters"],
  ["sweets", "sweets"],
  ["leftovers", "leftovers"],
  ["fries", "fries"],
  ["crisps", "crisps"],
  ["sprinkles", "sprinkles"],
  ["drippings", "drippings"],
  ["grahams", "grahams"],
  ["grands", "grands"],
  ["peeps", "peeps"],
  ["hots", "hots"],
  ["smokies", "smokies"],
  ["steamers", "steamers"],
]);

// One spelling stands for the others, so that the table need not list every name in each.
// prettier-ignore
const VARIANTS = new Map([
  ["chilli", "chili"], ["chile", "chili"], ["chilly", "chili"], ["choc", "chocolate"], ["yoghurt", "yogurt"],
  ["bbq", "barbecue"], ["barbeque", "barbecue"], ["flavoured", "flavored"], ["flavour", "flavor"],
  ["flavouring", "flavoring"], ["colour", "color"], ["colouring", "coloring"], ["whisky", "whiskey"], ["filet", "fillet"],
  ["dhal", "dal"], ["daal", "dal"], ["pitta", "pita"], ["gelatine", "gelatin"], ["fettucine", "fettuccine"],
]);

function singularOf(word: string): string {
  if (word.length < 4 || !(word.endsWith("s") || word.endsWith("e"))) return word;
  const irregular = IRREGULAR.get(word);
  if (irregular) return irregular;
  const singular = /[^su]s$/.test(word) ? word.slice(0, -1) : word;
  if (/..[^aeiou]ie$/.test(singular)) return `${singular.slice(0, -2)}y`;
  return /(?:ch|sh|ss|x|..o)e$/.test(singular) ? singular.slice(0, -1) : singular;
}

export function stemOf(word: string): string {
  const singular = singularOf(word);
  return VARIANTS.get(singular) ?? singular;
}

function plain(token: string): string {
  if (token === "&") return "and";
  const lower = token.toLowerCase();
  return /^[a-z]+$/.test(lower) ? lower : deburr(lower.normalize("NFD")).replace(/['’]/g, "");
}

const folded = remember(token => {
  const text = plain(token);
  return { text, stem: stemOf(text) };
});

export function wordsOf(text: string): Word[] {
  const words: Word[] = [];
  let clause = 0;
  for (let match = TOKEN.exec(text); match; match = TOKEN.exec(text)) {
    const { 1: token, index: start } = match;
    if (token === undefined) clause += match[0] === "." && TITLES.has(words.at(-1)?.text ?? "") ? 0 : 1;
    else {
      const { text, stem } = folded(token);
      words.push({ text, stem, start, end: start + token.length, clause });
    }
  }
  return words;
}

export function stemsOf(text: string): string[] {
  // Nearly all of the table's names are this plain, and the app reads every one of them as it starts.
  if (/^[a-z]+( [a-z]+)*$/.test(text)) return text.split(" ").map(stemOf);
  return wordsOf(text).map(word => word.stem);
}

/** The key for a name: the same whatever its case, accents, spacing, punctuation or number. */
export const foldText = (text: string): string => stemsOf(text).join(" ") || text.trim();

import { foodNamed, isKindOf } from "../../foods";
import { NUMBER, NUMBER_WORD } from "../../measures";
import { foodsMentioned } from "./mentions";

const NOISE = /[®™©*\u200b\ufeff]|\$\d+(?:\.\d+)?/g;
const BULLET = /^[\s•·▢□+-]+/;
const LABEL = /^(?:[^:(]{1,50}:(?= *\S)|[a-z ]*\b(?:toppings?|garnish(?:es)?|condiments|fixings),? (?:like|such as) )/i;

/** The provider moves a unit out of its brackets: "2 ounces cans (15 each)". */
const STRAYED_UNIT =
  /^(\d+) (ounces?|pounds?|grams?) (cans?|jars?|packages?|bags?|box(?:es)?) \(([\d./ ]+?)(?: each)? ?\)/i;
const LETTER_FOR_ONE = /^[Il](?= (?:small|medium|large|cup|can|tb?sp|teaspoon|tablespoon|pound|lb|bunch|clove|head)\b)/;

const PART = "(juice|zest|rind)";
const PARTS_OF_FRUIT = new RegExp(
  String.raw`(?:\bthe )?(?:(?:finely |freshly )?(?:grated|squeezed|fresh) )?(?<!(?:lemon|lime|orange) )\b${PART}(?: (?:and|&|\+) (?:grated )?${PART})?,? (?:(?:of|from) )?(?:about )?` +
    String.raw`(?:(${NUMBER}|${NUMBER_WORD})(?:(?:-| to )${NUMBER})? )?(?:(?:of|an?|large|medium|small|whole|fresh|organic|unwaxed|juicy) )*(lemon|lime|orange|grapefruit|mandarin|clementine|tangerine)s?\b`,
  "gi",
);

/** "Juice and zest of 1 lime" becomes "1 lime juice and 1 lime zest", which reads as any other line does. */
function withPartsLast(line: string): string {
  return line.replace(PARTS_OF_FRUIT, (_, one: string, other = "", count = "", fruit: string, at: number) => {
    const isMeasured = /(?:\d|spoons?|tb?sps?\.?|cups?|ml)(?: of)? $/i.test(line.slice(0, at));
    if (!foodNamed(`${fruit} ${one}`)) return `${count} ${fruit}`.trim();
    const parts = [one, other].filter(Boolean).map(part => `${isMeasured ? "" : count} ${fruit} ${part}`.trim());
    return parts.join(" and ");
  });
}

const KIND_AFTER = /^([^,]+), ([a-z]+)(?<!ed)(?: or [a-z]+)?$/i;

/** "Cream, heavy or double" becomes "heavy cream". */
function withKindFirst(line: string): string {
  const [, lead = "", word] = KIND_AFTER.exec(line) ?? [];
  const named = foodsMentioned(lead).at(-1);
  if (named?.end !== lead.length) return line;
  const name = `${word} ${lead.slice(named.start)}`;
  const kind = foodNamed(name);
  if (!kind || !isKindOf(kind, named.food.name)) return line;
  // The diet check may have judged the plain food.
  const addsNothing = kind.contains.every(trait => named.food.contains.includes(trait));
  return addsNothing ? lead.slice(0, named.start) + name : line;
}

/** A line without its bullet, marks, price or label ("Toppings: ..."), and with one way of writing spaces and dashes. */
export function tidied(text: string): string {
  const line = text
    .replace(NOISE, "")
    .replace(/[‐‑–—]/g, "-")
    .replace(/\(s\)/g, "s")
    .replace(/(?<=[¼-¾])\./g, "")
    .replace(/\s+/g, " ")
    .replace(/\bwhl\b/gi, "whole")
    .replace(BULLET, "")
    .replace(LETTER_FOR_ONE, "1")
    .replace(STRAYED_UNIT, "$1 $3 ($4 $2 each)")
    .trim();
  const [label = ""] = LABEL.exec(line) ?? [];
  const rest = line.slice(label.length).trim();
  const isLabel =
    label !== "" && foodsMentioned(rest).length > 0 && !(/^\d/.test(label) && foodsMentioned(label).length > 0);
  return withKindFirst(withPartsLast(isLabel ? rest : line));
}

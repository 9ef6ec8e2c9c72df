import { foodNamed } from "../../foods";
import { NUMBER, NUMBER_WORD } from "../../measures";
import { foodsMentioned } from "./mentions";

const NOISE = /[®™©*\u200b\ufeff]|\$\d+(?:\.\d+)?/g;
const BULLET = /^[\s•·▢□+-]+/;
const LABEL = /^(?:[^:(]{1,50}:(?= *\S)|[a-z ]*\b(?:toppings?|garnish(?:es)?|condiments|fixings),? (?:like|such as) )/i;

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

/** A line without its bullet, marks, price or label ("Toppings: ..."), and with one way of writing spaces and dashes. */
export function tidied(text: string): string {
  const line = text
    .replace(NOISE, "")
    .replace(/[‐‑–—]/g, "-")
    .replace(/\(s\)/g, "s")
    .replace(/(?<=[¼-¾])\./g, "")
    .replace(/\s+/g, " ")
    .replace(BULLET, "")
    .trim();
  const [label = ""] = LABEL.exec(line) ?? [];
  const rest = line.slice(label.length).trim();
  const isLabel =
    label !== "" && foodsMentioned(rest).length > 0 && !(/^\d/.test(label) && foodsMentioned(label).length > 0);
  return withPartsLast(isLabel ? rest : line);
}

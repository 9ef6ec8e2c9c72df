import { tidyWords } from "./typed-item";

const BULLET = /^(?:(?:\*(?!\S.*\*)|[-–—+>•◦‣⁃∙·▪▫■□▢●○☐✓✔✅➤►→・])\ufe0f? ?|\[ ?\] ?)+/;
/** "1." and "2)", but not the start of "1.5 kg". */
const NUMBERING = /^(?:\(?\d{1,3}[.)](?!\d)|\d{1,3}[)、]|\(?[a-z]\) |\d\ufe0f?\u20e3) ?/i;
const HEADING = /^(?:#{1,6} (.+?):?|\*{1,2}([^*]+?):?\*{1,2}:?|(.+?) ?[:：])$/;
/** A heading of only these words says no more than the list's own aisles do. */
const SECTION_WORDS =
  /^(?:(?:my|our|the|weekly|shopping|grocery|groceries|list|to|buy|get|we|need|ingredients?|items?|produce|fresh|fruits?|veg|veggies|vegetables?|meats?|fish|seafood|dairy|eggs|pantry|bakery|deli|drinks|beverages|snacks|household|cleaning|toiletries|other|misc|aisle|section|and)\b[\s&/,]*)+$/i;
/** With no colon, "eggs" or "fish" is an item. */
const NEVER_BOUGHT = /\b(?:list|groceries|ingredients|produce|dairy|pantry|bakery|household|misc)\b|^meat & fish$/i;

const withoutMarker = (line: string): string => line.replace(BULLET, "").replace(NUMBERING, "").replace(BULLET, "");

function headingIn(line: string): string | undefined {
  if (withoutMarker(line) !== line) return undefined;
  const [, ...forms] = HEADING.exec(line) ?? [];
  return forms.find(Boolean) ?? (SECTION_WORDS.test(line) && NEVER_BOUGHT.test(line) ? line : undefined);
}

/** Some apps copy a list with its line breaks as spaces, and only the markers show where they were. */
function unflattened(line: string): string[] {
  if (/^1[.)] .+ 2[.)] /.test(line)) return line.split(/ (?=\d{1,2}[.)] )/);
  return /^- .+ - .+ - /.test(line) ? line.split(/ (?=- )/) : [line];
}

interface PastedLine {
  words: string;
  /** What it stood under, if that says more than an aisle: "Costco", "For the dog". */
  heading: string | undefined;
}

/** The lines of a paste, without their bullets, numbers and headings. */
export function pastedLines(text: string): PastedLine[] {
  const lines = text
    .replace(/[\u200b\u2060\ufeff]/g, "")
    .split(/\r\n|[\n\r\v\f\u0085\u2028\u2029]/)
    .map(tidyWords)
    .flatMap(unflattened)
    .map(line => (/^[-=_*#.,;:~•\s]*$/.test(line) ? "" : line));
  const lastAt = lines.reduce((last, line, at) => (line ? at : last), 0);
  const found: PastedLine[] = [];
  let heading: string | undefined;
  let isUsed = false;
  lines.forEach((line, at) => {
    const title = at < lastAt ? headingIn(line) : undefined;
    // A heading with nothing under it may well be an item.
    if (title && heading && !isUsed) found.push({ words: heading, heading: undefined });
    if (title) [heading, isUsed] = [SECTION_WORDS.test(title) ? undefined : title, false];
    else if (line) {
      found.push({ words: withoutMarker(line), heading });
      isUsed = true;
    } else if (isUsed) heading = undefined;
  });
  return found.filter(({ words }) => words);
}

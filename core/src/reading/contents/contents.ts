import type { Mention } from "../../foods/lookup";
import { possibleStem, rejoined, respelled } from "../spelling";
import type { Word } from "../../foods/words";
import type { Source } from "../food-ref";
import { isOneName, phraseOf, type Phrase } from "../phrase";
import { unclipped } from "./clipped";
import { choicesIn, type Choice } from "./choices";
import { compoundsOf, isJoiner, isOr, partOf, type Compound } from "./compounds";
import { isHarmless } from "./harmless";
import { contentsAsDish, impliedPart, mayImplyFood } from "./implied";
import { appliesTo, opensQualifier, qualified, qualifierAt, type Force, type Qualifier } from "./qualifiers";
import { withSharedNames } from "./shared-names";
import { isVarietyName } from "./varieties";

/** Every food that a text names, however many, and what each one holds. The diet check reads this. */
export interface Contents extends Parsed {
  choices: Choice[];
}

interface Parsed {
  words: readonly Word[];
  compounds: Compound[];
  hasUnknownWords: boolean;
  /** The unknown words can hardly be other than the cultivar or the maker of a plain food: "Koroneiki olive oil". */
  isUnknownVariety?: boolean;
}

const NEGATIONS = new Set(["no", "not", "non", "without", "never", "avoid"]);

const CONDITIONS = new Set(["if", "when", "needed", "necessary", "required", "preferably"]);

/** How far a qualifier reaches, in words. */
const REACH = 8;

function isNegated(words: readonly Word[], at: number): boolean {
  const before = words[at - 1];
  if (!before || before.clause !== words[at]?.clause) return false;
  return NEGATIONS.has(before.text) || (before.text === "of" && words[at - 2]?.text === "instead");
}

function qualifiersIn(words: readonly Word[], mentions: readonly Mention[]): Qualifier[] {
  if (!words.some(word => opensQualifier(word) || word.text === "free")) return [];
  const nameEnds = new Map(mentions.flatMap(({ from, to }) => (to - from > 1 ? [[from, to] as const] : [])));
  const qualifiers: Qualifier[] = [];
  for (let at = 0; at < words.length;) {
    const qualifier = nameEnds.has(at) ? undefined : qualifierAt(words, at);
    if (qualifier) qualifiers.push(qualifier);
    at = qualifier?.to ?? nameEnds.get(at) ?? at + 1;
  }
  return qualifiers;
}

interface Layout {
  words: readonly Word[];
  /** The compound that each food's first word belongs to. */
  starts: Map<number, Compound>;
  qualifying: Set<Word>;
}

function nextFood({ starts }: Layout, origin: number, step: 1 | -1): number | undefined {
  return Array.from({ length: REACH }, (_, distance) => origin + step * distance).find(at => starts.has(at));
}

/** A qualifier describes the food after it or, in a remark such as "pasta (gluten-free)", the food before. */
function targetOf(layout: Layout, { from, to }: Qualifier): { at: number | undefined; force: Force } {
  const { words, qualifying } = layout;
  const clause = words[from]?.clause;
  const [next, previous] = [nextFood(layout, to, 1), nextFood(layout, from - 1, -1)];
  const between = words.slice(to, next ?? to);
  const isStacked = between.some(word => qualifying.has(word));
  const isCutOff = between.some(word => isJoiner(word) && !isOr(word) && !(isStacked && word.text === "and"));
  const leads = next !== undefined && !isCutOff && (previous === undefined || words[next]?.clause === clause);

  const before = words[from - 1];
  const offersPlain = previous === undefined && before !== undefined && before.text === "or";
  const remark = words.slice(Math.max(0, from - REACH), to + REACH).filter(word => word.clause === clause);
  // The "if" of "(certified GF, if needed)" is in a clause of its own.
  const isConditional = words.slice(to, next ?? to + REACH).some(word => CONDITIONS.has(word.text));
  const isHedged = leads
    ? offersPlain || between.some(word => word.text === "or")
    : isConditional || remark.some(word => !qualifying.has(word) && word.text !== "and" && word.text !== "certified");
  return { at: leads ? next : previous, force: isNegated(words, from) ? "denied" : isHedged ? "hedged" : "firm" };
}

/** "Juice of 2 limes" and "orange, juice and zest" name a part of the fruit, not a carton. */
function withoutFruitJuice(mentions: Mention[]): Mention[] {
  const hasFruit = mentions.some(({ food }) => food.group === "citrus" || food.name.endsWith("tomato"));
  return hasFruit ? mentions.filter(({ food }) => food.name !== "juice") : mentions;
}

function applyQualifiers(qualifiers: readonly Qualifier[], layout: Layout): void {
  for (const qualifier of qualifiers) {
    const { at = -1, force } = targetOf(layout, qualifier);
    for (const part of layout.starts.get(at) ?? []) {
      const isDescribed = at < qualifier.from || part.from >= at;
      if (isDescribed && appliesTo(part.food, qualifier, layout.words))
        part.contents = qualified(part.contents, qualifier.tags, force);
    }
  }
}

function parse({ words, mentions, rest }: Phrase): Parsed {
  const qualifiers = qualifiersIn(words, mentions);
  const qualifying =
    qualifiers.length > 0 ? new Set(qualifiers.flatMap(({ from, to }) => words.slice(from, to))) : undefined;
  const meant = mentions.filter(({ from }) => !qualifying?.has(words[from] as Word) && !isNegated(words, from));
  const compounds = compoundsOf(words, withoutFruitJuice(meant));
  for (const compound of compounds) {
    const last = compound.at(-1);
    if (last) last.contents = contentsAsDish(words, last);
  }
  if (qualifying) {
    const starts = new Map(compounds.flatMap(compound => compound.map(({ from }) => [from, compound] as const)));
    applyQualifiers(qualifiers, { words, starts, qualifying });
  }
  return { words, compounds, hasUnknownWords: rest.some(word => !qualifying?.has(word) && !isHarmless(word)) };
}

const isKnown = (word: Word) => isHarmless(word) || opensQualifier(word) || mayImplyFood(word);

/** Beyond this many telling words a line is a sentence, whose unknown words are seldom misspelt foods. */
const LONGEST_NAME = 3;

function parseWithGuesses(phrase: Phrase, source: Source): Parsed {
  const { words } = phrase;
  const parsed = parse(phrase);
  if (!parsed.hasUnknownWords) return parsed;
  const shared = withSharedNames(phrase, word => !isKnown(word));
  if (shared !== phrase) return parseWithGuesses(shared, source);
  const whole = rejoined(words);
  if (whole.length < words.length) return parseWithGuesses(phraseOf(whole, source), source);
  const mended = respelled(unclipped(words, isKnown), isKnown);
  const certain = mended.some((word, at) => word !== words[at]) ? parse(phraseOf(mended, source)) : parsed;
  if (!certain.hasUnknownWords) return certain;
  const telling = mended.filter(word => !isKnown(word));
  const isInName = (word: Word) => telling.length <= LONGEST_NAME && word.clause === telling[0]?.clause;
  const guessed = respelled(mended, word => isKnown(word) || !isInName(word), possibleStem);
  const isUnknownVariety = isVarietyName(mended, certain.compounds, telling);
  return { ...parse(phraseOf(guessed, source)), hasUnknownWords: true, isUnknownVariety };
}

function parseName(phrase: Phrase, source: Source): Parsed {
  const { words, mentions } = phrase;
  if (isOneName(phrase))
    return { words, compounds: [mentions.map(name => partOf(words, name))], hasUnknownWords: false };
  const parsed = parseWithGuesses(phrase, source);
  const implied = impliedPart(parsed.words, parsed.compounds);
  if (!implied) return parsed;
  const compounds = [...parsed.compounds, [implied]].sort((a, b) => (a[0]?.from ?? 0) - (b[0]?.from ?? 0));
  // Whatever animal a shank is from, it is meat and nothing more.
  return { words: parsed.words, compounds, hasUnknownWords: parsed.hasUnknownWords || implied.food.name !== "meat" };
}

const withChoices = ({ words, compounds, hasUnknownWords, isUnknownVariety = false }: Parsed): Contents => ({
  words,
  compounds,
  hasUnknownWords,
  isUnknownVariety,
  choices: choicesIn(words, compounds),
});

/** A bold guess, at a misspelt word or an unnamed food, can rule a food out but never clears it. */
export const contentsOfName = (phrase: Phrase, source: Source): Contents => withChoices(parseName(phrase, source));

/** A title or a step is full of unknown words, so nothing is guessed. */
export const contentsOfProse = (words: readonly Word[]): Contents => withChoices(parse(phraseOf(words, "recipe")));

export const isIdentified = ({ compounds, hasUnknownWords }: Contents): boolean =>
  compounds.length > 0 && !hasUnknownWords;

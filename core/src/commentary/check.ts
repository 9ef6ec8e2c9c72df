import { findFoods, type Food, isKindOf } from "../foods";
import { freeFromLabel, householdOf, type Restrictions, suitability } from "../household";
import { nearestFood, readFood, refTo } from "../reading";
import { SCAN_LIMITS } from "../wire";
import { isPointedAt, stanceOn } from "./claims";
import { type Fridge, fridgeOf, holds, type Seen } from "./fridge";
import { soundsPlural } from "./grammar";
import { offLimitWords } from "./kindness";
import { namedIn, type Span, spansOf } from "./mentions";
import { nameable } from "./subjects";
import { WELL_STOCKED } from "./tag";

interface Words {
  commentary: string;
  punchline?: string | undefined;
  missing: readonly string[];
  swap: string;
  title?: string | undefined;
}

interface Scanned extends Seen, Partial<Restrictions> {
  /** For a model's text: an unseen food counts as claimed unless it is plainly absent, advised or imagined. */
  strict?: boolean;
}

const TITLE_LENGTH = 40;

/** Advice carries no note, so with an allergy a doubt is as bad as a no. */
function checkDiets(name: string, { household }: Fridge): string[] {
  const { broken, unsure, disliked } = suitability(readFood(name, "list"), household);
  return [
    ...[...broken, ...unsure].map(need => `Recommends ${name}, which is not ${freeFromLabel(need)}.`),
    ...disliked.map(() => `Recommends ${name}, which is disliked.`),
  ];
}

/** The words go on a card that is shared, and "nut-free" gives an allergy away. */
const checkPrivacy = (text: string, { household }: Fridge): string[] =>
  household.allergies.length > 0 && /\b(?:\w*nut|dairy|milk|egg|\w*fish|soya?|sesame|wheat)[ -]free\b/i.test(text)
    ? ["Hints at an allergy."]
    : [];

/** The foods a text names, apart from those that are only part of a seen item's name. */
function otherFoods(text: string, { stock }: Fridge) {
  const foods = findFoods(text);
  const items = stock
    .filter(({ ref }) => ref.words !== ref.food?.name)
    .flatMap(({ ref }) => spansOf(ref.words, text, []));
  return foods.filter(({ start, end }) => !items.some(item => item.start < end && start < item.end));
}

/** Keeps the word that makes a food fit: "vegan cheese", "gluten-free pasta". */
function withQualifier(text: string, { start, end }: Span): string {
  const qualifier = /\b(?:vegan|vegetarian|veggie|keto|paleo|meatless|plant-based|low-carb|\w+-free) $/i.exec(
    text.slice(0, start),
  );
  return text.slice(qualifier?.index ?? start, end);
}

function checkNaming(text: string, { stock }: Fridge): string[] {
  const seen = nameable(stock);
  return seen.length === 0 || namedIn(text, seen).length > 0 ? [] : ["Names none of the items seen."];
}

function checkPunchline(punchline: string, fridge: Fridge): string[] {
  const limit = SCAN_LIMITS.punchlineLength;
  return punchline.length > limit ? [`Has a punchline of over ${limit} characters.`] : checkNaming(punchline, fridge);
}

const SHORTAGE =
  /(?:\b(?:no|few|little|lack of|(?:short|light|low) on)|(?:n't|\bnot|\bno) (?:\w+ ){0,2}(?:any|many|much|enough)) (veg|protein)/gi;

function checkBars(text: string, { ratings }: Fridge): string[] {
  return [...text.replaceAll("’", "'").matchAll(SHORTAGE)]
    .map(([, word]) => (word?.toLowerCase() === "veg" ? "vegetables" : "protein"))
    .filter(bar => ratings[bar] >= WELL_STOCKED)
    .map(bar => `Says that the fridge is short of ${bar}, which it rates ${ratings[bar]}.`);
}

function isDenied(text: string, { start, end }: Span): boolean {
  const denial = /\b(?:no|(?:can['’]t|cannot|don['’]t) (?:see|find|spot) any) $/i;
  return denial.test(text.slice(0, start)) && /^\s*(?:[.,;]|in |on |here|anywhere)/.test(text.slice(end));
}

function checkClaims(text: string, advised: readonly Food[], fridge: Fridge, strict: boolean): string[] {
  const mentions = otherFoods(text, fridge);
  const inFridge = fridge.stock.flatMap(({ ref }) => ref.food ?? nearestFood(ref) ?? []);
  const seen = mentions.filter(({ food }) => inFridge.some(item => isKindOf(item, food.name)));

  return mentions.flatMap(mention => {
    const { food } = mention;
    if (seen.includes(mention)) return isDenied(text, mention) ? `Says there is no ${food.name}, which was seen.` : [];
    const stance = stanceOn(text, mention, seen);
    if (stance === "advised") return checkDiets(withQualifier(text, mention), fridge);
    // "Add lentils. The lentils will..." and "the fish I can't see" speak of the advice, and claim nothing.
    const isRepeated = mentions.some(other => other !== mention && other.food === food);
    const isAdvice = advised.some(other => (other === food ? isRepeated : isKindOf(other, food.name)));
    const isDoubtful = stance === "unclear" && strict && !advised.includes(food);
    const isClaimed = stance === "traded" || ((stance === "present" || isDoubtful) && !isAdvice);
    return isClaimed ? `Speaks of ${food.name} as present, but it was not seen.` : [];
  });
}

function checkMissing(missing: readonly string[], fridge: Fridge): string[] {
  if (!missing.some(entry => entry.trim())) return ["Lists nothing as missing."];
  return missing.flatMap(name => {
    const isInView = holds(fridge.inView, readFood(name, "list"));
    return isInView ? `Lists ${name} as missing, but it may be in the fridge.` : checkDiets(name, fridge);
  });
}

function checkSwap(swap: string, fridge: Fridge): string[] {
  if (!swap.trim()) return ["Gives no swap."];
  return otherFoods(swap, fridge).flatMap(mention => {
    const { food } = mention;
    const stance = stanceOn(swap, mention);
    if (stance === "traded")
      return holds(fridge.stock, refTo(food)) ? [] : `Trades out ${food.name}, which was not seen.`;
    if (isPointedAt(swap, mention) && holds(fridge.stock, refTo(food))) return [];
    if (stance === "advised" && fridge.inView.some(({ ref }) => ref.food === food)) {
      return `Recommends ${food.name}, which may be in the fridge.`;
    }
    return checkDiets(withQualifier(swap, mention), fridge);
  });
}

function checkGrammar(text: string): string[] {
  return findFoods(text).flatMap(({ start, end }) => {
    const [before, name] = [text.slice(0, start), text.slice(start, end).toLowerCase()];
    const verb = /^ (is|are|was|were|has|have)\b/.exec(text.slice(end))?.[1];
    const isSubject = /(?:^|[.!?] )(?:The|Your) $/.test(before);
    const disagrees =
      verb && isSubject && verb.endsWith("s") === soundsPlural(name) && !/(fish|shrimp|salmon)$/.test(name);
    const wrongArticle = /^[aeio]/.test(name) ? /\ba $/i.test(before) : /^[^uh]/.test(name) && /\ban $/i.test(before);
    return disagrees || wrongArticle ? `The grammar around "${name}" is wrong.` : [];
  });
}

/** The rules that a commentary breaks, whoever wrote it. An empty list is a pass. */
export function checkCommentary(
  { commentary, punchline, missing, swap, title = "" }: Words,
  { strict = false, ...seen }: Scanned,
): string[] {
  if (!commentary.trim()) return ["Is empty."];
  if (commentary.length > SCAN_LIMITS.commentaryLength) return [`Is over ${SCAN_LIMITS.commentaryLength} characters.`];
  const fridge = fridgeOf(seen, householdOf(seen));
  const text = !punchline || commentary.includes(punchline) ? commentary : `${punchline} ${commentary}`;
  const advised = [...missing, swap].flatMap(text => findFoods(text).map(({ food }) => food));
  const broken = [
    ...(title.length > TITLE_LENGTH ? [`Has a title of over ${TITLE_LENGTH} characters.`] : []),
    ...checkNaming(commentary, fridge),
    ...(punchline === undefined ? [] : checkPunchline(punchline, fridge)),
    ...checkClaims(text, advised, fridge, strict),
    ...checkBars(text, fridge),
    ...checkMissing(missing, fridge),
    ...checkSwap(swap, fridge),
    ...checkGrammar(text),
    ...checkPrivacy([title, text, swap, ...missing].join("\n"), fridge),
    ...offLimitWords([title, text, swap, ...missing].join("\n")).map(({ word, area }) => `Says "${word}" (${area}).`),
  ];
  return [...new Set(broken)];
}

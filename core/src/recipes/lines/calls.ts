import { readFood } from "../../reading";
import type { Amount } from "./amount";
import { completed } from "./shared-words";
import { segmentsOf, type Segment } from "./segments";
import { isDescription, withoutPreparation } from "./wording";
import { foodsMentioned } from "./mentions";

/** One thing that a line asks for, still in the author's words. */
export interface Call {
  /** More than one when the cook may choose. */
  names: string[];
  amount: Amount | undefined;
}

const namesFood = (words: string): boolean => foodsMentioned(words).length > 0;
const isOneFood = (words: string): boolean => readFood(withoutPreparation(words), "recipe").food !== undefined;

/** "Seeds removed" and "skin on" are things done to the food before. */
const IS_DONE = /(?:(?<!se)ed|\b(?:on|off|out|only|intact|attached))$/i;

/** "Green" before "white asparagus" is green asparagus. */
function asChoice(description: string, next: string): string | undefined {
  const words = next.split(" ");
  const names = words.slice(1).map((_, at) => `${description} ${words.slice(at + 1).join(" ")}`);
  return names.find(isOneFood);
}

/** Joins words that only describe to the food after them: "boneless, skinless chicken", "red or green peppers". */
function withDescriptionsJoined(segments: readonly Segment[]): Segment[] {
  return segments.reduceRight<Segment[]>((after, segment, at) => {
    const [next, ...others] = after;
    if (!next || !namesFood(next.words) || namesFood(segment.words) || next.opensWithRemark) return [segment, ...after];
    const describes = isDescription(segment.words);
    const isBeforeAnyFood = segments.slice(0, at).every(({ words }) => !namesFood(words));
    if (next.link === "or" && !next.amount && segment.words && (describes || isBeforeAnyFood)) {
      const words = asChoice(segment.words, next.words);
      if (words) return [{ ...segment, words }, ...after];
    }
    // "Garnishes - parsley" starts with a label.
    const isLead = describes || next.link === "or" || (!segment.amount && next.link !== "and");
    if (!isBeforeAnyFood || !isLead) return [segment, ...after];
    const words = describes && next.link !== "or" ? `${segment.words} ${next.words}`.trim() : next.words;
    return [{ ...next, link: segment.link, amount: segment.amount ?? next.amount, words }, ...others];
  }, []);
}

/** One can holds one product, and "browning" before "and seasoning sauce" is no food of its own. */
function isOneProduct(last: Segment, { link, amount }: Segment, borrowsNoun: boolean): boolean {
  if (link !== "and" || amount || !last.amount || /\beach\b/i.test(last.words)) return false;
  return last.amount.container === "can" || (borrowsNoun && !namesFood(last.words) && !isDescription(last.words));
}

/** The segments that name something to buy. The rest say how to prepare it, and so may name foods that are not wanted. */
function wanted([first, ...others]: Segment[]): Segment[] {
  if (!first) return [];
  const kept = [first];
  let [isInRemark, isAfterStop] = [first.endsInRemark, false];
  for (const segment of others) {
    const last = kept.at(-1) ?? first;
    const { link, amount, words } = segment;
    const [before, after] = link === "stop" || !words ? [last.words, words] : completed(last.words, words);
    const isNew = amount !== undefined && (link === "or" || (link === "and" && !isAfterStop));
    isAfterStop ||= link === "stop";
    const isListed =
      !isInRemark && !segment.opensWithRemark && link !== "stop" && !(link === "comma" && IS_DONE.test(words));
    const borrowsNoun = link !== "comma" && before !== last.words;
    const isAnother = isListed && (isOneFood(after) || borrowsNoun) && !isOneProduct(last, segment, borrowsNoun);
    if (isNew ? namesFood(after) : isAnother) {
      kept.splice(-1, 1, { ...last, words: before }, { ...segment, words: after });
      isInRemark = segment.endsInRemark;
    } else if (!isListed || link === "comma" || !namesFood(words) || IS_DONE.test(words)) isInRemark = true;
    // With one amount, "chive and onion cream cheese" is one product.
    else if (link === "and" && last.amount) kept.splice(-1, 1, { ...last, words: `${last.words} and ${words}` });
    else kept.push(segment);
  }
  return kept;
}

/** A choice shares its amount, so one that the author measured differently is kept only if that amount will do. */
const willDo = (first: Amount | undefined, other: Amount | undefined): boolean =>
  !other || !first || (other.measure === first.measure && other.size <= first.size && other.size >= first.size / 4);

/** What a line asks for: "butter or oil, and salt" is two calls, the first with two names. */
export function callsIn(line: string): Call[] {
  const segments = wanted(withDescriptionsJoined(segmentsOf(line)));
  const calls: Call[] = [];
  const joinerFrom = (at: number) => segments.slice(at).find(({ link }) => link !== "comma");
  let isSetAside = false;
  segments.forEach(({ amount, words }, at) => {
    // Only the closing word shows whether "honey, agave or syrup" is a choice. A list with none is, if it has one amount.
    const closing = joinerFrom(at)?.link;
    const isChoice = closing ? closing === "or" : segments[0]?.amount !== undefined;
    const call = calls.at(-1);
    // "Or 2 tbsp molasses and 1 tbsp lime juice" is all one substitute.
    if (isSetAside) return;
    if (!call || !isChoice) calls.push({ names: [words], amount });
    else if (call.amount && joinerFrom(at + 1)?.link === "and" && (amount || !joinerFrom(at + 1)?.amount))
      isSetAside = true;
    else if (willDo(call.amount, amount)) call.names.push(words);
  });
  return calls.map(call => ({ ...call, names: withLastNoun(call.names) }));
}

/** In "chicken, beef or vegetable broth" the noun belongs to all three. */
const withLastNoun = (names: string[]): string[] =>
  names.map((name, at) => (at < names.length - 2 ? completed(name, names.at(-1) ?? "")[0] : name));

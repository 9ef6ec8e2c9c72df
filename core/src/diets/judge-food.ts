import type { FoodRef } from "../reading";
import { isIdentified } from "../reading/contents/contents";
import { examine } from "./examine";
import { shoppersNote } from "./notes";
import type { Rule } from "./rules";
import { dependsOn, ruledOut, SUITS, type Suitability } from "./verdict";

/** Whether a food suits as ordinarily sold. What is not known is "depends", never "yes", unless only taste is at stake. */
export function judgeFood(ref: FoodRef, rules: readonly Rule[]): Suitability {
  const { broken, doubts, picks } = examine(ref.contents(), rules);
  if (broken.length > 0) return ruledOut(rules.filter(rule => broken.includes(rule)));
  const unanswered = isIdentified(ref.contents()) ? [] : rules.filter(({ kind }) => kind !== "dislike");
  if (unanswered.length + doubts.length + picks.length === 0) return SUITS;
  const notes = [...picks.map(name => `choose the ${name}`), shoppersNote(doubts, null) ?? []].flat();
  const needsLabel = unanswered.some(({ kind }) => kind === "allergy" || notes.length === 0);
  return dependsOn(
    [...notes, ...(needsLabel ? ["check the label"] : [])],
    [...unanswered, ...doubts.map(({ rule }) => rule)],
  );
}

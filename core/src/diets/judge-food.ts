import type { FoodRef } from "../reading";
import { isIdentified } from "../reading/contents/contents";
import type { Diet } from "../wire";
import { examine } from "./examine";
import { shoppersNote } from "./notes";
import { ruledOut, SUITS, type Suitability } from "./verdict";

/** Whether a food fits the diets as ordinarily sold. What is not known is "depends", never "yes". */
export function judgeFood(ref: FoodRef, diets: readonly Diet[]): Suitability {
  const { broken, doubts, picks } = examine(ref.contents(), diets);
  if (broken.length > 0) return ruledOut(broken, diets);
  const isKnown = isIdentified(ref.contents());
  if (isKnown && doubts.length + picks.length === 0) return SUITS;
  const notes = [...picks.map(name => `choose the ${name}`), shoppersNote(doubts, null) ?? []].flat();
  return { fit: "depends", broken: [], notes: notes.length > 0 || isKnown ? notes : ["check the label"] };
}

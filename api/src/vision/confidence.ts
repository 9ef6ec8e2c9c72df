import type { Glimpse } from "./chances";
import { type Evidence, strengthOf, weighEvidence } from "./evidence";

export interface Finding extends Pick<Evidence, "name" | "rect"> {
  confidence: number;
}

/** Crops go where a food already seems to be, so what they show counts for a little less. */
const SECOND_LOOK = 0.7;
/** A logistic regression on model-labelled photos. Fit it again after any large change to the evidence. */
const WEIGHTS = { base: -1.69, logStrength: 0.76, agreement: 11.92 };

/** For every food, the chance that it is in the fridge. */
export function judge(first: readonly Glimpse[], second: readonly Glimpse[]): Finding[] {
  return weighEvidence([...first, ...second]).map(({ name, rect, agreement }, food) => {
    const strength = strengthOf(first, food) + SECOND_LOOK * strengthOf(second, food);
    const logOdds = WEIGHTS.base + WEIGHTS.logStrength * Math.log(strength) + WEIGHTS.agreement * agreement;
    return { name, rect, confidence: 1 / (1 + Math.exp(-logOdds)) };
  });
}

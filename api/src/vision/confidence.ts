import type { Evidence } from "./evidence";

export interface Finding extends Pick<Evidence, "name" | "rect"> {
  confidence: number;
}

/** A logistic curve, fitted on model-labelled photos. */
const WEIGHTS = { base: -1.2, strength: 1, logStrength: 1.6 };
const SECOND_LOOK = 0.7;

export function judge(first: readonly Evidence[], second: readonly Evidence[], both: readonly Evidence[]): Finding[] {
  return both.map(({ name, rect }, food) => {
    const strength = (first[food]?.strength ?? 0) + SECOND_LOOK * (second[food]?.strength ?? 0);
    const logOdds = WEIGHTS.base + WEIGHTS.strength * strength + WEIGHTS.logStrength * Math.log(strength);
    return { name, rect, confidence: 1 / (1 + Math.exp(-logOdds)) };
  });
}

import once from "lodash/once";
import { isA } from "./kinds";
import { CUES, PROMPTS } from "./prompts";
import type { Commonness, Cue } from "./prompts/cue";
import type { Rect } from "./tiles";

/** How much a higher cosine counts. About half the model's own figure, as a window often holds several things. */
const SHARPNESS = 46;
/** The share of a photo's average window that is taken off each window: what is everywhere is light and shelves. */
const BACKDROP = 0.6;
const PRIORS: Record<Commonness, number> = { staple: 1, common: 0.6, occasional: 0.36, rare: 0.22 };
/** A food is not likelier for having more prompts, so its prior is partly shared among them. */
const SHARING = 0.3;
const USUAL_PROMPTS = 3;
const CLUTTER_PRIOR = 0.7;

/** A window of the photo, and its cosine with each prompt. */
export interface Window {
  rect: Rect;
  cosines: Float32Array;
}

/** A window of the photo, and the chance that it shows each food, in the order of `CUES`. */
export interface Glimpse {
  rect: Rect;
  chances: number[];
}

/** For each food, the prompts that speak for it: its own, and those of its kinds. */
const witnesses = once(() =>
  CUES.map(([name]) => {
    const kinds = new Set(CUES.filter(([kind]) => isA(kind, name)));
    return PROMPTS.flatMap((prompt, at) => (prompt.kind === "food" && kinds.has(prompt.cue) ? at : []));
  }),
);

const priorOf = ([, commonness, ...looks]: Cue) => PRIORS[commonness] / ((looks.length + 1) / USUAL_PROMPTS) ** SHARING;
const priors = PROMPTS.map(prompt =>
  prompt.kind === "food" ? priorOf(prompt.cue) : CLUTTER_PRIOR * Number(prompt.kind === "clutter"),
);

// These two use plain loops, as they run on the server's thread.

export function backdropOf(windows: readonly Window[]): Float64Array {
  const backdrop = new Float64Array(priors.length);
  for (const { cosines } of windows) {
    for (let at = 0; at < priors.length; at++)
      backdrop[at] = (backdrop[at] ?? 0) + (BACKDROP * (cosines[at] ?? 0)) / windows.length;
  }
  return backdrop;
}

/** Within a window, foods compete with each other and with clutter. `trust` scales all their chances. */
export function glimpse({ rect, cosines }: Window, backdrop: Float64Array, trust: number): Glimpse {
  const odds = new Float64Array(priors.length);
  let total = 0;
  for (let at = 0; at < odds.length; at++) {
    total += odds[at] = (priors[at] ?? 0) * Math.exp(SHARPNESS * ((cosines[at] ?? 0) - (backdrop[at] ?? 0)));
  }
  return {
    rect,
    chances: witnesses().map(prompts => (trust * prompts.reduce((sum, at) => sum + (odds[at] ?? 0), 0)) / total),
  };
}

import type { Cue } from "./cue";
import { DAIRY } from "./dairy";
import { DRINKS } from "./drinks";
import { FRUIT } from "./fruit";
import { MEALS } from "./meals";
import { PROTEIN } from "./protein";
import { SAUCES } from "./sauces";
import { CLUTTER, FRIDGE_SCENES, OTHER_SCENES } from "./scenery";
import { VEGETABLES } from "./vegetables";

export const CUES: readonly Cue[] = [VEGETABLES, FRUIT, PROTEIN, DAIRY, SAUCES, DRINKS, MEALS].flat();

export type Prompt = { text: string } & ({ kind: "food"; cue: Cue } | { kind: "clutter" | "fridge" | "other scene" });

/** Every text that a picture is compared with, in the order of `vectors.bin`. */
export const PROMPTS: readonly Prompt[] = [
  ...CUES.flatMap(cue => {
    const [name, , ...looks] = cue;
    return [name, ...looks].map(text => ({ kind: "food" as const, cue, text }));
  }),
  ...CLUTTER.map(text => ({ kind: "clutter" as const, text })),
  ...FRIDGE_SCENES.map(text => ({ kind: "fridge" as const, text })),
  ...OTHER_SCENES.map(text => ({ kind: "other scene" as const, text })),
].map(prompt => ({ ...prompt, text: `a photo of ${prompt.text}.` }));

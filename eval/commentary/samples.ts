import { readFileSync, statSync } from "node:fs";
import { join } from "node:path";
import { type Diet, type Sighting, writeCommentary } from "@fridge/core";

/** A labelled photo or a recorded scan reply. `present` lists what is really there, where that is known. */
export type Sample = Sighting & { present?: string[] };

export function readFridges(path: string): Sample[] {
  const isLabels = statSync(path).isDirectory();
  const samples: Sample[] = JSON.parse(readFileSync(isLabels ? join(path, "labels.json") : path, "utf8"));
  // A label's `maybe` holds what the labeller was unsure of, as bare names.
  return samples
    .filter(({ isFridge }) => isFridge)
    .map(({ isFridge, items, maybe, caution, present }) => ({
      isFridge,
      items,
      maybe: isLabels ? [] : maybe,
      caution,
      present,
    }));
}

// prettier-ignore
const DIET_MIX: Diet[][] = [[], [], ["vegetarian"], [], ["gluten-free"], [], ["pescatarian"], [], ["keto"], [], ["vegan"], [], ["paleo"]];

/** Goes round the fridges in turn. A later visit passes over the earlier ones' jokes, as a later scan does. */
export function writeFor(fridges: readonly Sample[], count: number, seed: number) {
  const told = fridges.map((): string[] => []);
  return Array.from({ length: count }).flatMap((_, turn) => {
    const [fridge, avoid] = [fridges[turn % fridges.length], told[turn % fridges.length]];
    if (!fridge || !avoid) return [];
    const diets = DIET_MIX[(turn + seed) % DIET_MIX.length] ?? [];
    const written = writeCommentary({ ...fridge, diets, seed: seed * 1000 + turn, avoid });
    avoid.push(...written.jokeIds);
    return { ...fridge, diets, written };
  });
}

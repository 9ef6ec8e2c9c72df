import { readFileSync, statSync } from "node:fs";
import { join } from "node:path";
import { type Diet, scanReplySchema, type Sighting, writeCommentary } from "@fridge/core";
import { z } from "zod";

/** `wrong` holds the items that are not really there. A label has none. */
export type Sample = Sighting & { wrong: string[] };

const readJson = (file: string): unknown => JSON.parse(readFileSync(file, "utf8"));
const labelsSchema = z.array(scanReplySchema.pick({ isFridge: true, items: true }));
const recordsSchema = z.array(z.object({ reply: scanReplySchema.optional(), wrong: z.array(z.string()) }));

/** From a folder with labels.json, or from a file that `eval/scan.ts --json` wrote. */
export function readFridges(path: string): Sample[] {
  const samples = statSync(path).isDirectory()
    ? labelsSchema.parse(readJson(join(path, "labels.json"))).map(label => ({ ...label, maybe: [], wrong: [] }))
    : recordsSchema.parse(readJson(path)).flatMap(({ reply, wrong }) => (reply ? { ...reply, wrong } : []));
  return samples.filter(({ isFridge }) => isFridge);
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

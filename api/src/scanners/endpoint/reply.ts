import { CATEGORIES, ratingsSchema, SCAN_LIMITS, type Ratings, type Sighting } from "@fridge/core";
import attempt from "lodash/attempt";
import { z } from "zod";
import { malformedReply } from "../scanner";
import { sortOutNames } from "./names";

const category = z.string().trim().toLowerCase().pipe(z.enum(CATEGORIES)).catch("other");
const namedThing = z.union([
  z.object({ name: z.string(), category }),
  z.string().transform(name => ({ name, category: "other" as const })),
]);
const namedThings = z
  .array(z.unknown())
  .transform(entries =>
    entries.slice(0, 2 * SCAN_LIMITS.items).flatMap(entry => namedThing.safeParse(entry).data ?? []),
  );

const verdictSchema = z.object({ isFridge: z.boolean() });
const listsSchema = z.object({ items: namedThings, maybe: namedThings.catch([]) });

const phrase = (max: number) => z.string().trim().min(1).max(max);
const wordsSchema = z.object({
  punchline: phrase(SCAN_LIMITS.punchlineLength).optional().catch(undefined),
  commentary: phrase(SCAN_LIMITS.commentaryLength),
  missing: z.array(phrase(SCAN_LIMITS.nameLength)).max(5),
  swap: phrase(200),
  title: phrase(SCAN_LIMITS.nameLength).optional().catch(undefined),
});

interface ModelReply {
  sighting: Sighting;
  ratings: Ratings;
  /** Undefined when they are absent or too long, which does not spoil the scan. */
  words: z.infer<typeof wordsSchema> | undefined;
}

/** Finds the answer among a greeting, a code fence or a model's reasoning. */
function answerIn(text: string): { isFridge: boolean } | undefined {
  const said = text.trimStart().startsWith("{") ? text : text.replace(/^.*<\/think>/s, "");
  if (said.trimStart().startsWith("<think>")) return undefined;
  return [said, ...said.split("```").reverse()]
    .map(part => attempt(() => JSON.parse(part.slice(part.indexOf("{"), part.lastIndexOf("}") + 1)) as unknown))
    .find((value): value is { isFridge: boolean } => verdictSchema.safeParse(value).success);
}

/** Null when the model says the photo shows no fridge. Throws when the scan is unreadable, cut off or out of range. */
export function readModelReply(text: string): ModelReply | null {
  const answer = answerIn(text);
  if (answer?.isFridge === false) return null;

  const ratings = ratingsSchema.safeParse(answer).data;
  const lists = listsSchema.safeParse(answer).data;
  if (!ratings || !lists) throw malformedReply();
  return { sighting: { isFridge: true, ...sortOutNames(lists) }, ratings, words: wordsSchema.safeParse(answer).data };
}

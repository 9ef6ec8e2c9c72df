import { ALLERGIES, DIETS, DISLIKE_LIMIT, SCAN_LIMITS } from "@fridge/core";
import { z } from "zod";

const lettersOf = (text: string) => text.toLowerCase().replace(/[\s_-]/g, "");

/** One of a fixed list of names, in any case and spacing: " Gluten Free" is "gluten-free". */
export function looseChoice<Name extends string>(kind: string, names: readonly Name[]) {
  return z.preprocess(
    (given: string) => names.find(name => lettersOf(name) === lettersOf(given)),
    z.enum(names, `Unknown ${kind}. Choose from: ${names.join(", ")}.`),
  );
}

export const dietChoice = looseChoice("diet", DIETS);
export const allergyChoice = looseChoice("intolerance", ALLERGIES);

export const dislikeList = z
  .array(
    z
      .string()
      .trim()
      .max(SCAN_LIMITS.nameLength, `A food to exclude may have at most ${SCAN_LIMITS.nameLength} characters.`),
  )
  .max(DISLIKE_LIMIT, `At most ${DISLIKE_LIMIT} foods can be excluded.`)
  .transform(names => [...new Set(names.filter(Boolean))]);

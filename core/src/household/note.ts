import { articleFor } from "../diets/notes";
import { freeFromLabel } from "../diets/verdict";
import type { FoodRef } from "../reading";
import type { Restrictions } from "./household";
import { suitability } from "./suitability";

/**
 * What whoever shops for a food must know. The recipes' wordings count too, since the food's name may have lost a
 * version that they ask for (a vegan one) or a doubt that they raise (the egg in fresh linguine).
 */
export function noteFor(ref: FoodRef, wanted: readonly FoodRef[], household: Restrictions): string | null {
  const { broken, notes, unsure } = suitability(ref, household);
  const asked = wanted.map(version => suitability(version, household));
  if (broken.length > 0 && asked.every(({ fit }) => fit === "no"))
    return `not ${broken.map(freeFromLabel).join(" or ")}`;
  const unnoted = asked.flatMap(one => one.unsure).filter(allergy => !unsure.includes(allergy));
  const labels = [...new Set([...broken, ...unnoted])].map(freeFromLabel).join(", ");
  return [...notes, ...(labels ? [`choose ${articleFor(labels)} ${labels} one`] : [])].join("; ") || null;
}

import { suitability } from "../household";
import { answersFor, withStatus, type Kitchen } from "../kitchen";
import type { FoodRef } from "../reading";
import type { Recipe } from "../recipes";

const MOST_STAPLES = 10;

const isStaple = ({ food }: FoodRef): boolean =>
  food?.aisle === "Pantry" || food?.group === "aromatic" || food?.name === "potato";

/** Cupboard foods that would open up the most dinners. A dinner counts for more the nearer it is to being cookable. */
export function likelyStaples(recipes: readonly Recipe[], kitchen: Kitchen): FoodRef[] {
  const worths = new Map<string, { ref: FoodRef; worth: number }>();
  for (const recipe of recipes.filter(candidate => suitability(candidate, kitchen.household).fit !== "no")) {
    const missing = withStatus("missing", answersFor(recipe, kitchen)).map(({ need }) => need.ref);
    for (const ref of missing.filter(isStaple)) {
      worths.set(ref.key, { ref, worth: (worths.get(ref.key)?.worth ?? 0) + 1 / missing.length ** 2 });
    }
  }
  return [...worths.values()]
    .sort((one, other) => other.worth - one.worth)
    .slice(0, MOST_STAPLES)
    .map(({ ref }) => ref);
}

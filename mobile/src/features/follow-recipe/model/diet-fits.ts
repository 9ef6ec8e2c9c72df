import { DIETS, suitability, type Diet, type Household, type Recipe } from "@fridge/core";
import difference from "lodash/difference";
import groupBy from "lodash/groupBy";
import sortBy from "lodash/sortBy";

export interface DietFit {
  diets: Diet[];
  /** It takes in the household's own diets, allergies and dislikes. */
  isTheirs: boolean;
  conditions: string[];
}

/**
 * The diets that a recipe fits, grouped by what the cook must do for it. The household's own come first, and are judged
 * together with its allergies and dislikes, since one choice of broth has to suit them all.
 */
export function dietFits(recipe: Recipe, household: Household): DietFit[] {
  const { diets: chosen, allergies, dislikes } = household;
  const isRestricted = chosen.length + allergies.length + dislikes.length > 0;
  const others = difference(DIETS, chosen).map(diet => ({ diets: [diet], isTheirs: false }));
  const judged = [...(isRestricted ? [{ diets: chosen, isTheirs: true }] : []), ...others]
    .map(entry => ({ ...entry, ...suitability(recipe, { ...household, diets: entry.diets }) }))
    .filter(({ fit }) => fit !== "no");
  const standsApart = allergies.length + dislikes.length > 0;
  const groups = Object.values(
    groupBy(judged, ({ notes, isTheirs }) => `${standsApart && isTheirs} ${notes.join()}`),
  ).map(group => ({
    diets: DIETS.filter(diet => group.some(({ diets }) => diets.includes(diet))),
    isTheirs: group.some(({ isTheirs }) => isTheirs),
    conditions: group[0]?.notes ?? [],
  }));
  // Advice for another diet could contradict the household's own.
  const shown = groups.filter(({ isTheirs, conditions }) => !isRestricted || isTheirs || conditions.length === 0);
  return sortBy(shown, [({ isTheirs }) => !isTheirs, ({ conditions }) => conditions.length > 0]);
}

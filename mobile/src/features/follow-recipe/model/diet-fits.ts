import { DIETS, suitability, type Diet, type Household, type Recipe } from "@fridge/core";
import difference from "lodash/difference";
import groupBy from "lodash/groupBy";
import sortBy from "lodash/sortBy";

export interface DietFit {
  diets: Diet[];
  conditions: string[];
}

/**
 * The diets that a recipe fits, grouped by what the cook must do for it. The household's own come first, and are judged
 * together, since one choice of broth has to suit them all.
 */
export function dietFits(recipe: Recipe, household: Household): DietFit[] {
  const chosen = household.diets;
  const judged = [[...chosen], ...difference(DIETS, chosen).map(diet => [diet])]
    .map(diets => ({ diets, ...suitability(recipe, { ...household, diets }) }))
    .filter(({ diets, fit }) => diets.length > 0 && fit !== "no");
  const groups = Object.values(groupBy(judged, ({ notes }) => `if ${notes.join()}`)).map(group => ({
    diets: DIETS.filter(diet => group.some(({ diets }) => diets.includes(diet))),
    conditions: group[0]?.notes ?? [],
  }));
  // Advice for another diet could contradict the household's own.
  const isTheirs = ({ diets }: DietFit) => diets.some(diet => chosen.includes(diet));
  const shown = groups.filter(group => chosen.length === 0 || isTheirs(group) || group.conditions.length === 0);
  return sortBy(shown, [group => !isTheirs(group), ({ conditions }) => conditions.length > 0]);
}

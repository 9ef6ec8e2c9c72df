import type { Cuisine, Diet } from "../wire";

/** Everything about the people that decides what suits them. */
export interface Household {
  diets: readonly Diet[];
  /** Any one will do. None at all is Mix It Up. */
  cuisines: readonly Cuisine[];
  units: "metric" | "us";
}

export const householdOf = ({ diets = [], cuisines = [], units = "metric" }: Partial<Household> = {}): Household => ({
  diets,
  cuisines,
  units,
});

import type { Allergy, Cuisine, Diet } from "../wire";

/** What the people do not eat. */
export interface Restrictions {
  diets: readonly Diet[];
  allergies: readonly Allergy[];
  /** Names of foods, as `readFood` gives them. */
  dislikes: readonly string[];
}

/** Everything about the people that decides what suits them. */
export interface Household extends Restrictions {
  /** Any one will do. None at all is Mix It Up. */
  cuisines: readonly Cuisine[];
  units: "metric" | "us";
}

export const DISLIKE_LIMIT = 50;

export function householdOf(given: Partial<Household> = {}): Household {
  const { diets = [], allergies = [], dislikes = [], cuisines = [], units = "metric" } = given;
  return { diets, allergies, dislikes, cuisines, units };
}

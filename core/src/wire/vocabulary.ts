export const DIETS = ["vegetarian", "vegan", "pescatarian", "gluten-free", "keto", "paleo"] as const;
export type Diet = (typeof DIETS)[number];

export const ALLERGIES = ["peanut", "tree nut", "dairy", "egg", "fish", "shellfish", "soy", "sesame", "wheat"] as const;
export type Allergy = (typeof ALLERGIES)[number];

/** "Mix It Up" is no cuisine of its own: it is the empty selection. */
export const CUISINES = [
  "Italian",
  "Asian",
  "Mexican",
  "Mediterranean",
  "Indian",
  "Middle Eastern",
  "American",
] as const;
export type Cuisine = (typeof CUISINES)[number];

export const CATEGORIES = ["protein", "vegetable", "fruit", "dairy", "processed", "other"] as const;
export type Category = (typeof CATEGORIES)[number];

export const AISLES = ["Produce", "Meat & Fish", "Dairy & Eggs", "Pantry"] as const;
export type Aisle = (typeof AISLES)[number];

import { ALLERGIES, type Allergy, type Diet } from "../wire";

/** One thing that the household does not eat. */
export type Restriction =
  { kind: "diet"; name: Diet } | { kind: "allergy"; name: Allergy } | { kind: "dislike"; name: string };

export interface Suitability {
  readonly fit: "yes" | "no" | "depends";
  /** The diets and allergies behind a "no". */
  readonly broken: (Diet | Allergy)[];
  /** The dislikes behind a "no". */
  readonly disliked: string[];
  /** For a food, what to look for in the shop. For a recipe, conditions worded to follow "fits if you". */
  readonly notes: string[];
  /** The allergies behind a "depends". */
  readonly unsure: Allergy[];
}

/** One reason why a recipe does not suit. */
export interface Objection {
  to: Restriction;
  /** "line" and "unknown" are about an ingredient, and "unlisted" about a food that only the title or a step names. */
  cause: "line" | "unknown" | "unlisted" | "nutrition";
  /** The ingredient's line, or the unlisted food. */
  words: string;
}

export const SUITS: Suitability = { fit: "yes", broken: [], disliked: [], notes: [], unsure: [] };

export const ruledOut = (by: readonly Restriction[]): Suitability => ({
  ...SUITS,
  fit: "no",
  broken: by.flatMap(({ kind, name }) => (kind === "dislike" ? [] : name)),
  disliked: by.flatMap(({ kind, name }) => (kind === "dislike" ? name : [])),
});

export const dependsOn = (notes: string[], inDoubt: readonly Restriction[]): Suitability => ({
  ...SUITS,
  fit: "depends",
  notes,
  unsure: ALLERGIES.filter(allergy => inDoubt.some(({ kind, name }) => kind === "allergy" && name === allergy)),
});

/** What a pack that suits would say: "vegan", "peanut-free". */
export const freeFromLabel = (name: Diet | Allergy): string =>
  ALLERGIES.some(allergy => allergy === name) ? `${name.replace(" ", "-")}-free` : name;

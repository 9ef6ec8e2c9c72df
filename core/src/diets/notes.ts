import type { Food, Trait } from "../foods/food";
import type { Diet } from "../wire";
import type { Doubt } from "./examine";
import { freeFromLabel } from "./verdict";

/** The word on the label that settles a doubt. */
const LABELS: Partial<Record<Diet, string>> = {
  vegetarian: "vegetarian",
  vegan: "vegan",
  pescatarian: "meat-free",
  "gluten-free": "gluten-free",
};

/** Keto and paleo are seldom on a label, so the note names what to avoid. */
const AVOID: Partial<Record<Trait, string>> = {
  rennet: "animal rennet",
  gluten: "grains",
  grain: "grains",
  legume: "soy",
  dairy: "dairy",
  sugar: "added sugar",
  cured: "added sugar",
  "seed-oil": "seed oils",
  additive: "additives",
};

function labelFor({ rule, trait }: Doubt): string | undefined {
  if (rule.kind === "allergy") return freeFromLabel(rule.name);
  return rule.kind === "diet" && trait !== "rennet" ? LABELS[rule.name] : undefined;
}

const distinct = (words: (string | undefined)[]) => [...new Set(words)].filter(word => word !== undefined);

export const articleFor = (words: string): string => (/^[aeiou]/.test(words) ? "an" : "a");

const eitherOf = (words: string[]) => [words.slice(0, -1).join(", "), words.at(-1)].filter(Boolean).join(" or ");

/** "Choose a gluten-free broth", or "...a gluten-free one" with no food. Null when no brand would settle the doubts. */
export function shoppersNote(doubts: readonly Doubt[], food: Food | null): string | null {
  const labels = distinct(doubts.map(labelFor));
  const avoided = distinct(doubts.filter(doubt => !labelFor(doubt)).map(({ trait }) => AVOID[trait]));
  if (labels.length + avoided.length === 0) return null;
  const isImplied = (label: string) =>
    (label === "vegetarian" && labels.includes("vegan")) ||
    (label === "meat-free" && (labels.includes("vegan") || labels.includes("vegetarian")));
  const adjectives = labels.filter(label => !isImplied(label)).join(", ");
  const article = adjectives && !food?.plural ? articleFor(adjectives) : "";
  const ending = avoided.length > 0 ? `made without ${eitherOf(avoided)}` : "";
  return ["choose", article, adjectives, food?.plural ?? food?.name ?? "one", ending].filter(Boolean).join(" ");
}

/** One note for each food in doubt. Each follows the words "fits if you". */
export function cooksNotes(doubts: readonly Doubt[]): string[] {
  return [...new Set(doubts.map(doubt => doubt.food))].flatMap(food => {
    const own = doubts.filter(doubt => doubt.food === food);
    const isDebated = own.some(doubt => doubt.trait === "debated");
    return distinct([
      shoppersNote(own, food) ?? undefined,
      isDebated ? `count ${food.plural ?? food.name} as paleo` : undefined,
    ]);
  });
}

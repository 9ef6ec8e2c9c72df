import { findFoods } from "../foods";
import { nearestFood, readFood, type FoodRef } from "../reading";
import type { Aisle } from "../wire";

const PROVIDER_AISLES = new Map<string, Aisle>([
  ["produce", "Produce"],
  ["meat", "Meat & Fish"],
  ["seafood", "Meat & Fish"],
  ["cheese", "Dairy & Eggs"],
  ["milk, eggs, other dairy", "Dairy & Eggs"],
]);
const VAGUE_AISLES = ["", "?", "frozen", "refrigerated", "gourmet"];

const KEEPS_ON_A_SHELF = /\b(?:dried|canned|tinned|jarred|powdered|powder|cans?|tins?|jars?)\b/i;
const MADE_FROM =
  /\b(?:seasoning|rub|mix|spice|extract|flavou?r\w*|sauce|paste|base|boil|crackers?|chips|food|treats?)$/i;

/** The last food named decides, or else a meat, fish or cheese that leads the name: "prawn heads", "brie de Meaux". */
function likeliestAisle({ name }: FoodRef): Aisle | undefined {
  const nearest = nearestFood(readFood(name.replace(/ with .*/i, ""), "recipe"));
  if (nearest && nearest.group !== "home cooking") return nearest.aisle;
  const [first] = MADE_FROM.test(name) ? [] : findFoods(name);
  return first?.food.aisle === "Meat & Fish" || first?.food.group === "cheese" ? first.food.aisle : nearest?.aisle;
}

/** The table knows best. The provider is next, and with no word from it the foods in the name decide. */
export function aisleFor(ref: FoodRef, providerAisle?: string | null): Aisle {
  const { food, form, name } = ref;
  if (form === "canned" || form === "dried") return "Pantry";
  if (form === "fresh" && food?.group === "fish") return "Meat & Fish";
  if (food) return food.aisle;
  if (KEEPS_ON_A_SHELF.test(name)) return "Pantry";
  const listed = (providerAisle ?? "").split(";").map(aisle => aisle.trim().toLowerCase());
  const mapped = listed.map(aisle => PROVIDER_AISLES.get(aisle)).find(Boolean);
  return mapped ?? (listed.every(aisle => VAGUE_AISLES.includes(aisle)) ? likeliestAisle(ref) : undefined) ?? "Pantry";
}

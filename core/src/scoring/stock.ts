import uniqBy from "lodash/uniqBy";
import { type FoodRef, readFood } from "../reading";
import type { Category, SeenItem } from "../wire";

/** One distinct thing in a fridge. */
export interface Stocked {
  ref: FoodRef;
  category: Category;
  confidence?: number | undefined;
}

/** The table's category wins over the scanner's, so that the same foods score the same whoever named them. */
export function stocked(ref: FoodRef, category: Category = "other"): Stocked {
  const { food } = ref;
  return { ref, category: food?.group === "plant milk" ? "dairy" : (food?.category ?? category) };
}

/** Red and green grapes are two purchases, but one kind of food. */
export const kindKey = ({ food, key }: FoodRef): string => food?.name ?? key;

/** Each kind of food once, in the order given. Scoring and commentary read item names here and nowhere else. */
export function takeStock(items: readonly SeenItem[]): Stocked[] {
  const edible = items
    .map(({ name, category, confidence }) => ({ ...stocked(readFood(name, "fridge"), category), confidence }))
    .filter(({ ref }) => ref.food?.group !== "not food");
  return uniqBy(edible, ({ ref, category }) => ref.food?.name ?? `${ref.key}/${category}`);
}

import type { FoodRef, Source } from "./food-ref";
import { readFood } from "./read-food";

export interface TypedFood {
  /** Its `food` is undefined when the name is not known. */
  ref: FoodRef;
  /** What an unknown name may have meant, likeliest first. */
  offers: FoodRef[];
}

/** The foods in what someone typed into a food field. */
export const readTypedFoods = (text: string, source: Source): TypedFood[] =>
  text
    .split(",")
    .filter(part => part.trim())
    .map(part => ({ ref: readFood(part.trim(), source), offers: [] }));

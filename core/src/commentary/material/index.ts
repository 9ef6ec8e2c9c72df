import { DAIRY_JOKES } from "./jokes/dairy";
import { DRINK_JOKES } from "./jokes/drinks";
import { EGG_JOKES } from "./jokes/eggs";
import { FRUIT_JOKES } from "./jokes/fruit";
import { KIND_JOKES } from "./jokes/kinds";
import { MEAL_JOKES } from "./jokes/meals";
import { PAIR_JOKES } from "./jokes/pairs";
import { PROTEIN_JOKES } from "./jokes/protein";
import { SAUCE_JOKES } from "./jokes/sauces";
import { VEGETABLE_JOKES } from "./jokes/vegetables";

export { EMPTY_FRIDGE_JOKES } from "./jokes/empty";

const FILES = [
  DAIRY_JOKES,
  DRINK_JOKES,
  EGG_JOKES,
  FRUIT_JOKES,
  MEAL_JOKES,
  PROTEIN_JOKES,
  SAUCE_JOKES,
  VEGETABLE_JOKES,
  PAIR_JOKES,
  KIND_JOKES,
];

/** What a fridge hears first. */
export const BEST_JOKES: readonly string[] = FILES.flatMap(({ best }) => best);
export const GOOD_JOKES: readonly string[] = FILES.flatMap(({ good }) => good);
/** For when the others have been told, and for foods that have none. */
export const SPARE_JOKES: readonly string[] = FILES.flatMap(({ spare }) => spare);

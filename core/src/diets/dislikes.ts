import memoize from "lodash/memoize";
import type { Food, FoodGroup } from "../foods/food";
import { foodNamed, parentOf } from "../foods/lookup";
import { stemsOf, type Word } from "../foods/words";
import { readFood } from "../reading";
import type { Rule } from "./rules";

const KEPT_AS = /^(?:dried|sun-dried|ground|canned|smoked|cooked|pickled|preserved|fresh|roasted|candied|cream of) /;

/** These taste of the food that they are named for. Oils and vinegars, which are not among them, hardly do. */
// prettier-ignore
const PRODUCTS: readonly FoodGroup[] = [
  "sauce", "stock", "spread", "dip", "pickle", "juice", "citrus", "plant milk", "spice", "nut or seed",
  "home cooking", "ready meal", "dessert", "snack",
];

/** Only a row's own name counts, because ground coriander tastes nothing like the herb that is also called so. */
function rowCalled(name: string): Food | undefined {
  const food = foodNamed(name);
  return food?.name === name ? food : undefined;
}

/** The mushroom of dried mushrooms and of mushroom soup. Pumpkin seeds are no pumpkin. */
function madeFrom({ name, group }: Food): Food | undefined {
  const plain = name.replace(KEPT_AS, "");
  const isProduct = PRODUCTS.includes(group) && !name.endsWith(" seed");
  return (
    (plain === name ? undefined : rowCalled(plain)) ?? (isProduct ? rowCalled(plain.replace(/ \S+$/, "")) : undefined)
  );
}

/** Each name by which someone could dislike a food: its own, its kinds', its group's and its source's. */
const namesFor: (food: Food) => string[] = memoize(food => {
  const broader = [parentOf(food), madeFrom(food)].flatMap(other => (other && other !== food ? namesFor(other) : []));
  const isSeafood = food.group === "fish" || food.group === "shellfish";
  return [food.name, food.group, ...(isSeafood ? ["seafood"] : []), ...broader];
});

const spelled = (stems: readonly string[]) => ` ${stems.join(" ")} `;
const spelledBy = (words: readonly Word[]) => spelled(words.map(({ stem }) => stem));

/** A dislike takes in a food's varieties and forms, unless it names one: "canned mushrooms" leaves the fresh ones. */
export function dislikeOf(name: string): Pick<Rule, "bars" | "isSpelledIn"> {
  const { food: disliked, name: tidy } = readFood(name, "fridge");
  if (!disliked) {
    const stems = stemsOf(name);
    const isSpelledIn = (words: readonly Word[]) => stems.length > 0 && spelledBy(words).includes(spelled(stems));
    return { bars: () => false, isSpelledIn };
  }
  const marks = stemsOf(tidy.replace(disliked.name, ""));
  return {
    bars: ({ food }, words) =>
      namesFor(food).includes(disliked.name) && marks.every(mark => words.some(({ stem }) => stem === mark)),
  };
}

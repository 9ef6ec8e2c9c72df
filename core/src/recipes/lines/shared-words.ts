import { foodNamed, type FoodGroup } from "../../foods";
import { foodsMentioned } from "./mentions";

const FLAVORED: readonly FoodGroup[] = ["stock", "juice", "spread", "yogurt", "dessert"];

/** "Chicken" before "vegetable broth" is chicken broth. */
function withSharedNoun(first: string, second: string): string | undefined {
  const named = foodsMentioned(second).at(-1);
  if (!named) return undefined;
  const own = foodsMentioned(first).at(-1);
  const words = second.slice(0, named.end).split(" ");
  const last = first.split(" ").at(-1);
  for (let from = 1; from < words.length; from += 1) {
    const noun = words.slice(from).join(" ");
    const whole = foodsMentioned(`${first} ${noun}`).at(-1);
    const isListed = whole && whole.start < first.length && whole.end > first.length && whole.food !== own?.food;
    // "Garlic or garlic powder" offers the fresh thing first.
    if (named.food.group === "spice" && words[from - 1]?.toLowerCase() === last?.toLowerCase()) continue;
    if (isListed && whole.food.group.endsWith(named.food.group)) return `${first} ${noun}`;
    // The table has no "rabbit stock", but beside "chicken stock" a rabbit is surely a flavor too.
    const flavor = foodNamed(words[from - 1] ?? "");
    const isFlavor =
      flavor && flavor.aisle === own?.food.aisle && flavor.aisle !== "Pantry" && FLAVORED.includes(named.food.group);
    if (isFlavor && foodNamed(noun) && last && foodNamed(last)) return `${first} ${noun}`;
  }
  return undefined;
}

/** "Turkey" after "ground beef" is ground turkey, and "legs" after "chicken thighs" are chicken legs. */
function withSharedLead(first: string, second: string): string | undefined {
  const named = foodsMentioned(first).at(-1);
  if (!named) return undefined;
  const lead = first.slice(named.start, named.end).split(" ").slice(0, -1).join(" ");
  const whole = lead ? foodNamed(`${lead} ${second}`) : undefined;
  const alone = foodNamed(second);
  const isAlike =
    whole && (whole.aisle === "Pantry" ? whole.group === named.food.group : whole.aisle === named.food.aisle);
  return whole && whole !== named.food && (isAlike || !alone) ? `${lead} ${second}` : undefined;
}

/** Two neighboring names, each with the words that the author wrote only once. */
export function completed(first: string, second: string): [string, string] {
  const withNoun = withSharedNoun(first, second);
  return withNoun ? [withNoun, second] : [first, withSharedLead(first, second) ?? second];
}

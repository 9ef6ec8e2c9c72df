import maxBy from "lodash/maxBy";
import once from "lodash/once";
import uniqBy from "lodash/uniqBy";
import { allFoods, type Food, type FoodGroup, foodNamed } from "../foods";
import { suitability } from "../household";
import { displayName, type FoodRef, refTo } from "../reading";
import { exactRatings, gainIn, moveRatings, totalPoints } from "../scoring/rubric";
import { type Stocked, stocked } from "../scoring/stock";
import type { Category, Ratings } from "../wire";
import { hashOf } from "./chance";
import { type Fridge, holds } from "./fridge";
import { SUGGESTIONS } from "./material/suggestions";
import { nounFor, type Subject } from "./subjects";

/** The one change that helps most. */
export interface BestSwap {
  /** As it goes on a shopping list: "apples". */
  add: string;
  /** A seen food that it replaces. */
  out?: string | undefined;
  /** The food's own bar if it gains, else the one that gains most. Without one, the swap is for variety. */
  effect?: { rating: keyof Ratings; from: number; to: number } | undefined;
}

export interface Advice {
  bestSwap: BestSwap;
  /** The swap's food, then one for each other main category with nothing in view or at home. */
  missing: string[];
  swap: string;
}

const MAIN_CATEGORIES: readonly Category[] = ["vegetable", "protein", "fruit"];
const RATINGS: readonly (keyof Ratings)[] = ["vegetables", "protein", "balance", "processed"];
const OWN_BARS: Partial<Record<Category, keyof Ratings>> = { protein: "protein", vegetable: "vegetables" };
const TREATS: readonly (FoodGroup | undefined)[] = ["dessert", "snack", "soft drink", "ready meal"];
const HIGH_PROCESSED = 5;

/** The last list is for a fridge that already holds every usual suggestion. */
const suggestions = once((): Food[][] => [
  ...SUGGESTIONS.map(names => names.flatMap(name => foodNamed(name) ?? [])),
  allFoods().filter(({ category }) => category === "vegetable"),
]);

/** Ranking by a hash keeps the choice steady when other foods come and go. */
function suggestionIn(
  category: Category,
  { inView, atHome, household }: Fridge,
  occasion: string,
): FoodRef | undefined {
  for (const foods of suggestions()) {
    const found = foods
      .filter(food => food.category === category)
      .map(food => ({ ref: refTo(food), rank: hashOf(`${occasion}/${food.name}`) }))
      .sort((one, other) => one.rank - other.rank)
      .find(({ ref }) => !holds(inView, ref) && !holds(atHome, ref) && suitability(ref, household).fit === "yes");
    if (found) return found.ref;
  }
  return undefined;
}

/**
 * Treats can always go, but ketchup or ham only when processed food is a weakness of the whole fridge. Alcohol is
 * filed apart and never traded: that would be a remark on drinking.
 */
const tradable = ({ sure, ratings }: Fridge): Subject[] =>
  sure.filter(
    ({ category, ref }) =>
      category === "processed" && (ratings.processed >= HIGH_PROCESSED || TREATS.includes(ref.food?.group)),
  );

function outcome({ stock, ratings }: Fridge, add: FoodRef, out?: Stocked) {
  const after = [...stock.filter(({ ref }) => ref !== out?.ref), stocked(add)];
  const [shown, exact] = [moveRatings(ratings, stock, after), exactRatings(after)];
  // The points on screen decide; the unrounded ones, and then the weaker of the two bars, break ties.
  const merit = totalPoints(shown) * 1e4 + totalPoints(exact) * 100 + Math.min(exact.protein, exact.vegetables) / 100;
  return { shown, merit };
}

/** The bar that a food is bought for. */
export const ownBar = ({ food }: FoodRef) => food && OWN_BARS[food.category];

/** What adding one food, in place of another or not, would do to the bars. */
export function swapFor(fridge: Fridge, add: FoodRef, out?: Stocked): BestSwap {
  const [from, { shown }] = [fridge.ratings, outcome(fridge, add, out)];
  const gains = RATINGS.filter(rating => gainIn(rating, from, shown) > 0);
  const rating =
    gains.find(gaining => gaining === ownBar(add)) ?? maxBy(gains, gaining => gainIn(gaining, from, shown));
  return {
    add: displayName(add),
    ...(out && { out: nounFor(out.ref).said }),
    ...(rating && { effect: { rating, from: from[rating], to: shown[rating] } }),
  };
}

/** Among foods that help equally, `occasion` chooses: one scan always gets the same advice, and the next may not. */
export function advise(fridge: Fridge, occasion: string): Advice {
  const additions = MAIN_CATEGORIES.flatMap(category => suggestionIn(category, fridge, occasion) ?? []);
  // All processed foods score alike, but for cured meat, so one of each kind stands for the rest.
  const outgoing = uniqBy(tradable(fridge), ({ ref }) => ref.food?.group === "cured meat");
  const changes = additions.flatMap(add => [undefined, ...outgoing].map(out => ({ add, out })));
  const best = maxBy(changes, ({ add, out }) => outcome(fridge, add, out).merit);
  if (!best) throw new Error("No food is left to advise.");

  const bestSwap = swapFor(fridge, best.add, best.out);
  const others = additions.filter(
    add =>
      add !== best.add && ![...fridge.inView, ...fridge.atHome].some(({ category }) => category === add.food?.category),
  );
  return {
    bestSwap,
    missing: [bestSwap.add, ...others.map(displayName)],
    swap: bestSwap.out ? `Swap the ${bestSwap.out} for ${bestSwap.add}.` : `Add ${bestSwap.add}.`,
  };
}

import groupBy from "lodash/groupBy";
import sum from "lodash/sum";
import sumBy from "lodash/sumBy";
import { isLeftOut, rememberFor, suitability, type Household } from "../household";
import { packsUsed, purchaseFor, scaled, type Purchase, type Quantity } from "../measures";
import type { FoodRef } from "../reading";
import { portionsOf, type Portion, type Recipe } from "../recipes";

/** So much of one food, for one dinner. */
export interface Need {
  ref: FoodRef;
  quantity: Quantity;
  /** The same as a shop sells it. */
  purchase: Purchase;
  portion: Portion;
  /** The same for all needs that the same foods would meet. */
  kind: string;
  /** What else the recipe would take, and the household too. */
  alternatives: readonly Need[];
}

function needFor(ref: FoodRef, quantity: Quantity, portion: Portion, alternatives: readonly Need[] = []): Need {
  const purchase = purchaseFor(ref, quantity);
  return { ref, quantity, purchase, portion, kind: [ref.key, ref.form, purchase.key].join(), alternatives };
}

function chosenFrom(portion: Portion, household: Household): Need {
  const { options, quantity } = portion;
  const [first = options[0], ...others] =
    options.length > 1 ? options.filter(option => suitability(option, household).fit !== "no") : options;
  const alternatives = others.map(other => needFor(other, quantity, portion));
  return needFor(first, quantity, portion, alternatives);
}

/** One lemon gives a dinner both its juice and its zest, so together its parts count for no more than the largest. */
function sharingWholes(needs: Need[]): Need[] {
  const packs = ({ purchase }: Need) => packsUsed(purchase.ref, purchase.ref, purchase.quantity);
  return needs.map(need => {
    if (!need.purchase.part) return need;
    const ofSameWhole = needs.filter(({ purchase }) => purchase.part && purchase.key === need.purchase.key);
    const parts = Object.values(groupBy(ofSameWhole, "purchase.part")).map(alike => sumBy(alike, packs));
    const share = Math.max(...parts) / sum(parts);
    return share < 1 ? needFor(need.ref, scaled(need.quantity, share), need.portion, need.alternatives) : need;
  });
}

export const needsOf = rememberFor((recipe: Recipe, household: Household): readonly Need[] => {
  const portions = recipe.ingredients.flatMap(portionsOf).filter(portion => !isLeftOut(portion, household));
  return sharingWholes(portions.map(portion => chosenFrom(portion, household)));
});

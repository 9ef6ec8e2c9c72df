import sortBy from "lodash/sortBy";
import type { Identity } from "../matching/identity";
import { holdingOf, type Holding, type Kitchen } from "../matching/kitchen";
import type { Dinner } from "../planning";
import type { Ingredient, Recipe } from "../recipes";
import { asSold, asWhole, plainFormOf } from "./as-sold";
import { portionsOf, type Portion } from "./portions";
import { largestOf, SOME, sumOf, UNSTATED, type Quantity } from "../measures/quantity";
import { quantityOf } from "../measures/units";

/** One dinner's call for one thing that a shop sells. */
export interface Need extends Portion {
  dinner: Dinner;
  ingredient: Ingredient;
  cooked: boolean;
  holding: Holding | undefined;
  /** Set when only a part is wanted, such as "lemon zest". */
  part: string | undefined;
}

const LIQUIDS = /\b(?:broth|stock|juice|wine|beer|ale|milk|heavy cream|water)$/;

const STATES_A_NUMBER = /[\d¼⅓½⅔¾]|\b(?:an?|one|half|whole)\b/i;

/** Corrects what the provider made of the author's amount. */
function asWritten(portion: Portion, { amount, unit, original }: Ingredient): Portion {
  const { name, quantity } = portion;
  // Plain "blueberries" arrive as one blueberry.
  if (quantity.each === 1 && !STATES_A_NUMBER.test(original)) return { ...portion, quantity: SOME };
  // Ounces of a liquid are fluid ounces, whether or not the recipe says so.
  const isFluid = /^(?:oz|ounce)/i.test(unit) && LIQUIDS.test(name) && !name.includes("condensed");
  return isFluid ? { ...portion, quantity: quantityOf(amount, "fl oz") } : portion;
}

/** The line that a portion belongs on. It depends on nothing else, so a tick is never parted from its line. */
function toPurchase(portion: Portion): Portion & Pick<Need, "part"> {
  const source = asWhole(portion, portion.quantity);
  if (source) return { ...source.whole, quantity: source.quantity, part: portion.key };
  const { key } = plainFormOf(portion) ?? portion;
  return { ...portion, key, quantity: asSold(portion, portion.quantity), part: undefined };
}

const recipePurchases = new WeakMap<Recipe, (Omit<Need, "dinner" | "cooked" | "holding"> & { asked: Identity })[]>();

function purchasesFor(recipe: Recipe) {
  let purchases = recipePurchases.get(recipe);
  if (!purchases) {
    purchases = recipe.ingredients.flatMap(ingredient =>
      portionsOf(ingredient).map(asked => ({ ...toPurchase(asWritten(asked, ingredient)), asked, ingredient })),
    );
    recipePurchases.set(recipe, purchases);
  }
  return purchases;
}

export function needsOf(dinners: readonly Dinner[], cookedIds: ReadonlySet<number>, kitchen: Kitchen): Need[] {
  return sortBy(dinners, "day").flatMap(dinner => {
    const cooked = cookedIds.has(dinner.recipe.id);
    return purchasesFor(dinner.recipe).map(({ key, name, food, quantity, part, ingredient, asked }) => {
      return { key, name, food, quantity, part, ingredient, dinner, cooked, holding: holdingOf(asked, kitchen) };
    });
  });
}

const total = (needs: readonly Need[]): Quantity => sumOf(needs.map(({ quantity }) => quantity));

/** One lemon gives a dinner both its juice and its zest, so within a dinner only the larger part counts. */
export function amountOf(needs: readonly Need[]): Quantity {
  const parts = needs.filter(({ part }) => part);
  const forParts = [...new Set(parts.map(({ dinner }) => dinner))].map(dinner => {
    const own = parts.filter(need => need.dinner === dinner);
    return largestOf(own.map(({ part }) => total(own.filter(need => need.part === part))));
  });
  const { some, ...measured } = sumOf([total(needs.filter(({ part }) => !part)), ...forParts]);
  return some ? { ...measured, [UNSTATED]: 1 } : measured;
}

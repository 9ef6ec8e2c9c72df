import sortBy from "lodash/sortBy";
import { suitability, type Household, type Suitability } from "../household";
import { readFood } from "../reading";
import type { Recipe } from "../recipes";
import type { EntryOf } from "./entries";
import { isBoughtOn, isMeasured, isOnLineOf, packsFor, serves, surePacks, type Lot } from "./lot";
import { needsOf, type Need } from "./needs";
import { inStockForm } from "./stock";

/** Why a food that is there cannot be counted on. */
export type Doubt = "diet" | "age" | "used" | "amount";

/** The kitchen's answer for one food, amount and day. */
export interface Answer {
  need: Need;
  date: number;
  status: "have" | "check" | "missing";
  /** The share of the need that is not surely met, from 0 to 1. */
  short: number;
  /** Where the rest comes from, and each lot's share of the need. */
  from: { lot: Lot; share: number }[];
  /** Set when the status is "check". */
  check?: { doubt: Doubt; lot: Lot };
}

/** A shortfall this small is not worth a trip. */
const NEGLIGIBLE = 0.02;

/** The lots, ready to be asked. */
export interface Stock {
  household: Household;
  today: number;
  /** In the order in which they are used. */
  serving(need: Need): readonly Lot[];
  /** "yes" also where the user has said so, or bought it with the diet's note in hand. */
  fitOf(lot: Lot): Suitability["fit"];
}

export function stockOf(lots: readonly Lot[], vouched: EntryOf<"fits">[], household: Household, today: number): Stock {
  // Today's shopping comes last, so that a tick changes no other line's answer for the worse.
  const inOrder = sortBy(lots, [lot => lot.origin !== "always", lot => isBoughtOn(today, lot), "hadUntil", "name"]);
  const vouchedFor = new Map(vouched.map(({ name, diets }) => [readFood(name, "fridge").key, diets]));
  const fitOf = ({ ref, origin, diets: known }: Lot): Suitability["fit"] => {
    const open = household.diets.filter(diet => !known.includes(diet) && !vouchedFor.get(ref.key)?.includes(diet));
    if (origin === "always" || open.length === 0) return "yes";
    const { fit, notes } = suitability(ref, { ...household, diets: open });
    return fit === "depends" && notes.length === 0 ? "yes" : fit;
  };
  const fits = new Map(lots.map(lot => [lot, fitOf(lot)]));
  const servingByKey = new Map<string, Lot[]>();
  return {
    household,
    today,
    fitOf: lot => fits.get(lot) ?? "yes",
    serving(need) {
      const key = `${need.ref.key}/${need.ref.form}/${need.purchase.key}`;
      // A vegan's chicken broth is no broth to check, but their bread may be vegan bread.
      const mayDo = (lot: Lot) => fits.get(lot) !== "no" || lot.ref.key === need.ref.key;
      let found = servingByKey.get(key);
      if (!found) servingByKey.set(key, (found = inOrder.filter(lot => serves(lot, need) && mayDo(lot))));
      return found;
    },
  };
}

function doubtAbout(lot: Lot, date: number, stock: Stock): Doubt {
  if (stock.fitOf(lot) !== "yes") return "diet";
  if (lot.doubted > 0) return "used";
  return lot.hadUntil < date ? "age" : "amount";
}

/** Shares the stock out among dinners, the earliest first, and answers for each of their needs. */
export function answer(stock: Stock, dinners: readonly { date: number; recipe: Recipe }[]): Answer[][] {
  const taken = new Map<Lot, number>();
  const answers = dinners.map(({ date, recipe }) =>
    needsOf(recipe, stock.household).map((asked): Answer => {
      const need = inStockForm(asked, option => stock.serving(option).length > 0);
      return { need, date, status: "missing", short: 1, from: [] };
    }),
  );

  // The pickiest needs go first: Friday's cheddar is not Monday's cheese until Friday has had its share.
  const all = answers.flat().filter(({ need }) => stock.serving(need).length > 0);
  const pickiness = ({ need }: Answer) =>
    stock.serving(need).length - (stock.serving(need).some(lot => isOnLineOf(lot, need)) ? 0.5 : 0);
  const inTurn = sortBy(all, pickiness);
  function eachOpen(visit: (open: Answer, lot: Lot) => void) {
    for (const open of inTurn)
      for (const lot of stock.serving(open.need)) if (open.status === "missing") visit(open, lot);
  }

  function draw(open: Answer, lot: Lot) {
    const left = surePacks(lot) - (taken.get(lot) ?? 0);
    if (left <= 0 || lot.hadUntil < open.date || stock.fitOf(lot) !== "yes") return;
    const wanted = packsFor(lot, open.need);
    const share = Math.min(open.short, left / wanted);
    if (share < NEGLIGIBLE) return;
    taken.set(lot, (taken.get(lot) ?? 0) + share * wanted);
    open.from.push({ lot, share });
    open.short -= share;
    if (open.short < NEGLIGIBLE) Object.assign(open, { status: "have", short: 0 });
  }

  function doubt(open: Answer, lot: Lot) {
    const claimed = (taken.get(lot) ?? 0) + packsFor(lot, open.need) * open.short;
    if (lot.isShort || (isMeasured(lot) && claimed > lot.packs * (1 + NEGLIGIBLE))) return;
    taken.set(lot, claimed);
    Object.assign(open, { status: "check", check: { doubt: doubtAbout(lot, open.date, stock), lot } });
  }

  // What was bought for a dinner makes up that dinner's shortfall before it serves any other.
  const isHeld = (lot: Lot) => (lot.heldFor.at(-1) ?? 0) >= stock.today;
  eachOpen((open, lot) => !isHeld(lot) && draw(open, lot));
  eachOpen((open, lot) => lot.heldFor.includes(open.date) && isOnLineOf(lot, open.need) && draw(open, lot));
  eachOpen(draw);
  eachOpen(doubt);
  return answers;
}

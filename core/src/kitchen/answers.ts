import difference from "lodash/difference";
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
  check: { doubt: Doubt; lot: Lot } | undefined;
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
  const vouchedFor = new Map(vouched.map(entry => [readFood(entry.name, "fridge").key, entry]));
  const fitOf = (lot: Lot): Suitability["fit"] => {
    const word = vouchedFor.get(lot.ref.key);
    // The cupboard is taken to fit the diets, but an allergy is asked about even there.
    const diets = lot.origin === "always" ? [] : difference(household.diets, lot.diets, word?.diets ?? []);
    const allergies = difference(household.allergies, lot.allergies ?? [], word?.allergies ?? []);
    if (diets.length + allergies.length === 0) return "yes";
    const { fit, notes } = suitability(lot.ref, { diets, allergies, dislikes: [] });
    return fit === "depends" && notes.length === 0 ? "yes" : fit;
  };
  const fits = new Map(lots.map(lot => [lot, fitOf(lot)]));
  const dietsAside = { ...household, diets: [] };
  // No word of the user's takes the peanuts out of peanut butter. A free-from version goes by a name of its own.
  const holdsAllergen = ({ ref, heldFor }: Lot) =>
    heldFor.length === 0 &&
    household.allergies.length > 0 &&
    suitability(ref, { ...dietsAside, dislikes: [] }).fit === "no";
  // A vegan's chicken broth is no broth to check, but their bread may be vegan bread.
  const mayDo = (lot: Lot, need: Need) =>
    !holdsAllergen(lot) &&
    (lot.ref.key === need.ref.key ||
      (fits.get(lot) !== "no" && (isOnLineOf(lot, need) || suitability(lot.ref, dietsAside).fit !== "no")));
  const servingByKind = new Map<string, Lot[]>();
  return {
    household,
    today,
    fitOf: lot => fits.get(lot) ?? "yes",
    serving(need) {
      let found = servingByKind.get(need.kind);
      if (!found) servingByKind.set(need.kind, (found = inOrder.filter(lot => serves(lot, need) && mayDo(lot, need))));
      return found;
    },
  };
}

function doubtAbout(lot: Lot, date: number, stock: Stock): Doubt {
  if (stock.fitOf(lot) !== "yes") return "diet";
  if (lot.doubted > 0) return "used";
  return lot.hadUntil < date ? "age" : "amount";
}

/** The packs of each lot that dinners have claimed so far. */
type Taken = Map<Lot, number>;

function draw(open: Answer, lot: Lot, taken: Taken, stock: Stock): void {
  const left = surePacks(lot) - (taken.get(lot) ?? 0);
  if (left <= 0 || lot.hadUntil < open.date || stock.fitOf(lot) !== "yes") return;
  const wanted = packsFor(lot, open.need);
  const share = Math.min(open.short, left / wanted);
  if (share < NEGLIGIBLE) return;
  taken.set(lot, (taken.get(lot) ?? 0) + share * wanted);
  open.from.push({ lot, share });
  open.short = open.short - share < NEGLIGIBLE ? 0 : open.short - share;
  if (open.short === 0) open.status = "have";
}

function doubt(open: Answer, lot: Lot, taken: Taken, stock: Stock): void {
  const claimed = (taken.get(lot) ?? 0) + packsFor(lot, open.need) * open.short;
  if (lot.isShort || (isMeasured(lot) && claimed > lot.packs * (1 + NEGLIGIBLE))) return;
  taken.set(lot, claimed);
  open.status = "check";
  open.check = { doubt: doubtAbout(lot, open.date, stock), lot };
}

/** What was bought for a dinner makes up that dinner's shortfall before it serves any other. Doubts come last. */
const ROUNDS: readonly (typeof draw)[] = [
  (open, lot, taken, stock) => (lot.heldFor.at(-1) ?? 0) < stock.today && draw(open, lot, taken, stock),
  (open, lot, taken, stock) =>
    lot.heldFor.includes(open.date) && isOnLineOf(lot, open.need) && draw(open, lot, taken, stock),
  draw,
  doubt,
];

/** The need, or the first of its alternatives of which there is some. */
export const asStocked = (asked: Need, stock: Stock): Need =>
  asked.alternatives.length === 0 ? asked : inStockForm(asked, option => stock.serving(option).length > 0);

/** An item of the user's own is on top of the dinners that were listed beside it, until the shopping is put away. */
const isExtra = (lot: Lot, plannedAt: number, { today }: Stock): boolean =>
  lot.at >= plannedAt && isBoughtOn(today, lot) && lot.heldFor.length === 0;

/** Shares the stock out among dinners, the earliest first, and answers for each of their needs. */
export function answer(
  stock: Stock,
  dinners: readonly { date: number; recipe: Recipe; plannedAt?: number }[],
): Answer[][] {
  const queue: { open: Answer; lots: readonly Lot[]; choice: number }[] = [];
  const answers = dinners.map(({ date, recipe, plannedAt = Infinity }) =>
    needsOf(recipe, stock.household).map(asked => {
      const need = asStocked(asked, stock);
      const open: Answer = { need, date, status: "missing", short: 1, from: [], check: undefined };
      const lots = stock.serving(need).filter(lot => !isExtra(lot, plannedAt, stock));
      if (lots.length > 0)
        queue.push({ open, lots, choice: lots.length - (lots.some(lot => isOnLineOf(lot, need)) ? 0.5 : 0) });
      return open;
    }),
  );
  // Needs with least choice go first: Friday's cheddar is not Monday's cheese until Friday has had its share.
  queue.sort((one, other) => one.choice - other.choice || one.open.date - other.open.date);
  const taken: Taken = new Map();
  for (const round of ROUNDS) {
    for (const { open, lots } of queue)
      for (const lot of lots) if (open.status === "missing") round(open, lot, taken, stock);
  }
  return answers;
}

import sortBy from "lodash/sortBy";
import uniqBy from "lodash/uniqBy";
import { suitability, type Household } from "../household";
import { shouldFreeze, type Answer, type Kitchen } from "../kitchen";
import type { Lot } from "../kitchen/lot";
import { aisleFor, beyond, inOneMeasure, scaled, sumOf, type Quantity } from "../measures";
import { readFood, type FoodRef } from "../reading";
import { shoppersName } from "../recipes";
import { PLAIN_LINE, type ListLine } from "./line";
import type { Marks } from "./marks";
import { wordingOf } from "./wording";

/** The kitchen's answer to one dinner. */
type Asked = Answer & { title: string };

const amountOf = (asked: readonly Asked[], shareOf: (one: Asked) => number): Quantity =>
  sumOf(asked.map(one => scaled(one.need.purchase.quantity, shareOf(one))));

/** The one variety that was asked for, since that covers the plain food too. */
function toBuy(key: string, asked: readonly Asked[]): FoodRef {
  const refs = uniqBy(
    sortBy(asked, "need.purchase.ref.name").map(({ need }) => need.purchase.ref),
    "key",
  );
  const [variety, another] = refs.filter(ref => ref.key !== key);
  return (another ? undefined : variety) ?? refs.find(ref => ref.key === key) ?? readFood(key, "fridge");
}

/** What whoever shops must know. A recipe may ask for a version, such as a vegan one, that the line's name has lost. */
function noteOn({ name }: FoodRef, asked: readonly Asked[], household: Household): string | null {
  const { broken, notes } = suitability(readFood(name, "fridge"), household);
  if (broken.length === 0) return notes.join("; ") || null;
  const hasVersion = asked.some(({ need }) => suitability(need.ref, household).fit !== "no");
  return hasVersion ? `choose a ${broken.join(", ")} one` : `not ${broken.join(" or ")}`;
}

const atHome = (lots: readonly Lot[]): ListLine["atHome"] =>
  uniqBy(lots, "ref.key").map(({ ref, origin, place }) => ({ ref, origin, place }));

/** The lines for one food: to buy, to check at home, or had. A food that is partly in doubt can have the first two. */
function linesFor(key: string, all: readonly Asked[], kitchen: Kitchen, marks: Marks) {
  const { household, today, stock } = kitchen;
  const ticks = marks.ticks.get(key) ?? [];
  const edit = marks.edits.get(key);
  const total = amountOf(all, () => 1);

  function line(asked: readonly Asked[], quantity: Quantity, more: Partial<ListLine>, earlier = ticks.slice(0, 0)) {
    const ref = more.ref ?? toBuy(key, asked);
    const label = more.label ?? edit?.label;
    const portions = asked.map(({ need }) => need.portion);
    const name = label ?? shoppersName(ref, portions);
    const manner = { name, units: household.units, isTyped: label !== undefined, isMore: earlier.length > 0 };
    const bought = earlier.length > 0 && wordingOf(ref, sumOf(earlier.map(tick => tick.quantity)), manner);
    return {
      ...PLAIN_LINE,
      ...wordingOf(ref, quantity, manner),
      key,
      ref,
      label,
      quantity,
      aisle: marks.aisles.get(key)?.aisle ?? aisleFor(ref, portions[0]?.ingredient.aisle),
      note: noteOn(ref, asked, household),
      uses: all.map(({ date, title, need }) => ({ date, title, wording: need.portion.ingredient.original })),
      needed: { short: amountOf(missing, ({ short }) => short), total },
      boughtSoFar: bought ? bought.amount : null,
      isOptional: portions.length > 0 && portions.every(({ isOptional }) => isOptional),
      ...more,
    } satisfies ListLine;
  }
  const measured = (asked: readonly Asked[], shareOf: (one: Asked) => number) =>
    inOneMeasure(toBuy(key, asked), amountOf(asked, shareOf), household.units);

  const isNew = ({ origin, at }: Lot) => origin === "bought" && at >= today;
  const newShare = ({ from }: Asked) => from.reduce((sum, { lot, share }) => sum + (isNew(lot) ? share : 0), 0);
  const missing = all.filter(({ status }) => status === "missing");
  const fromNew = all.filter(one => newShare(one) > 0);
  const doubted = all.filter(({ status }) => status === "check");
  const lots = all.flatMap(({ from }) => from.map(({ lot }) => lot));

  function inAisle(): ListLine | undefined {
    const lastTick = ticks.at(-1);
    const asked = all.filter(one => missing.includes(one) || fromNew.includes(one));
    const ref = missing.length === 0 && lastTick ? readFood(lastTick.name, "fridge") : toBuy(key, asked);
    const common = {
      ref,
      isPartlyHad: lots.some(lot => !isNew(lot)),
      shouldFreeze: shouldFreeze(ref, today, asked.at(-1)?.date ?? today),
    };
    if (missing.length > 0) {
      const short = amountOf(missing, one => one.short);
      const { quantity: set = {}, inPlaceOf = {} } = edit?.amount ?? {};
      const quantity = sumOf([inOneMeasure(ref, beyond(short, inPlaceOf), household.units), set]);
      return line(asked, quantity, common, ticks);
    }
    if (lastTick) {
      const ticked = { ...common, label: lastTick.label, ticked: true, tickIds: [lastTick.id] };
      return line(asked, lastTick.quantity, ticked, ticks.slice(0, -1));
    }
    // Another line's tick has covered this one. It stays where it was, so that nothing moves in the shop.
    const tickIds = [...new Set(lots.filter(isNew).map(({ sourceId }) => sourceId))];
    return fromNew.length > 0
      ? line(asked, measured(fromNew, newShare), { ...common, ticked: true, tickIds })
      : undefined;
  }

  const listed = inAisle();
  const check = doubted[0]?.check;
  const inDoubt = doubted.flatMap(({ need }) => stock.serving(need));
  const checking = { key: `check ${key}`, doubt: check?.doubt, atHome: atHome(check ? [check.lot, ...inDoubt] : []) };
  const whole = () => measured(all, () => 1);
  return {
    listed,
    check: check && line(doubted, whole(), checking),
    have: listed || check ? undefined : line(all, whole(), { atHome: atHome(lots) }),
  };
}

/** The lines for the dinners still to cook, and those that were ticked today. */
export function dinnerLines(kitchen: Kitchen, marks: Marks) {
  const byKey = new Map<string, Asked[]>([...marks.ticks.keys()].map(key => [key, []]));
  for (const { recipe, answers } of kitchen.dinners) {
    for (const answer of answers) {
      const { key } = answer.need.purchase;
      byKey.set(key, [...(byKey.get(key) ?? []), { ...answer, title: recipe.title }]);
    }
  }
  return [...byKey].map(([key, asked]) => linesFor(key, asked, kitchen, marks));
}

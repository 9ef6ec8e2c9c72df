import sortBy from "lodash/sortBy";
import sumBy from "lodash/sumBy";
import uniq from "lodash/uniq";
import uniqBy from "lodash/uniqBy";
import { noteFor, type Household } from "../household";
import { shouldFreeze, type Answer, type Kitchen } from "../kitchen";
import { isBoughtOn, type Lot } from "../kitchen/lot";
import { aisleFor, inOneMeasure, scaled, sumOf, type Quantity } from "../measures";
import { readFood, type FoodRef } from "../reading";
import { shoppersName } from "../recipes";
import { lineWith, type ListLine } from "./line";
import type { Marks } from "./marks";
import { boughtText, needText, shelfWording, withAmountSet, type Bought } from "./shelf-wording";
import { wordingOf, type Manner, type Wording } from "./wording";

/** The kitchen's answer to one dinner. */
type Asked = Answer & { title: string };

/** All that bears on one food's place on the list. */
interface Subject {
  key: string;
  asked: readonly Asked[];
  kitchen: Kitchen;
  marks: Marks;
}

const whole = () => 1;
const shortfall = ({ short }: Asked) => short;

const amountOf = (asked: readonly Asked[], shareOf: (one: Asked) => number): Quantity =>
  sumOf(asked.map(one => scaled(one.need.purchase.quantity, shareOf(one))));

/** In the recipe's own measure, unless that is of a part: a spoon of zest says nothing about lemons. */
const asWritten = ({ need }: Asked, share: number): Quantity =>
  scaled(need.purchase.part ? need.purchase.quantity : need.quantity, share);

const needOf = (asked: readonly Asked[], shareOf: (one: Asked) => number) => ({
  quantity: amountOf(asked, shareOf),
  dates: uniq(asked.map(({ date }) => date)),
});

const lotsIn = (asked: readonly Asked[]): Lot[] => asked.flatMap(({ from }) => from.map(({ lot }) => lot));

const atHome = (lots: readonly Lot[]): ListLine["atHome"] =>
  uniqBy(lots, ({ ref }) => ref.key).map(({ ref, origin, place }) => ({ ref, origin, place }));

/** The one variety that was asked for, since that covers the plain food too. */
function toBuy(key: string, asked: readonly Asked[]): FoodRef {
  const first = asked[0]?.need.purchase.ref;
  if (first && asked.every(({ need }) => need.purchase.ref === first)) return first;
  const named = sortBy(asked, ({ need }) => need.purchase.ref.name).map(({ need }) => need.purchase.ref);
  const refs = uniqBy(named, ref => ref.key);
  const [variety, another] = refs.filter(ref => ref.key !== key);
  return (another ? undefined : variety) ?? refs.find(ref => ref.key === key) ?? readFood(key, "fridge");
}

function noteOn({ name }: FoodRef, asked: readonly Asked[], household: Household): string | null {
  const wanted = asked.map(({ need }) => need.ref);
  return noteFor(readFood(name, "fridge"), wanted, household);
}

interface Showing {
  ref: FoodRef;
  quantity: Quantity;
  /** The dinners whose wording the line follows. */
  spokenFor: readonly Asked[];
  label?: string | undefined;
  worded: (manner: Manner) => Wording;
}

function lineOf({ key, asked, kitchen: { household }, marks }: Subject, showing: Showing): ListLine {
  const { ref, quantity, spokenFor, label = marks.edits.get(key)?.label, worded } = showing;
  const portions = spokenFor.map(({ need }) => need.portion);
  const name = label ?? shoppersName(ref, portions);
  const missing = asked.filter(({ status }) => status === "missing");
  const { amount, noun, text } = worded({ name, units: household.units, isTyped: label !== undefined });
  return lineWith({
    key,
    ref,
    label,
    quantity,
    amount,
    noun,
    text,
    aisle: marks.aisles.get(key)?.aisle ?? aisleFor(ref, portions[0]?.ingredient.aisle),
    note: noteOn(ref, spokenFor, household),
    uses: asked.map(({ date, title, need }) => ({ date, title, wording: need.portion.ingredient.original })),
    needed: { short: needOf(missing, shortfall), total: needOf(asked, whole) },
    isOptional: portions.length > 0 && portions.every(({ isOptional }) => isOptional),
  });
}

/** The line in an aisle: what is still to buy, or else what was bought today. */
function aisleLine(subject: Subject): ListLine | undefined {
  const { key, asked, kitchen, marks } = subject;
  const { today, household } = kitchen;
  const isNew = (lot: Lot) => isBoughtOn(today, lot);
  const newShare = ({ from }: Asked) => sumBy(from, ({ lot, share }) => (isNew(lot) ? share : 0));
  const missing = asked.filter(({ status }) => status === "missing");
  const spokenFor = asked.filter(one => one.status === "missing" || newShare(one) > 0);
  const ticks = marks.ticks.get(key) ?? [];
  const lastTick = missing.length === 0 ? ticks.at(-1) : undefined;
  if (!lastTick && spokenFor.length === 0) return undefined;

  const ref = lastTick ? readFood(lastTick.name, "fridge") : toBuy(key, spokenFor);
  const lots = lotsIn(asked);
  const needed = sumOf(
    spokenFor.map(one => asWritten(one, (one.status === "missing" ? one.short : 0) + newShare(one))),
  );
  const earlier = lastTick ? ticks.slice(0, -1) : ticks;
  const line = (bought: Bought, tickIds: string[] = [], label?: string): ListLine => {
    const isMore = earlier.length > 0;
    const worded = (manner: Manner) => shelfWording(ref, bought, isMore, manner);
    return Object.assign(lineOf(subject, { ref, quantity: bought.quantity, spokenFor, label, worded }), {
      typedAmount: bought.typedAmount,
      need: needText(ref, needed, isMore ? undefined : bought, household.units),
      boughtSoFar: isMore ? boughtText(ref, earlier, household.units) : null,
      ticked: tickIds.length > 0,
      tickIds,
      isPartlyHad: !lots.every(isNew),
      shouldFreeze: shouldFreeze(ref, today, spokenFor.at(-1)?.date ?? today),
    });
  };

  if (lastTick) return line(lastTick, [lastTick.id], lastTick.label);
  if (missing.length > 0)
    return line(withAmountSet(ref, amountOf(missing, shortfall), marks.edits.get(key)?.amount, household.units));
  // Another line's tick has covered this one. It stays where it was, so that nothing moves in the shop.
  return line({ quantity: amountOf(spokenFor, newShare) }, uniq(lots.filter(isNew).map(({ sourceId }) => sourceId)));
}

/** A line outside the aisles, with all that the dinners need. */
function homeLine(subject: Subject, lots: readonly Lot[]): ListLine {
  const { key, asked } = subject;
  const ref = toBuy(key, asked);
  const quantity = amountOf(asked, whole);
  const worded = (manner: Manner) => wordingOf(ref, inOneMeasure(ref, quantity, manner.units), manner);
  return Object.assign(lineOf(subject, { ref, quantity, spokenFor: asked, worded }), { atHome: atHome(lots) });
}

function checkLine(subject: Subject): ListLine | undefined {
  const doubted = subject.asked.filter(({ check }) => check);
  const check = doubted[0]?.check;
  if (!check) return undefined;
  const lots = [check.lot, ...doubted.flatMap(({ need }) => subject.kitchen.stock.serving(need))];
  // What is missing has a line in its aisle, so the two amounts add up.
  const asked = subject.asked.filter(({ status }) => status !== "missing");
  return { ...homeLine({ ...subject, asked }, lots), key: `check ${subject.key}`, doubt: check.doubt };
}

/** The lines for the dinners still to cook, and for today's ticks. A food can be both partly to buy and to check. */
export function dinnerLines(kitchen: Kitchen, marks: Marks) {
  const byKey = new Map<string, Asked[]>([...marks.ticks.keys()].map(key => [key, []]));
  for (const { recipe, answers } of kitchen.dinners) {
    for (const answer of answers) {
      const { key } = answer.need.purchase;
      byKey.set(key, [...(byKey.get(key) ?? []), { ...answer, title: recipe.title }]);
    }
  }
  return [...byKey].map(([key, asked]) => {
    const subject = { key, asked, kitchen, marks };
    const [listed, check] = [aisleLine(subject), checkLine(subject)];
    return { listed, check, have: listed || check ? undefined : homeLine(subject, lotsIn(asked)) };
  });
}

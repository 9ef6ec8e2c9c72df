import {
  AISLES,
  amountWords,
  beyond,
  dayOfWeek,
  isNothing,
  itemWords,
  portionsOf,
  purchaseFor,
  readFood,
  SOME,
  startOfDay,
  sumOf,
  WEEK_DAYS,
  type Entry,
  type Quantity,
  type Recipe,
} from "@fridge/core";
import mapKeys from "lodash/mapKeys";
import { z } from "zod";
import { getProfile } from "@/entities/member/@x/kitchen";
import { findRecipe } from "@/entities/recipe/@x/kitchen";
import { dinnersIn } from "@/entities/week-plan/@x/kitchen";
import { timedId } from "@/shared/lib/ids";
import { defineCollection } from "@/shared/lib/storage";
import { entries, toWrites } from "./stores";

const quantity = z.record(z.string(), z.number());

const markSchema = z.object({
  key: z.string(),
  name: z.string(),
  label: z.string().optional(),
  added: quantity.optional(),
  replaces: quantity.optional(),
  isOnlyResized: z.boolean().optional(),
  ticks: z.array(z.object({ at: z.number(), total: quantity, added: quantity })),
  place: z.enum(["list", "have"]).optional(),
});

/** Format 1 kept one week's list in a single record. */
const listSchema = z.object({
  weekStart: z.string(),
  marks: z.array(markSchema),
  aisles: z.array(z.object({ key: z.string(), aisle: z.enum(AISLES) })),
  boughtEarlier: z.array(z.object({ name: z.string(), at: z.number() })),
});
type FirstList = z.infer<typeof listSchema>;

const lists = defineCollection("lists", listSchema);

const stated = (amount: Quantity): Quantity =>
  mapKeys(amount, (_, measure) => (measure === "unstated" ? "some" : measure));

/** A tick met its line, so where the line is now measured otherwise (wings by weight), it meets that amount. */
function metBy(bought: Quantity, key: string, recipes: readonly Recipe[]): Quantity {
  const purchases = recipes
    .flatMap(({ ingredients }) => ingredients.flatMap(portionsOf))
    .map(portion => purchaseFor(portion.options[0], portion.quantity));
  const needed = sumOf(purchases.flatMap(purchase => (purchase.key === key ? [purchase.quantity] : [])));
  return isNothing(needed) || Object.keys(needed).some(measure => measure in bought) ? bought : needed;
}

function fromMark(mark: FirstList["marks"][number], dates: number[], recipes: Recipe[], now: number): Entry[] {
  const [monday = 0, sunday = 0] = [dates[0], dates.at(-1)];
  const { key, name, label, added, replaces = {}, isOnlyResized, ticks, place } = mark;
  const { diets, cupboard } = getProfile();
  const tick = ticks.at(-1);
  // The same ids every time, so that a move which was cut short can be made again.
  const about = (what: string, at: number) => ({ id: timedId(monday, `${what}_${key}`), at, name });
  const words = label ? { label } : {};
  const item = (what: string, amount: Quantity): Entry => ({
    kind: "item",
    ...about(what, monday),
    name: itemWords(name, label, stated(amount)),
  });
  const [own, ownBought] = isOnlyResized ? [{}, {}] : [added ?? {}, tick?.added ?? {}];
  const ownLeft = beyond(own, ownBought);
  const planBought = stated(beyond(tick?.total ?? {}, ownBought));
  const forDinners = (needed: Quantity) => ({ forDinners: { quantity: needed, dates, diets } });
  const isThisWeek = startOfDay(now) <= sunday;
  const isPutBack = isThisWeek && place === "list" && !added && !tick;
  const isStaple = cupboard.some(had => readFood(had, "cupboard").key === key);
  const boughtItem = item("bought item", ownBought);
  const found: (Entry | false | undefined)[] = [
    !isNothing(ownLeft) && place !== "have" && item("item", ownLeft),
    tick && !isNothing(ownBought) && boughtItem,
    tick &&
      !isNothing(ownBought) && {
        kind: "bought",
        ...about("item tick", tick.at),
        quantity: ownBought,
        itemId: boughtItem.id,
      },
    tick &&
      !isNothing(planBought) && {
        kind: "bought",
        ...about("tick", tick.at),
        ...words,
        quantity: planBought,
        ...forDinners(metBy(planBought, key, recipes)),
      },
    !tick &&
      (isOnlyResized || (!added && Boolean(label))) && {
        kind: "edit",
        ...about("edit", now),
        ...words,
        until: sunday,
        ...(added && { amount: { typed: amountWords(name, stated(added)), inPlaceOf: stated(replaces) } }),
      },
    isThisWeek && place === "have" && { kind: "said", ...about("had", now), says: "have", ...forDinners(SOME) },
    isPutBack && (isStaple ? item("item", SOME) : { kind: "said", ...about("gone", now), says: "gone" }),
  ];
  return found.filter(entry => entry !== false && entry !== undefined);
}

function toEntries({ weekStart, marks, aisles, boughtEarlier }: FirstList, now: number): Entry[] {
  const monday = startOfDay(weekStart);
  const recipes = dinnersIn(weekStart, findRecipe).map(({ recipe }) => recipe);
  const dates = WEEK_DAYS.map(day => startOfDay(dayOfWeek(weekStart, day)));
  return [
    ...marks.flatMap(mark => fromMark(mark, dates, recipes, now)),
    ...aisles.map(({ key, aisle }): Entry => ({
      kind: "aisle",
      id: timedId(monday, `aisle_${key}`),
      at: monday,
      name: key,
      aisle,
    })),
    ...boughtEarlier.map(({ name, at }): Entry => ({
      kind: "bought",
      id: timedId(at, `earlier_${name}`),
      at,
      name,
      quantity: SOME,
    })),
  ];
}

/** What format 1's list says that is not stored as entries yet, as when the storage is full. */
export function unmovedEntries(now: number): Entry[] {
  const list = lists.get("current");
  return list ? toEntries(list, now).filter(({ id }) => !entries.get(id)) : [];
}

/** The old record goes last, so being killed halfway loses nothing. */
export function moveFirstList(now: number): void {
  if (!lists.get("current")) return;
  const isMoved = entries.applyQuietly(toWrites({ put: unmovedEntries(now), remove: [] }));
  if (isMoved) lists.applyQuietly({ remove: ["current"] });
}

import union from "lodash/union";
import { sumOf } from "../measures";
import { readFood, type FoodRef } from "../reading";
import type { Answer } from "./answers";
import { entriesOf, entryId, putting, removing, suitedTo, type Change, type EntryOf, type ForDinners } from "./entries";
import { stampFor, type Kitchen } from "./kitchen";

type Said = EntryOf<"said">;

/** The user's word on some foods, which outranks all that was known of them. */
export function say(
  kitchen: Kitchen,
  says: Said["says"],
  refs: readonly FoodRef[],
  now: number,
  forDinners?: ForDinners,
): Change {
  const at = stampFor(kitchen, now);
  const toEntry = ({ key, name }: FoodRef): Said => {
    return { kind: "said", id: entryId(at, "said", key), at, name, says, ...(forDinners && { forDinners }) };
  };
  return putting(...refs.map(toEntry));
}

const vouchingFor = ({ entries }: Kitchen, { key }: FoodRef) =>
  entriesOf(entries, "fits").filter(({ name }) => readFood(name, "fridge").key === key);

export const isVouchedFor = (kitchen: Kitchen, ref: FoodRef): boolean => vouchingFor(kitchen, ref).length > 0;

/** "Mine fits my diet". It holds for the diets and allergies of today, and for every later pack of that food. */
export function vouchFor(kitchen: Kitchen, ref: FoodRef, now: number): Change {
  const earlier = vouchingFor(kitchen, ref);
  const diets = union(kitchen.household.diets, ...earlier.map(entry => entry.diets));
  const allergies = union(kitchen.household.allergies, ...earlier.map(entry => entry.allergies));
  const id = earlier[0]?.id ?? entryId(now, "fits", ref.key);
  return putting({ kind: "fits", id, at: now, name: ref.name, diets, allergies });
}

/** Settles a check on a recipe in the food's favour. */
export function confirmCheck(kitchen: Kitchen, { need, check, date }: Answer, now: number): Change {
  if (check?.doubt === "diet") return vouchFor(kitchen, check.lot.ref, now);
  // The dinners before this one take their share first.
  const earlier = kitchen.dinners.filter(dinner => dinner.date <= date).flatMap(({ answers }) => answers);
  const needs = new Set([need, ...earlier.map(one => one.need)]);
  const onLine = [...needs].filter(({ purchase }) => purchase.key === need.purchase.key);
  const quantity = sumOf(onLine.map(({ purchase }) => purchase.quantity));
  return say(kitchen, "have", [need.purchase.ref], now, { quantity, dates: [date], ...suitedTo(kitchen.household) });
}

export const stopVouchingFor = (kitchen: Kitchen, ref: FoodRef): Change => removing(vouchingFor(kitchen, ref));

import union from "lodash/union";
import { readFood, type FoodRef } from "../reading";
import { entriesOf, entryId, putting, removing, type Change, type EntryOf, type ForDinners } from "./entries";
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
  entriesOf(entries, "fits").filter(({ name }) => readFood(name, "recipe").key === key);

export const isVouchedFor = (kitchen: Kitchen, ref: FoodRef): boolean => vouchingFor(kitchen, ref).length > 0;

/** "Mine fits my diet". It holds for the diets of today, and for every later pack of that food. */
export function vouchFor(kitchen: Kitchen, ref: FoodRef, now: number): Change {
  const earlier = vouchingFor(kitchen, ref);
  const diets = union(kitchen.household.diets, ...earlier.map(entry => entry.diets));
  const id = earlier[0]?.id ?? entryId(now, "fits", ref.key);
  return putting({ kind: "fits", id, at: now, name: ref.name, diets });
}

export const stopVouchingFor = (kitchen: Kitchen, ref: FoodRef): Change => removing(vouchingFor(kitchen, ref));

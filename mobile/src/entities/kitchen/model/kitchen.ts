import { buildKitchen, settle, spentEntries, startOfDay, undoing, type Change, type Kitchen } from "@fridge/core";
import { useIsFocused } from "expo-router";
import { getHousehold } from "@/entities/member/@x/kitchen";
import { useClock } from "@/shared/lib/clock";
import { deriveFromStores } from "@/shared/lib/storage";
import { moveFirstList } from "./first-list";
import { readHistory } from "./history";
import { balance, entries, toWrites } from "./stores";

const kitchen = deriveFromStores(
  () => buildKitchen(readHistory(Date.now()), getHousehold(), Date.now()),
  () => startOfDay(Date.now()),
);

export const getKitchen = kitchen.get;

/** A screen that is covered catches up when it comes to the front, so that a tick redraws only the list. */
export function useKitchen(): Kitchen {
  useClock(startOfDay);
  return kitchen.useValue(useIsFocused());
}

/** Saves a change at once, and returns the way to undo it. Undefined when it could not be saved. */
export function changeKitchen(act: (kitchen: Kitchen, now: number) => Change): (() => void) | undefined {
  moveFirstList(Date.now());
  const before = getKitchen();
  const change = act(before, Date.now());
  const undo = undoing(change, before.entries);
  return entries.apply(toWrites(change)) ? () => void entries.apply(toWrites(undo)) : undefined;
}

/** Housekeeping. The balance is written first, so that being killed in between loses and repeats nothing. */
export function tidyKitchen(): void {
  const now = Date.now();
  moveFirstList(now);
  const history = readHistory(now);
  const next = settle(history, getHousehold(), now) ?? (balance.get() ? undefined : history.balance);
  const hasFacts = history.entries.length + history.scans.length > 0;
  if (!hasFacts && history.balance.lots.length === 0) return;
  if (next && !balance.setQuietly(next)) return;
  const spent = spentEntries(history.entries, next ?? history.balance);
  if (spent.length > 0) entries.applyQuietly({ remove: spent.map(({ id }) => id) });
}

import type { Kitchen } from "../kitchen";
import { surePacks } from "../kitchen/lot";
import { outlastsScan } from "../kitchen/stock";
import { type FoodRef, readFood } from "../reading";
import { kindKey } from "../scoring/stock";
import type { Scan } from "./scan";

/** What was bought or confirmed before a scan and is still there. Later purchases leave its advice as it was. */
export function atHomeFor({ createdAt }: Scan, kitchen: Pick<Kitchen, "lots"> | undefined): FoodRef[] {
  const time = Date.parse(createdAt);
  const kept = kitchen?.lots.filter(lot => lot.at < time && surePacks(lot) > 0 && outlastsScan(lot, time));
  return kept?.map(({ ref }) => ref) ?? [];
}

/** Whether the food that a scan advised is in the kitchen now. */
export function isSwapInKitchen({ bestSwap }: Scan, { lots }: Pick<Kitchen, "lots">): boolean {
  const advised = bestSwap && kindKey(readFood(bestSwap.add, "list"));
  return lots.some(lot => kindKey(lot.ref) === advised && surePacks(lot) > 0);
}

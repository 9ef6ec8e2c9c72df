import type { BestSwap } from "../commentary";
import type { Take } from "../commentary/repertoire";
import { readFood } from "../reading";
import type { Ratings, ScanItem, ScanReply, SeenItem } from "../wire";

/** A finished scan: a dated record of one look at the fridge. It never holds the photo. */
export interface Scan extends Omit<ScanReply, "isFridge"> {
  /** Ids sort by time. */
  id: string;
  createdAt: string;
  overall: number;
  bestSwap?: BestSwap | undefined;
  /** The jokes told about this scan, oldest first. */
  jokeIds?: string[] | undefined;
  /** Oldest first, true or not. */
  takes?: Take[] | undefined;
  /** The user's choice among `takes`. It outlasts a correction that makes it untrue, which may be taken back. */
  chosenTake?: number | undefined;
  /** Offered as "Still there?". They count only once they are in `items`. */
  carriedOver?: ScanItem[] | undefined;
  /** What the scanner said, kept from the first correction on. Any other food in `items` is the user's word. */
  asScanned?: (Ratings & { items: SeenItem[] }) | undefined;
}

/** The same for "Eggs" from a model and "egg" from the keyboard. */
export const itemKey = ({ name }: ScanItem): string => readFood(name, "fridge").key || name;

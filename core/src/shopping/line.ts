import type { Doubt } from "../kitchen";
import type { ForDinners } from "../kitchen/entries";
import type { Lot } from "../kitchen/lot";
import type { Quantity } from "../measures";
import type { FoodRef } from "../reading";
import type { Aisle } from "../wire";
import type { Wording } from "./wording";

/** One dinner's use of a line. */
interface Use {
  date: number;
  title: string;
  /** The ingredient as its recipe words it. */
  wording: string;
}

export interface ListLine extends Wording {
  key: string;
  ref: FoodRef;
  aisle: Aisle;
  /** What a tick buys. */
  quantity: Quantity;
  /** What the recipes need, where that is not what to pick up: "3 tbsp". */
  need: string | null;
  /** The user's own name and amount for a line of the plan's. */
  label: string | undefined;
  typedAmount: string | undefined;
  note: string | null;
  ticked: boolean;
  /** Today's purchases that unticking takes back. */
  tickIds: string[];
  /** Set on what the user added. Every other line is the plan's. */
  itemId: string | undefined;
  uses: Use[];
  /** What the dinners need of it beyond what is had, and in all. */
  needed: Record<"short" | "total", Pick<ForDinners, "quantity" | "dates">>;
  /** Set when the line grew after it was ticked: `amount` is then the extra, and this what was bought. */
  boughtSoFar: string | null;
  /** The kitchen has the rest of what the dinners need. */
  isPartlyHad: boolean;
  /** The user added it, and the dinners have a line for the same food. */
  isExtra: boolean;
  isOptional: boolean;
  shouldFreeze: boolean;
  /** The foods in the kitchen that it is counted on or checked against: cheddar for cheese. */
  atHome: { ref: FoodRef; origin: Lot["origin"]; place: Lot["place"] }[];
  /** Set on the lines to check at home. */
  doubt: Doubt | undefined;
}

/** What a line says when nothing more is known of it. */
const PLAIN_LINE = {
  need: null,
  label: undefined,
  typedAmount: undefined,
  isExtra: false,
  note: null,
  ticked: false,
  tickIds: [],
  itemId: undefined,
  uses: [],
  needed: { short: { quantity: {}, dates: [] }, total: { quantity: {}, dates: [] } },
  boughtSoFar: null,
  isPartlyHad: false,
  isOptional: false,
  shouldFreeze: false,
  atHome: [],
  doubt: undefined,
} satisfies Partial<ListLine>;

type Known = Omit<ListLine, keyof typeof PLAIN_LINE> & Partial<ListLine>;

// Spreading both is several times slower, and every tick makes all the lines anew.
export const lineWith = (known: Known): ListLine => Object.assign({}, PLAIN_LINE, known);

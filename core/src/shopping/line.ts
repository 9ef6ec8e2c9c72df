import sortBy from "lodash/sortBy";
import { dietNote } from "../diets";
import { identify, nearestFood, type Identity } from "../matching/identity";
import type { Kitchen } from "../matching/kitchen";
import type { Aisle } from "../wire";
import { aisleFor } from "./aisle";
import type { UnitSystem } from "./amounts";
import { itemFor, shoppersName } from "./naming";
import { amountOf, type Need } from "./needs";
import { noteFor } from "./notes";
import { beyond, isNothing, sumOf, UNSTATED, within, type Quantity } from "../measures/quantity";
import type { Mark } from "./record";
import { inOneMeasure } from "./weights";
import { wordingOf, type Wording } from "./wording";

/** One dinner's use of a line. */
interface Use {
  day: number;
  title: string;
  /** The ingredient as its recipe words it. */
  wording: string;
  cooked: boolean;
}

export interface ListLine extends Wording {
  key: string;
  /** The food's plain name, which is what goes in the cupboard. */
  name: string;
  aisle: Aisle;
  ticked: boolean;
  /** Set when the line grew after it was ticked: `amount` is then the extra, and this what was bought. */
  boughtSoFar: string | null;
  /** Why it is under "Already have"; null while it is on the list. */
  have: "fridge" | "cupboard" | "you" | null;
  /** What the scan saw that covers it, when that has another name: cheddar for cheese. */
  seenAs: string | null;
  /** What the scan saw, when that only may fit the diet. */
  checkYours: string | null;
  note: string | null;
  isOptional: boolean;
  /** The user added it, or some of it. */
  isAdded: boolean;
  uses: Use[];
  /** The figures behind the wording, which the actions work on. */
  sums: { shown: Quantity; planned: Quantity; earlier: Quantity | null; total: Quantity };
}

interface LineContext {
  kitchen: Kitchen;
  system: UnitSystem;
  aisles: ReadonlyMap<string, Aisle>;
}

const isHeld = ({ holding }: Need): boolean => holding !== undefined && holding.place !== "doubtful";

/** The needs that a line speaks for: those of dinners still to cook, and of them the ones that the kitchen lacks. */
function openAmong(needs: readonly Need[]): readonly Need[] {
  const ahead = needs.filter(need => !need.cooked);
  return ahead.every(isHeld) ? ahead : ahead.filter(need => !isHeld(need));
}

/** Works out what is still to buy. A cooked dinner asks for nothing, but it has used up what was bought for it. */
function reckon(needs: readonly Need[], open: readonly Need[], mark: Mark | undefined) {
  const planned = amountOf(needs);
  const withAdded = (plan: Quantity) => (mark?.added ? sumOf([beyond(plan, mark.replaces ?? {}), mark.added]) : plan);
  const total = withAdded(planned);
  const upcoming = open.length < needs.length ? withAdded(amountOf(open)) : total;
  const stillWanted = (had: Quantity) => within(beyond(total, { ...had, [UNSTATED]: 1 }), upcoming);
  const bought = mark?.ticks.at(-1)?.total;
  const toBuy = bought ? stillWanted(bought) : upcoming;
  // An extra reads the same once it is ticked, so that its row keeps its height.
  const before = isNothing(toBuy) ? mark?.ticks.at(-2)?.total : bought;
  const extra = before ? stillWanted(before) : {};
  const shown = [extra, upcoming, total, bought ?? {}].find(quantity => !isNothing(quantity)) ?? {};
  const earlier = before && !isNothing(extra) ? before : null;
  return { bought, toBuy, sums: { shown, planned, earlier, total } };
}

function placeOf(key: string, open: readonly Need[], mark: Mark | undefined) {
  const holdings = sortBy(
    open.flatMap(need => need.holding ?? []),
    "name",
  );
  const doubtful = holdings.find(({ place }) => place === "doubtful");
  const seen = holdings.find(({ place }) => place === "fridge");
  const source = open.length > 0 && open.every(isHeld) ? (seen ? "fridge" : "cupboard") : null;
  const isWanted = mark?.place === "list" || mark?.added || mark?.ticks.length;
  const have: ListLine["have"] = mark?.place === "have" ? (source ?? "you") : isWanted ? null : source;
  return {
    have,
    seenAs: have === "fridge" && seen && identify(seen.name).key !== key ? seen.name : null,
    checkYours: (!have && doubtful?.name) || null,
  };
}

function noteOn({ name, food }: Identity, wordings: readonly string[], { diets }: Kitchen): string | null {
  if (diets.length === 0) return null;
  if (wordings.length > 0) return noteFor(name, wordings, diets);
  // The diets bind the dinners. What the user adds may be for someone else, so it is never called unfit.
  return food && food.group !== "not food" ? dietNote(name, diets) : null;
}

/** One food's line, from the plan's needs and the user's mark. Undefined when neither leaves anything to show. */
export function lineFor(key: string, needs: readonly Need[], mark: Mark | undefined, context: LineContext) {
  const open = openAmong(needs);
  const { bought, toBuy, sums } = reckon(needs, open, mark);
  if (!bought && isNothing(toBuy)) return undefined;
  const spokenFor = open.length > 0 ? open : needs;
  const plain = needs.length > 0 ? itemFor(key, spokenFor) : identify(mark?.name ?? key);
  const item = { ...plain, name: mark?.label ?? shoppersName(plain, spokenFor) };
  const wordings = spokenFor.map(({ ingredient }) => ingredient.original);
  const manner = { system: context.system, isTyped: mark?.label !== undefined, isMore: sums.earlier !== null };
  const isUsersAmount = mark?.added && (needs.length === 0 || mark.replaces);
  const word = (quantity: Quantity) =>
    wordingOf(item, isUsersAmount ? quantity : inOneMeasure(item, quantity, context.system), manner);
  const { amount, noun, text } = word(sums.shown);
  const { have, seenAs, checkYours } = placeOf(key, open, mark);
  const line: ListLine = {
    key,
    name: plain.name,
    amount,
    noun,
    text,
    aisle: context.aisles.get(key) ?? aisleFor(plain.name, needs[0]?.ingredient.aisle),
    ticked: isNothing(toBuy),
    boughtSoFar: sums.earlier && word(sums.earlier).amount,
    have,
    seenAs,
    checkYours,
    note: noteOn(plain, wordings, context.kitchen),
    isOptional: !mark?.added && needs.length > 0 && wordings.every(wording => /\boptional\b/i.test(wording)),
    isAdded: mark?.added !== undefined && !(needs.length > 0 && mark.isOnlyResized),
    uses: needs.map(({ dinner: { day, recipe }, ingredient, cooked }) => {
      return { day, title: recipe.title, wording: ingredient.original, cooked };
    }),
    sums,
  };
  return { line, food: nearestFood(plain) };
}

import upperFirst from "lodash/upperFirst";
import { type FoodRef, readFood } from "../reading";
import type { Category } from "../wire";
import { type BestSwap, ownBar } from "./advice";
import type { Fridge } from "./fridge";
import { FAMILIES } from "./material/suggestions";

/** From this rating up, a bar looks well filled, and the words may not say otherwise. */
export const WELL_STOCKED = 6;

const CATEGORY_GAPS: Partial<Record<Category, { none: string; few?: string }>> = {
  protein: { none: "any protein", few: "much protein" },
  vegetable: { none: "any vegetables", few: "many vegetables" },
  fruit: { none: "any fruit" },
};

/** The widest gap that is true: any vegetables, many vegetables, any leafy greens. Undefined when only the food is. */
function gapFor(advised: FoodRef, { stock, inView, ratings, isUnclear }: Fridge): string | undefined {
  const [{ food }, bar] = [advised, ownBar(advised)];
  const gap = food && CATEGORY_GAPS[food.category];
  if (!gap || isUnclear) return undefined;
  const counted = inView.filter(
    ({ category, ref }) =>
      category === food.category ||
      (food.category === "protein" && (category === "dairy" || ref.food?.group === "cured meat")),
  );
  const isLow = !bar || ratings[bar] < WELL_STOCKED;
  if (isLow && counted.length === 0) return gap.none;
  if (isLow && gap.few && counted.every(item => stock.includes(item))) return gap.few;
  const [family, groups = []] = Object.entries(FAMILIES).find(([, members]) => members.includes(food.group)) ?? [];
  const isInView = inView.some(({ ref, category }) =>
    ref.food ? groups.includes(ref.food.group) : category === food.category,
  );
  return family && !isInView ? `any ${family}` : undefined;
}

/** The plain words after the joke: what is missing, the swap, and what it would do. */
export function tagFor({ add, out, effect }: BestSwap, fridge: Fridge): string {
  const gap = gapFor(readFood(add, "list"), fridge);
  const change = out ? `swap the ${out} for ${add}` : `add ${gap ? add : "some"}`;
  const result = effect
    ? `. That takes ${upperFirst(effect.rating)} from ${effect.from} to ${effect.to}`
    : " for variety";
  const opening = fridge.isUnclear ? "It may be the photo, but I can't see" : "I can't see";
  return `${opening} ${gap ?? `any ${add}`}, so ${change}${result}.`;
}

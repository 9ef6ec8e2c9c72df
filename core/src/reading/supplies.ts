import type { Food } from "../foods/food";
import { foodNamed, isKindOf, parentOf } from "../foods/lookup";
import { allFoods } from "../foods/names";
import type { FoodRef, Form } from "./food-ref";
import { APART, IN_THE_CUPBOARD, NEAR_ENOUGH, YIELDS } from "./stand-ins";

const rows = (entries: readonly string[] = []): Food[] =>
  entries.flatMap(entry =>
    entry.endsWith("*") ? allFoods().filter(food => isKindOf(food, entry.slice(0, -1))) : (foodNamed(entry) ?? []),
  );

/** Cheddar does for cheese, and a Meyer lemon for lemon juice. */
function broaderThan(food: Food): Food[] {
  const parent = APART.has(food.name) ? undefined : parentOf(food);
  return [food, ...rows(YIELDS[food.name]), ...(parent ? broaderThan(parent) : [])];
}

const supplied = { anywhere: new Map<Food, Set<Food>>(), fromCupboard: new Map<Food, Set<Food>>() };

function foodsSuppliedBy(food: Food, isInCupboard: boolean): ReadonlySet<Food> {
  const known = isInCupboard ? supplied.fromCupboard : supplied.anywhere;
  let foods = known.get(food);
  if (!foods) {
    const ordinary = isInCupboard ? rows(IN_THE_CUPBOARD[food.name]) : [];
    known.set(food, (foods = new Set([...broaderThan(food), ...rows(NEAR_ENOUGH[food.name]), ...ordinary])));
  }
  return foods;
}

/** The form that sets it apart from its row: "canned" for canned mushrooms, but not for beans, which come so. */
const formApart = ({ name, food, form }: FoodRef): Form | undefined =>
  name !== food?.name && form && name.startsWith(form) ? form : undefined;

/** Raw meat can be cooked, but cooked meat cannot go back. Nor can a can be made at home. */
function canBecome(had: FoodRef, needed: FoodRef): boolean {
  const [from, to] = [formApart(had), formApart(needed)];
  if (from === "cooked") return needed.form === "cooked";
  if (from === "canned" || to === "canned" || to === "dried") return from === to;
  if (from === "dried" && needed.form === "canned") return false;
  return needed.form !== "fresh" || had.form === undefined || had.form === "fresh";
}

/** With `had` in the kitchen, can a cook skip buying `needed`? In doubt, no. */
export function supplies(had: FoodRef, needed: FoodRef): boolean {
  if (!had.food || !needed.food) return had.key === needed.key && had.key !== "";
  return (
    foodsSuppliedBy(had.food, had.source === "cupboard").has(needed.food) &&
    (had.key === needed.key || ((!needed.variety || needed.variety === had.variety) && canBecome(had, needed)))
  );
}

import { displayName, readFood, say, stopVouchingFor, vouchFor, type FoodRef, type KitchenFood } from "@fridge/core";
import { changeKitchen } from "@/entities/kitchen";
import { i18n } from "@/shared/lib/i18n";
import { offerUndo } from "@/shared/ui";

const t = i18n.getFixedT(null, "kitchen");

const tell = (says: "have" | "gone", refs: FoodRef[]) => changeKitchen((kitchen, now) => say(kitchen, says, refs, now));

/** False when it could not be saved. */
export function addFoods(names: string[]): boolean {
  const refs = names.map(name => readFood(name, "fridge"));
  return offerUndo(t("added", { foods: refs.map(displayName).join(", ") }), tell("have", refs));
}

export const keepFood = (ref: FoodRef): void => void tell("have", [ref]);

export const removeFood = (ref: FoodRef): void =>
  void offerUndo(t("removed", { name: displayName(ref) }), tell("gone", [ref]));

export const toggleFits = ({ ref, isVouchedFor }: KitchenFood): void =>
  void changeKitchen((kitchen, now) => (isVouchedFor ? stopVouchingFor(kitchen, ref) : vouchFor(kitchen, ref, now)));

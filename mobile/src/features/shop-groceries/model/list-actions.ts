import {
  buildList,
  buyLine,
  editLine,
  haveLine,
  moveFood,
  removeItem,
  tickAll,
  tickLine,
  together,
  untickLine,
  type Aisle,
  type LineEdit,
  type ListLine,
} from "@fridge/core";
import union from "lodash/union";
import { changeKitchen } from "@/entities/kitchen";
import { updateProfile } from "@/entities/member";
import { haptics } from "@/shared/lib/haptics";
import { i18n } from "@/shared/lib/i18n";
import { offerUndo } from "@/shared/ui";

const t = i18n.getFixedT(null, "list");

export function toggleBought(line: ListLine): void {
  haptics.select();
  changeKitchen((kitchen, now) => (line.ticked ? untickLine(kitchen, line) : tickLine(kitchen, line, now)));
}

export function markAllBought(): void {
  const undo = changeKitchen((kitchen, now) => tickAll(kitchen, buildList(kitchen), now));
  if (offerUndo(t("toast.allBought"), undo)) haptics.succeed();
}

export function markHad(line: ListLine): void {
  haptics.select();
  const undo = changeKitchen((kitchen, now) => haveLine(kitchen, line, now));
  offerUndo(t(line.doubt === "diet" ? "toast.fits" : "toast.had", { name: line.noun }), undo);
}

export function putOnList(line: ListLine): void {
  haptics.select();
  const undo = changeKitchen((kitchen, now) => buyLine(kitchen, line, now));
  offerUndo(t("toast.putBack", { name: line.noun }), undo);
}

export function putAllOnList(lines: readonly ListLine[]): void {
  haptics.select();
  const undo = changeKitchen((kitchen, now) => together(lines.map(line => buyLine(kitchen, line, now))));
  offerUndo(t("toast.putAll"), undo);
}

export function keepInCupboard(line: ListLine, cupboard: string[]): void {
  const isSaved = updateProfile({ cupboard: union(cupboard, [line.ref.name]) });
  offerUndo(t("toast.cupboard", { name: line.noun }), isSaved ? () => void updateProfile({ cupboard }) : undefined);
}

export const shelveIn = (line: ListLine, aisle: Aisle): void =>
  void changeKitchen((kitchen, now) => moveFood(kitchen, line.ref, aisle, now));

/** False when it could not be saved. */
export const saveEdit = (line: ListLine, edit: LineEdit): boolean =>
  offerUndo(
    t("toast.edited", { name: line.noun }),
    changeKitchen((kitchen, now) => editLine(kitchen, line, edit, now)),
  );

export const deleteLine = (line: ListLine): void =>
  void offerUndo(
    t("toast.deleted", { name: line.noun }),
    changeKitchen(kitchen => removeItem(kitchen, line)),
  );

import {
  addItems,
  aisleOf,
  AISLES,
  foldText,
  ITEM_LIMITS,
  moveFood,
  readItems,
  suggestFoods,
  together,
  type Aisle,
  type Kitchen,
  type TypedItem,
} from "@fridge/core";
import union from "lodash/union";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { changeKitchen } from "@/entities/kitchen";
import { haptics } from "@/shared/lib/haptics";
import { offerUndo, showToast } from "@/shared/ui";
import { takePasted } from "./take-pasted";

const SUGGESTIONS = 5;

/** Whole texts that finish the name being typed and keep its amount: "2 lem" gives "2 lemons". */
function completionsOf(typed: string, item: TypedItem | undefined): { name: string; text: string }[] {
  const text = typed.trimEnd();
  const unfinished = item && foldText(item.noun) !== foldText(item.ref.food?.name ?? "") ? item.noun : undefined;
  if (!unfinished || !text.endsWith(unfinished)) return [];
  return suggestFoods(unfinished, SUGGESTIONS)
    .map(food => food.plural ?? food.name)
    .map(name => ({ name, text: text.slice(0, -unfinished.length) + name }));
}

export function useQuickAdd(kitchen: Kitchen) {
  const { t } = useTranslation(["list", "handover"]);
  const [typed, setTyped] = useState("");
  const [chosenAisle, chooseAisle] = useState<Aisle>();
  const [error, setError] = useState<string>();
  const read = readItems(typed);
  const items = typeof read === "string" ? [] : read;

  function type(text: string) {
    setTyped(text);
    setError(undefined);
    if (!text) chooseAisle(undefined);
  }

  function add(text: string) {
    const pasted = takePasted(text);
    if (typeof pasted === "object") return setError(t(`handover:pasted.${pasted.fault}`));
    if (pasted) return pasted === "taken" ? type("") : undefined;
    const added = readItems(text);
    if (typeof added === "string") return setError(t(`faults.${added}`, ITEM_LIMITS));
    const [only] = added.length === 1 ? added : [];
    const count = addItems(kitchen, added, Date.now()).put.length;
    const undo = changeKitchen((before, now) =>
      together([
        addItems(before, added, now),
        ...(only && chosenAisle ? [moveFood(before, only.ref, chosenAisle, now)] : []),
      ]),
    );
    if (!undo) return undefined;
    haptics.select();
    if (count === 0) showToast({ message: t("toast.listedAlready") });
    else if (!only) offerUndo(t("toast.addedSeveral", { count }), undo);
    else
      showToast({ message: t("toast.added", { text: only.text, aisle: chosenAisle ?? aisleOf(kitchen, only.ref) }) });
    return type("");
  }

  const [only] = items.length === 1 ? items : [];
  const suggested = only && aisleOf(kitchen, only.ref);
  return {
    typed,
    type,
    add,
    error,
    completions: completionsOf(typed, items.at(-1)),
    // The suggestion leads, so that a narrow phone shows it.
    aisles: suggested ? union([suggested], AISLES) : [],
    aisle: chosenAisle ?? suggested,
    chooseAisle,
  };
}

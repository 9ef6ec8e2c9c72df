import { addItems, buildList, linesOf, readItems, supplies } from "@fridge/core";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { changeKitchen, useKitchen } from "@/entities/kitchen";
import { haptics } from "@/shared/lib/haptics";
import { offerUndo } from "@/shared/ui";

/** Whether the list has the swap's food, for a dinner or by hand, and the way to put it there. */
export function useSwapOnList(name: string) {
  const { t } = useTranslation("score");
  const kitchen = useKitchen();
  const lines = useMemo(() => linesOf(buildList(kitchen)), [kitchen]);
  const items = readItems(name);
  // A model's advice may be nothing that a list can hold.
  if (typeof items === "string") return undefined;

  const listed = lines.filter(line => items.some(({ ref }) => line.ref.key === ref.key || supplies(line.ref, ref)));
  return {
    state: listed.length === 0 ? "absent" : listed.every(({ ticked }) => ticked) ? "bought" : "listed",
    add() {
      const undo = changeKitchen((before, now) => addItems(before, items, now));
      if (offerUndo(t("swap.added", { name }), undo)) haptics.succeed();
    },
  } as const;
}

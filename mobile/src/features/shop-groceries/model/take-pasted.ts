import { readPasted, restoreList, type LinkFault } from "@fridge/core";
import { router } from "expo-router";
import { changeKitchen, getKitchen } from "@/entities/kitchen";
import { i18n } from "@/shared/lib/i18n";
import { offerUndo, showToast } from "@/shared/ui";

const t = i18n.getFixedT(null, "handover");

/** Acts on a shared list or a shopper's reply. Undefined when the text is neither. */
export function takePasted(text: string): "taken" | "unsaved" | { fault: LinkFault } | undefined {
  const pasted = readPasted(text);
  if (!pasted || "fault" in pasted) return pasted;
  if ("reply" in pasted) {
    router.push(`/bought#${pasted.reply}`);
    return "taken";
  }
  const count = restoreList(getKitchen(), pasted.lines, Date.now()).put.filter(({ kind }) => kind === "item").length;
  if (count === 0) {
    showToast({ message: t("pasted.restored", { count }) });
    return "taken";
  }
  const undo = changeKitchen((kitchen, now) => restoreList(kitchen, pasted.lines, now));
  return offerUndo(t("pasted.restored", { count }), undo) ? "taken" : "unsaved";
}

import { readFood, type ScanItem } from "@fridge/core";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { Chip, useFoodLabel } from "@/shared/ui";

interface ChecklistChipProps {
  food: ScanItem;
  isCounted: boolean;
  /** A suggestion is ticked once taken. A food that was counted to begin with is struck out once removed. */
  isSuggestion: boolean;
  onToggle: (food: ScanItem) => void;
}

const LOOKS = {
  suggested: { counted: { tone: "taken", icon: "checkmark" }, uncounted: { tone: "offered", icon: "add" } },
  seen: { counted: { tone: "filled", icon: "close" }, uncounted: { tone: "struck", icon: "arrow-undo" } },
} as const;

export const ChecklistChip = memo(function ChecklistChip({
  food,
  isCounted,
  isSuggestion,
  onToggle,
}: ChecklistChipProps) {
  const ref = readFood(food.name, "fridge");
  const name = useFoodLabel(ref, food.name);
  const { t } = useTranslation();
  return (
    <Chip
      {...LOOKS[isSuggestion ? "suggested" : "seen"][isCounted ? "counted" : "uncounted"]}
      food={ref}
      label={name}
      spokenLabel={t(isCounted ? "removeFood" : "addFood", { name })}
      onPress={() => onToggle(food)}
    />
  );
});

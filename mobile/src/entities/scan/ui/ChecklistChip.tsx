import { readFood, type ScanItem } from "@fridge/core";
import { memo, useMemo } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Chip, RADIUS, SIZE, SPACE, themed, Touchable, useFoodLabel } from "@/shared/ui";
import { findInPhotos, type SeenPhoto } from "../model/photo";
import { FoodCrop } from "./photo/FoodCrop";

interface ChecklistChipProps {
  food: ScanItem;
  isCounted: boolean;
  /** A suggestion is ticked once taken. A food that was counted to begin with is struck out once removed. */
  isSuggestion: boolean;
  onToggle: (food: ScanItem) => void;
  /** Where one of them shows the food, its crop takes the drawing's place and leads to a closer look. */
  photos?: readonly SeenPhoto[];
  onLook?: (food: ScanItem) => void;
  /** Its mark was tapped. */
  isPicked?: boolean;
}

/** A suggestion has to be recognised, so it gets a larger crop. */
const SUGGESTION_CROP = 60;

const LOOKS = {
  suggested: { counted: { tone: "taken", icon: "checkmark" }, uncounted: { tone: "offered", icon: "add" } },
  seen: { counted: { tone: "filled", icon: "close" }, uncounted: { tone: "struck", icon: "arrow-undo" } },
} as const;

export const ChecklistChip = memo(function ChecklistChip({
  food,
  isCounted,
  isSuggestion,
  onToggle,
  photos,
  onLook,
  isPicked,
}: ChecklistChipProps) {
  const ref = readFood(food.name, "fridge");
  const name = useFoodLabel(ref, food.name);
  const { t } = useTranslation(["common", "score"]);
  const styles = useStyleSheet();
  const place = useMemo(() => photos && findInPhotos(food, photos), [food, photos]);
  const chip = {
    ...LOOKS[isSuggestion ? "suggested" : "seen"][isCounted ? "counted" : "uncounted"],
    label: name,
    spokenLabel: t(isCounted ? "removeFood" : "addFood", { name }),
    onPress: () => onToggle(food),
  };
  if (!place || !onLook) return <Chip {...chip} food={ref} />;
  return (
    <View
      testID={isPicked ? "picked-chip" : undefined}
      style={[styles.pair, isSuggestion && styles.wide, isPicked && styles.picked]}
    >
      <Touchable
        aria-label={t("score:photo.look", { name })}
        onPress={() => onLook(food)}
        style={[styles.crop, !isCounted && !isSuggestion && styles.faded]}
      >
        <FoodCrop {...place} size={isSuggestion ? SUGGESTION_CROP : SIZE.touch} />
      </Touchable>
      <Chip {...chip} style={styles.words} />
    </View>
  );
});

const useStyleSheet = themed(palette => ({
  pair: { maxWidth: "100%", flexDirection: "row", borderRadius: RADIUS.card, overflow: "hidden" },
  wide: { flexGrow: 1 },
  picked: { outlineWidth: 3, outlineStyle: "solid", outlineColor: palette.accentGraphic },
  crop: { justifyContent: "center", backgroundColor: palette.inset },
  faded: { opacity: 0.4 },
  words: {
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: "space-between",
    paddingLeft: SPACE.sm,
    paddingRight: SPACE.sm,
    borderLeftWidth: 0,
    borderRadius: RADIUS.card,
    borderTopLeftRadius: 0,
    borderBottomLeftRadius: 0,
  },
}));

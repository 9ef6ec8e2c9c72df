import type { FoodRef } from "@fridge/core";
import type { ReactNode } from "react";
import { View, type StyleProp, type ViewStyle } from "react-native";
import { haptics } from "../../lib/haptics";
import { FoodArt } from "../food-art/FoodArt";
import { themed } from "../theme";
import { RADIUS, SIZE, SPACE } from "../tokens/scales";
import { Icon, type IconName } from "./Icon";
import { Touchable } from "./Touchable";
import { Text } from "./Text";

/** A chip is the same size in every tone. */
const INKS = {
  plain: { words: "text", icon: "muted" },
  chosen: { words: "onAccent", icon: "onAccent" },
  filled: { words: "text", icon: "muted" },
  struck: { words: "muted", icon: "muted" },
  offered: { words: "text", icon: "accentText" },
  taken: { words: "text", icon: "accentText" },
} as const;

interface ChipProps {
  label: string;
  /** Without it the chip is a plain pill. */
  onPress?: () => void;
  /** Makes it a checkbox. */
  chosen?: boolean;
  tone?: keyof typeof INKS;
  icon?: IconName;
  /** Drawn before the label. */
  food?: FoodRef;
  spokenLabel?: string;
  style?: StyleProp<ViewStyle>;
}

export function Chip({
  label,
  onPress,
  chosen,
  tone = chosen ? "chosen" : "plain",
  icon,
  food,
  spokenLabel,
  style,
}: ChipProps) {
  const styles = useStyleSheet();
  const words = (
    <>
      {food && <FoodArt food={food} faded={tone === "struck"} />}
      <Text variant="small" color={INKS[tone].words} style={[styles.label, tone === "struck" && styles.struck]}>
        {label}
      </Text>
    </>
  );
  if (!onPress) return <View style={[styles.pill, food && styles.withFood]}>{words}</View>;
  return (
    <Touchable
      role={chosen === undefined ? "button" : "checkbox"}
      aria-checked={chosen}
      aria-label={spokenLabel ?? label}
      onPress={() => {
        haptics.select();
        onPress();
      }}
      style={[
        styles.chip,
        icon && styles.withIcon,
        food && styles.withFood,
        (tone === "chosen" || tone === "filled" || tone === "taken") && styles[tone],
        style,
      ]}
    >
      {words}
      {icon && <Icon name={icon} size={16} color={INKS[tone].icon} />}
    </Touchable>
  );
}

export function ChipWrap({ children }: { children: ReactNode }) {
  return <View style={useStyleSheet().wrap}>{children}</View>;
}

const useStyleSheet = themed(palette => ({
  wrap: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
  chip: {
    minHeight: SIZE.touch,
    maxWidth: "100%",
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.round,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.xs,
  },
  withFood: { paddingLeft: SPACE.sm },
  withIcon: { paddingRight: SPACE.md },
  chosen: { backgroundColor: palette.accent, borderColor: palette.accent },
  filled: { backgroundColor: palette.inset, borderColor: palette.inset },
  taken: { backgroundColor: palette.accentTint, borderColor: palette.accentGraphic },
  struck: { textDecorationLine: "line-through" },
  pill: {
    maxWidth: "100%",
    paddingHorizontal: SPACE.md,
    paddingVertical: 6,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.xs,
    borderRadius: RADIUS.round,
    backgroundColor: palette.inset,
  },
  label: { flexShrink: 1, minWidth: 0 },
}));

import type { FoodRef } from "@fridge/core";
import type { ReactNode } from "react";
import { View } from "react-native";
import { FoodTitle } from "../food-art/FoodTitle";
import { themed } from "../theme";
import { RADIUS, SIZE, SPACE } from "../tokens/scales";
import { Icon, type IconName } from "./Icon";
import { Touchable } from "./Touchable";
import { Text } from "./Text";

interface RowProps {
  title: string;
  caption?: string | undefined;
  icon?: IconName;
  /** Drawn before the title. */
  food?: FoodRef;
  /** Drawn in place of the icon tile. */
  leading?: ReactNode;
  /** A control of its own, beside the row's tap area. It replaces the chevron. */
  trailing?: ReactNode;
  onPress?: (() => void) | undefined;
  destructive?: boolean;
}

export function Row({ title, caption, icon, food, leading, trailing, onPress, destructive }: RowProps) {
  const styles = useStyleSheet();
  const content = (
    <>
      {leading}
      {icon && (
        <View style={[styles.tile, destructive && styles.dangerTile]}>
          <Icon name={icon} color={destructive ? "danger" : "accentText"} />
        </View>
      )}
      <View style={styles.words}>
        {food ? (
          <FoodTitle food={food}>{title}</FoodTitle>
        ) : (
          <Text color={destructive ? "danger" : "text"}>{title}</Text>
        )}
        {caption ? (
          <Text variant="small" color="muted">
            {caption}
          </Text>
        ) : null}
      </View>
      {onPress && !trailing && <Icon name="chevron-forward" size={16} color="muted" />}
    </>
  );
  return (
    <View style={styles.row}>
      {onPress ? (
        <Touchable onPress={onPress} style={styles.main} pressedStyle={styles.pressed}>
          {content}
        </Touchable>
      ) : (
        <View style={styles.main}>{content}</View>
      )}
      {trailing && <View style={styles.trailing}>{trailing}</View>}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  row: { flexDirection: "row", alignItems: "center" },
  main: {
    flex: 1,
    minHeight: SIZE.row,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.md,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
  },
  pressed: { backgroundColor: palette.inset },
  words: { flex: 1 },
  trailing: { paddingRight: SPACE.xs },
  tile: {
    width: 36,
    height: 36,
    borderRadius: RADIUS.control,
    backgroundColor: palette.accentTint,
    alignItems: "center",
    justifyContent: "center",
  },
  dangerTile: { backgroundColor: palette.dangerTint },
}));

import { ActivityIndicator, type StyleProp, type ViewStyle } from "react-native";
import { themed, usePalette } from "../theme";
import { RADIUS, SIZE, SPACE } from "../tokens/scales";
import { Icon, type IconName } from "./Icon";
import { Touchable } from "./Touchable";
import { Text } from "./Text";

const INK = { primary: "onAccent", outline: "text", quiet: "accentText", destructive: "danger" } as const;

interface ButtonProps {
  label: string;
  onPress: () => void;
  variant?: keyof typeof INK;
  icon?: IconName;
  /** For screen readers, where the label alone is ambiguous. It should start with the label. */
  spokenLabel?: string;
  compact?: boolean;
  disabled?: boolean;
  busy?: boolean;
  style?: StyleProp<ViewStyle>;
}

export function Button({
  label,
  onPress,
  variant = "primary",
  icon,
  spokenLabel,
  compact,
  disabled,
  busy,
  style,
}: ButtonProps) {
  const styles = useStyleSheet();
  const ink = INK[variant];
  const palette = usePalette();
  return (
    <Touchable
      aria-label={spokenLabel ?? label}
      aria-busy={busy}
      disabled={disabled || busy}
      action={label}
      onPress={onPress}
      style={[
        styles.base,
        compact && styles.compact,
        variant === "primary" && styles.primary,
        variant === "outline" && styles.outline,
        style,
      ]}
      pressedStyle={[styles.pressed, variant === "primary" ? styles.primaryPressed : styles.plainPressed]}
    >
      {busy ? <ActivityIndicator color={palette[ink]} aria-hidden /> : icon && <Icon name={icon} color={ink} />}
      <Text variant={compact ? "smallStrong" : "strong"} color={ink} centered style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyleSheet = themed(palette => ({
  base: {
    minHeight: SIZE.button,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.control,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: SPACE.sm,
  },
  compact: { minHeight: SIZE.touch, paddingHorizontal: SPACE.md },
  label: { flexShrink: 1 },
  primary: { backgroundColor: palette.accent },
  outline: { borderWidth: 1, borderColor: palette.borderStrong },
  pressed: { transform: [{ scale: 0.97 }] },
  primaryPressed: { backgroundColor: palette.accentPressed },
  plainPressed: { backgroundColor: palette.inset },
}));

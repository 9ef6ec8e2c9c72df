import { View } from "react-native";
import { haptics } from "@/shared/lib/haptics";
import { Icon, SIZE, SPACE, Touchable, themed, Text } from "@/shared/ui";

interface DietOptionProps {
  name: string;
  definition: string;
  /** What the other choices mean for this diet. It sits beside the name, so that no row moves under the thumb. */
  implication: string | undefined;
  chosen: boolean;
  onPress: () => void;
}

export function DietOption({ name, definition, implication, chosen, onPress }: DietOptionProps) {
  const styles = useStyleSheet();
  return (
    <Touchable
      role="checkbox"
      aria-checked={chosen}
      aria-label={name}
      accessibilityHint={[definition, implication].filter(Boolean).join(" ")}
      onPress={() => {
        haptics.select();
        onPress();
      }}
      style={[styles.option, chosen && styles.chosen]}
      pressedStyle={styles.pressed}
    >
      <View style={styles.words}>
        <View style={styles.heading}>
          <Text variant="strong">{name}</Text>
          {implication && (
            <Text variant="caption" color="tealText">
              {implication}
            </Text>
          )}
        </View>
        <Text variant="small" color="muted">
          {definition}
        </Text>
      </View>
      <Icon name={chosen ? "checkbox" : "square-outline"} size={24} color={chosen ? "accentGraphic" : "muted"} />
    </Touchable>
  );
}

const useStyleSheet = themed(palette => ({
  option: {
    minHeight: SIZE.row,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.md,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
  },
  chosen: { backgroundColor: palette.accentTint },
  pressed: { backgroundColor: palette.inset },
  words: { flex: 1 },
  heading: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: SPACE.sm },
}));

import { View } from "react-native";
import { RADIUS, SPACE, themed, Text } from "@/shared/ui";
import type { Day } from "../model/use-week";

/** The week at a glance: today is filled, and a dot marks a planned dinner, green once it is cooked. */
export function WeekStrip({ days }: { days: readonly Day[] }) {
  const styles = useStyleSheet();
  return (
    <View aria-hidden style={styles.strip}>
      {days.map(({ day, date, isToday, recipe, isCooked }) => (
        <View key={day} style={[styles.cell, isToday && styles.today]}>
          <Text
            variant="caption"
            color={isToday ? "accentText" : "muted"}
            numberOfLines={1}
            maxFontSizeMultiplier={1.3}
          >
            {date.format("ddd")}
          </Text>
          <Text variant="strong" color={isToday ? "accentText" : "text"} maxFontSizeMultiplier={1.3}>
            {date.format("D")}
          </Text>
          <View style={[styles.dot, recipe && (isCooked ? styles.cooked : styles.planned)]} />
        </View>
      ))}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  strip: { flexDirection: "row" },
  cell: { flex: 1, paddingVertical: SPACE.sm, borderRadius: RADIUS.control, alignItems: "center", gap: 2 },
  today: { backgroundColor: palette.accentTint },
  dot: { width: 6, height: 6, borderRadius: RADIUS.round },
  planned: { backgroundColor: palette.accentGraphic },
  cooked: { backgroundColor: palette.success },
}));

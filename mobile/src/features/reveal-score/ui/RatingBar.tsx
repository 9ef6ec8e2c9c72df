import type { Ratings } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import Svg, { Rect } from "react-native-svg";
import { SPACE, usePalette, Text } from "@/shared/ui";
import { useCounted } from "../model/use-counted";

const THICKNESS = 6;
const MUCH_PROCESSED = 6;

/** A long "processed" bar is bad news, so it says so and never wears the others' colour. */
export function RatingBar({ rating, value, reveals }: { rating: keyof Ratings; value: number; reveals: boolean }) {
  const { t } = useTranslation();
  const palette = usePalette();
  const shown = useCounted(value, reveals);
  const name = t(`ratings.${rating}`);
  const caveat = rating === "processed" ? t("ratings.lowerIsBetter") : undefined;
  const spoken = t("ratings.bar", { label: name, value });
  const shape = { height: THICKNESS, rx: THICKNESS / 2 };
  return (
    <View accessible role="img" aria-label={caveat ? `${spoken}, ${caveat}` : spoken} style={styles.bar}>
      <View style={styles.line}>
        <View style={styles.name}>
          <Text variant="small">{name}</Text>
          {caveat && (
            <Text variant="caption" color={value >= MUCH_PROCESSED ? "danger" : "muted"}>
              {caveat}
            </Text>
          )}
        </View>
        <Text variant="smallStrong">{Math.round(shown)}</Text>
      </View>
      <Svg width="100%" height={THICKNESS}>
        <Rect {...shape} width="100%" fill={palette.border} />
        <Rect {...shape} width={`${shown * 10}%`} fill={caveat ? palette.muted : palette.accentGraphic} />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { gap: 2 },
  line: { flexDirection: "row", alignItems: "flex-end", gap: SPACE.xs },
  name: { flex: 1, flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", columnGap: 6 },
});

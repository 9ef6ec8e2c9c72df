import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { RATINGS, ScoreRing, type Scan } from "@/entities/scan";
import { SPACE, Text } from "@/shared/ui";
import { useCounted } from "../model/use-counted";
import { RatingBar } from "./RatingBar";

const NARROW = 360;

export function Scoreboard({ scan, reveals }: { scan: Scan; reveals: boolean }) {
  const { t } = useTranslation("score");
  const size = useWindowDimensions().width < NARROW ? 96 : 120;
  const shown = useCounted(scan.overall, reveals);
  return (
    <View style={styles.board}>
      <View style={[styles.score, { width: size }]}>
        <ScoreRing score={scan.overall} shown={shown} size={size} />
        <Text variant="caption" color="muted" centered>
          {t("basedOn", { count: scan.items.length })}
        </Text>
      </View>
      <View style={styles.bars}>
        {RATINGS.map(rating => (
          <RatingBar key={rating} rating={rating} value={scan[rating]} reveals={reveals} />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  board: { flexDirection: "row", alignItems: "center", gap: SPACE.lg },
  score: { gap: SPACE.xs },
  bars: { flex: 1, gap: SPACE.sm },
});

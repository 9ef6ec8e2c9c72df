import { isProvisional } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { RATINGS, ScoreRing, type Scan } from "@/entities/scan";
import { SPACE, Text } from "@/shared/ui";
import { useCounted } from "../model/use-counted";
import { RatingBar } from "./RatingBar";

const NARROW = 360;

export function Scoreboard({ scan, reveals, hasRing }: { scan: Scan; reveals: boolean; hasRing: boolean }) {
  const { t } = useTranslation("score");
  const size = useWindowDimensions().width < NARROW ? 96 : 120;
  const shown = useCounted(scan.overall, reveals);
  const bars = RATINGS.map(rating => <RatingBar key={rating} rating={rating} value={scan[rating]} reveals={reveals} />);
  const basis = (
    <Text variant="caption" color="muted" centered={hasRing}>
      {t("basedOn", { count: scan.items.length })}
    </Text>
  );
  if (!hasRing) {
    return (
      <View style={styles.alone}>
        {bars}
        {basis}
      </View>
    );
  }
  return (
    <View style={styles.board}>
      <View style={[styles.score, { width: size }]}>
        <ScoreRing score={scan.overall} shown={shown} size={size} isProvisional={isProvisional(scan)} />
        {isProvisional(scan) && (
          <Text variant="smallStrong" color="warning" centered>
            {t("caution.provisional")}
          </Text>
        )}
        {basis}
      </View>
      <View style={styles.bars}>{bars}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  board: { flexDirection: "row", alignItems: "center", gap: SPACE.lg },
  score: { gap: SPACE.xs },
  alone: { gap: SPACE.sm },
  bars: { flex: 1, gap: SPACE.sm },
});

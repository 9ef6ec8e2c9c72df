import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { RATINGS, type ScanPoint } from "@/entities/scan";
import { Chip, ChipWrap, Notice, SPACE } from "@/shared/ui";
import type { Measure } from "../model/trend-points";
import { TrendChart } from "./TrendChart";

const MEASURES: readonly Measure[] = ["overall", ...RATINGS];

/** The score over time, or one of its four ratings. */
export function Trend({ points }: { points: readonly ScanPoint[] }) {
  const { t } = useTranslation(["history", "common"]);
  const [measure, setMeasure] = useState<Measure>("overall");
  if (points.length < 2) return <Notice icon="trending-up-outline" title={t("trend.tooFew")} />;
  return (
    <View style={styles.trend}>
      <ChipWrap>
        {MEASURES.map(option => (
          <Chip
            key={option}
            label={option === "overall" ? t("trend.overall") : t(`common:ratings.${option}`)}
            chosen={option === measure}
            onPress={() => setMeasure(option)}
          />
        ))}
      </ChipWrap>
      <TrendChart points={points} measure={measure} />
    </View>
  );
}

const styles = StyleSheet.create({ trend: { gap: SPACE.md } });

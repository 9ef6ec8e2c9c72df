import meanBy from "lodash/meanBy";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import Svg, { Circle, G, Line, Polyline } from "react-native-svg";
import type { ScanPoint } from "@/entities/scan";
import { formatDay } from "@/shared/lib/dates";
import { RADIUS, SPACE, themed, usePalette, Text } from "@/shared/ui";
import { condense, type Measure } from "../model/trend-points";

const HEIGHT = 140;
const INSET = 8;
const AXIS_WIDTH = 20;
const GUIDES = [10, 7, 4, 1];

const yOf = (score: number) => INSET + ((10 - score) / 9) * (HEIGHT - 2 * INSET);

export function TrendChart({ points, measure }: { points: readonly ScanPoint[]; measure: Measure }) {
  const { t } = useTranslation(["history", "common"]);
  const styles = useStyleSheet();
  const palette = usePalette();
  const [width, setWidth] = useState(0);
  const [first] = points;
  const last = points.at(-1);
  if (!first || !last) return null;

  const { drawn, scansPerPoint } = condense(points, measure);
  const xOf = (time: number) => INSET + ((time - first.time) / (last.time - first.time || 1)) * (width - 2 * INSET);
  const average = meanBy(points, measure).toFixed(1);
  const [from, to] = [formatDay(first.time), formatDay(last.time)];
  const rating = measure === "overall" ? undefined : t(`common:ratings.${measure}`);
  const title = rating ? t("trend.ratingTitle", { rating }) : t("trend.title");
  const caveat = measure === "processed" ? t("common:ratings.lowerIsBetter") : undefined;
  // As on the result's bars, a rating that is better low never wears the others' colour.
  const color = caveat ? palette.muted : palette.accentGraphic;
  const description = t("trend.description", {
    count: points.length,
    first: first[measure],
    last: last[measure],
    from,
    to,
    average,
  });
  const count = drawn.filter(({ isProvisional }) => isProvisional).length;
  const hollow = scansPerPoint === 1 && count > 0 && t("trend.provisional", { count });

  return (
    <View
      accessible
      role="img"
      aria-label={[rating, caveat, description, hollow].filter(Boolean).join(", ")}
      style={styles.card}
    >
      <View style={styles.spread}>
        <Text variant="strong">{title}</Text>
        <Text variant="small" color="muted">
          {[t("trend.average", { average }), caveat].filter(Boolean).join(", ")}
        </Text>
      </View>
      <View style={styles.chart}>
        <View style={styles.axis}>
          {GUIDES.map(score => (
            <Text key={score} variant="caption" color="muted" allowFontScaling={false}>
              {score}
            </Text>
          ))}
        </View>
        <View style={styles.plot} onLayout={event => setWidth(event.nativeEvent.layout.width)}>
          {width > 0 && (
            <Svg width={width} height={HEIGHT}>
              <G stroke={palette.border}>
                {GUIDES.map(score => (
                  <Line key={score} x1={0} x2={width} y1={yOf(score)} y2={yOf(score)} />
                ))}
              </G>
              <Polyline
                points={drawn.map(({ time, score }) => `${xOf(time)},${yOf(score)}`).join(" ")}
                fill="none"
                stroke={color}
                strokeWidth={2}
                strokeLinejoin="round"
              />
              {scansPerPoint === 1 &&
                drawn.map(({ time, score, isProvisional }, index) => (
                  <Circle
                    key={index}
                    cx={xOf(time)}
                    cy={yOf(score)}
                    r={isProvisional ? 4.5 : 3}
                    stroke={color}
                    strokeWidth={2}
                    fill={isProvisional ? palette.card : color}
                    testID={isProvisional ? "hollow-point" : "point"}
                  />
                ))}
            </Svg>
          )}
        </View>
      </View>
      <View style={[styles.spread, styles.dates]}>
        <Text variant="caption" color="muted">
          {from}
        </Text>
        <Text variant="caption" color="muted">
          {to}
        </Text>
      </View>
      {hollow && (
        <Text variant="caption" color="muted" centered>
          {hollow}
        </Text>
      )}
      {scansPerPoint > 1 && (
        <Text variant="caption" color="muted" centered>
          {t("trend.condensed", { count: scansPerPoint })}
        </Text>
      )}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  card: { padding: SPACE.lg, gap: SPACE.sm, borderRadius: RADIUS.card, backgroundColor: palette.card },
  spread: { flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", justifyContent: "space-between" },
  chart: { flexDirection: "row", height: HEIGHT },
  axis: { width: AXIS_WIDTH, justifyContent: "space-between" },
  plot: { flex: 1 },
  dates: { paddingLeft: AXIS_WIDTH },
}));

import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import Svg, { Circle } from "react-native-svg";
import { DISPLAY_FONT, usePalette } from "@/shared/ui";

interface ScoreRingProps {
  score: number;
  size: number;
  /** Where the count has got to, while the ring fills. */
  shown?: number;
  isProvisional?: boolean;
}

/** Below this there is no room for "/10". */
const ROOMY = 80;

/** A provisional score's arc is hollow, like its point on the trend. */
export function ScoreRing({ score, size, shown = score, isProvisional }: ScoreRingProps) {
  const { t } = useTranslation();
  const palette = usePalette();
  const stroke = Math.max(4, size / 12);
  const radius = (size - stroke) / 2;
  const length = 2 * Math.PI * radius;
  const circle = { cx: size / 2, cy: size / 2, r: radius, strokeWidth: stroke, fill: "none" };
  const arc = { strokeLinecap: "round" as const, strokeDasharray: [(length * shown) / 10, length] };
  return (
    <View
      accessible
      role="img"
      aria-label={t(isProvisional ? "ratings.provisional" : "ratings.overall", { score })}
      style={[styles.ring, { width: size, height: size }]}
    >
      <Svg width={size} height={size} style={styles.arc}>
        <Circle {...circle} stroke={palette.border} />
        <Circle {...circle} {...arc} stroke={palette.accentGraphic} />
        {isProvisional && <Circle {...circle} {...arc} stroke={palette.page} strokeWidth={stroke / 2} />}
      </Svg>
      <Text
        allowFontScaling={false}
        style={{ fontFamily: DISPLAY_FONT.heavy, fontSize: size * 0.44, lineHeight: size * 0.52, color: palette.text }}
      >
        {Math.round(shown)}
      </Text>
      {size >= ROOMY && (
        <Text allowFontScaling={false} style={[styles.scale, { marginTop: -size * 0.07, color: palette.muted }]}>
          {t("ratings.outOfTen")}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { alignItems: "center", justifyContent: "center" },
  scale: { fontFamily: DISPLAY_FONT.heavy, fontSize: 13, lineHeight: 16 },
  arc: { position: "absolute", transform: [{ rotate: "-90deg" }] },
});

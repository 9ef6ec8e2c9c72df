import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import type { Scan } from "@/entities/scan";
import { LIGHT as ink } from "@/shared/ui";
import { RATINGS } from "../../model/ratings";
import { CardText, FittedText } from "./CardText";
import { unit } from "./units";

const TITLE = { largest: 28, width: 196, height: 72, letterWidth: 0.6 };

/** Small enough that no word has to break in two. */
function titleSize(title: string): number {
  const longestWord = Math.max(...title.split(/[\s-]/).map(word => word.length));
  return Math.min(TITLE.largest, Math.max(TITLE.largest / 2, TITLE.width / longestWord / TITLE.letterWidth));
}

export function CardScore({ scan, onFitted }: { scan: Scan; onFitted: () => void }) {
  const { t } = useTranslation(["score", "common"]);
  const title = scan.title || t("untitled");
  return (
    <>
      <View style={styles.headline}>
        <View style={styles.badge}>
          <CardText heavy size={scan.overall < 10 ? 54 : 46} leading={1.15}>
            {scan.overall}
          </CardText>
          <CardText heavy size={12} style={styles.scale}>
            {t("common:ratings.outOfTen")}
          </CardText>
        </View>
        <View style={styles.fill}>
          <CardText heavy size={10} style={styles.kicker}>
            {t(scan.scanner === "stand-in" ? "card.sampleKicker" : "card.kicker")}
          </CardText>
          <FittedText heavy size={titleSize(title)} leading={1.15} height={TITLE.height} onFitted={onFitted}>
            {title}
          </FittedText>
        </View>
      </View>
      <View style={styles.bars}>
        {RATINGS.map(rating => (
          <View key={rating} style={styles.fill}>
            <View style={styles.label}>
              <CardText size={9.5}>{t(`common:ratings.${rating}`)}</CardText>
              <CardText heavy size={11}>
                {scan[rating]}
              </CardText>
            </View>
            <View style={styles.track}>
              <View
                style={[styles.level, rating === "processed" && styles.badLevel, { width: `${scan[rating] * 10}%` }]}
              />
            </View>
            {rating === "processed" && <CardText size={8}>{t("common:ratings.lowerIsBetter")}</CardText>}
          </View>
        ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  headline: { flexDirection: "row", alignItems: "center", gap: unit(14) },
  badge: {
    width: unit(92),
    height: unit(92),
    borderRadius: unit(46),
    borderWidth: unit(4),
    borderColor: ink.page,
    backgroundColor: ink.accent,
    alignItems: "center",
    justifyContent: "center",
  },
  scale: { marginTop: unit(-9) },
  kicker: { textTransform: "uppercase", letterSpacing: unit(0.8) },
  bars: { marginTop: unit(6), flexDirection: "row", gap: unit(9) },
  label: { flexDirection: "row", alignItems: "baseline", gap: unit(3) },
  track: { height: unit(6), marginVertical: unit(1), borderRadius: unit(3), backgroundColor: ink.page },
  level: { height: "100%", borderRadius: unit(3), backgroundColor: ink.accentPressed },
  badLevel: { backgroundColor: ink.text },
});

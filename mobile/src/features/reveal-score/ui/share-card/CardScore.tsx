import { isProvisional } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { RATINGS, type Scan } from "@/entities/scan";
import { LIGHT as ink } from "@/shared/ui";
import { CardText } from "./CardText";
import { unit } from "./units";

const BADGE = 108;

/** The score is stuck to the fridge's corner like a magnet, with the four ratings below. */
export function CardScore({ scan }: { scan: Scan }) {
  const { t } = useTranslation(["common", "score"]);
  return (
    <View style={styles.column}>
      <View style={styles.badge}>
        <CardText heavy size={scan.overall < 10 ? 68 : 58} leading={1.1} color={ink.onAccent}>
          {scan.overall}
        </CardText>
        <CardText heavy size={14} color={ink.onAccent} style={styles.scale}>
          {t("ratings.outOfTen")}
        </CardText>
        {isProvisional(scan) && (
          <View style={styles.tag}>
            <CardText heavy size={10} color={ink.text}>
              {t("score:caution.provisional")}
            </CardText>
          </View>
        )}
      </View>
      <View style={styles.bars}>
        {RATINGS.map(rating => (
          <View key={rating}>
            <View style={styles.label}>
              <CardText size={10}>{t(`ratings.${rating}`)}</CardText>
              <CardText heavy size={11}>
                {scan[rating]}
              </CardText>
            </View>
            <View style={styles.track}>
              <View
                style={[styles.level, rating === "processed" && styles.badLevel, { width: `${scan[rating] * 10}%` }]}
              />
            </View>
            {rating === "processed" && (
              <CardText size={7.5} color={ink.borderStrong}>
                {t("ratings.lowerIsBetter")}
              </CardText>
            )}
          </View>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  column: { position: "absolute", top: 0, bottom: unit(2), left: 0 },
  badge: {
    width: unit(BADGE),
    height: unit(BADGE),
    marginTop: unit(-4),
    marginLeft: unit(-6),
    borderRadius: unit(BADGE / 2),
    borderWidth: unit(4),
    borderColor: ink.text,
    backgroundColor: ink.accent,
    alignItems: "center",
    justifyContent: "center",
    transform: [{ rotate: "-7deg" }],
  },
  tag: {
    position: "absolute",
    top: unit(-6),
    paddingHorizontal: unit(7),
    paddingVertical: unit(1),
    borderRadius: unit(8),
    backgroundColor: ink.lamp,
  },
  scale: { marginTop: unit(-11) },
  bars: { flex: 1, width: unit(82), justifyContent: "space-around" },
  label: { flexDirection: "row", alignItems: "baseline", justifyContent: "space-between" },
  track: { height: unit(5), marginVertical: unit(1), borderRadius: unit(3), backgroundColor: ink.muted },
  level: { height: "100%", borderRadius: unit(3), backgroundColor: ink.accent },
  badLevel: { backgroundColor: ink.borderStrong },
});

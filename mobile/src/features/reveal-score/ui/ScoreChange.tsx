import { changeSince } from "@fridge/core";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { Scan } from "@/entities/scan";
import { formatDay } from "@/shared/lib/dates";
import { Icon, RADIUS, SPACE, Text, themed } from "@/shared/ui";

const signed = (change: number) => (change < 0 ? `−${-change}` : `+${change}`);

/** "+1: the asparagus came into view". Where no one food explains it, the bar that moved most does. */
export function ScoreChange({ earlier, scan }: { earlier: Scan; scan: Scan }) {
  const { t } = useTranslation(["score", "common"]);
  const styles = useStyleSheet();
  const { overall, bar, reason } = useMemo(() => changeSince(earlier, scan), [earlier, scan]);
  const moved = bar && t("change.bar", { rating: t(`common:ratings.${bar}`), from: earlier[bar], to: scan[bar] });
  const why = reason ? t(`change.${reason.event}`, { food: reason.food }) : moved;
  const change = overall === 0 ? t("change.same") : signed(overall);
  const isUp = overall > 0;
  return (
    <View testID="score-change" style={[styles.note, isUp && styles.up]}>
      <Icon name={isUp ? "trending-up" : overall < 0 ? "trending-down" : "remove"} color={isUp ? "success" : "muted"} />
      <View style={styles.words}>
        <Text variant="smallStrong" color={isUp ? "success" : "text"}>
          {why ? t("change.because", { change, why }) : change}
        </Text>
        <Text variant="caption" color="muted">
          {t("change.since", { day: formatDay(earlier.createdAt) })}
        </Text>
      </View>
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  note: {
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.control,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    backgroundColor: palette.card,
  },
  up: { backgroundColor: palette.successTint },
  words: { flex: 1, flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", columnGap: 6 },
}));

import type { Aisle } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { themed } from "../theme";
import { RADIUS, SPACE } from "../tokens/scales";
import { Button } from "./Button";
import { Icon } from "./Icon";
import { Text } from "./Text";

type Lines = readonly { ticked: boolean }[];

const tally = (lines: Lines) => ({ done: lines.filter(line => line.ticked).length, total: lines.length });

export function ListProgress({ lines, onShare }: { lines: Lines; onShare?: () => void }) {
  const { t } = useTranslation("list");
  const styles = useStyleSheet();
  const { done, total } = tally(lines);
  const summary = t("progress", { done, total });
  return (
    <View style={styles.summary}>
      <View style={styles.meter}>
        <Text variant="smallStrong" numberOfLines={1}>
          {done === total ? t("allDone") : summary}
        </Text>
        <View
          role="progressbar"
          aria-label={summary}
          aria-valuemin={0}
          aria-valuemax={total}
          aria-valuenow={done}
          style={styles.track}
        >
          <View style={[styles.fill, done === total && styles.full, { width: `${(100 * done) / total}%` }]} />
        </View>
      </View>
      {onShare && <Button compact icon="share-outline" label={t("share.open")} onPress={onShare} />}
    </View>
  );
}

export function AisleHeading({ aisle, lines }: { aisle: Aisle; lines: Lines }) {
  const { t } = useTranslation("list");
  const styles = useStyleSheet();
  const count = tally(lines);
  const isDone = count.done === count.total;
  return (
    <View style={styles.heading}>
      <Text role="heading" aria-level={2} variant="overline" color="muted" style={styles.aisle}>
        {aisle}
      </Text>
      {isDone && <Icon name="checkmark" size={14} color="success" />}
      <Text variant="overline" color={isDone ? "success" : "muted"}>
        {t("aisleProgress", count)}
      </Text>
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  summary: {
    paddingHorizontal: SPACE.lg,
    paddingTop: SPACE.sm,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.lg,
  },
  meter: { flex: 1, gap: SPACE.xs },
  track: { height: 6, borderRadius: RADIUS.round, backgroundColor: palette.inset, overflow: "hidden" },
  fill: { height: "100%", backgroundColor: palette.accentGraphic },
  full: { backgroundColor: palette.success },
  heading: {
    paddingTop: SPACE.lg,
    paddingBottom: SPACE.sm,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.xs,
    backgroundColor: palette.page,
  },
  aisle: { flex: 1 },
}));

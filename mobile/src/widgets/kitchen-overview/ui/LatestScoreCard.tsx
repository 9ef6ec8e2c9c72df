import { isProvisional, isSwapInKitchen } from "@fridge/core";
import { router } from "expo-router";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useKitchen } from "@/entities/kitchen";
import { useHousehold } from "@/entities/member";
import { Joke, ScoreRing, SwapLine, withCurrentAdvice, type Scan } from "@/entities/scan";
import { formatDayAndTime } from "@/shared/lib/dates";
import { Icon, RADIUS, SPACE, Touchable, themed, Text } from "@/shared/ui";

export function LatestScoreCard({ scan: stored }: { scan: Scan }) {
  const { t } = useTranslation(["home", "score"]);
  const styles = useStyleSheet();
  const household = useHousehold();
  const kitchen = useKitchen();
  const scan = useMemo(() => withCurrentAdvice(stored, household, kitchen), [stored, household, kitchen]);
  return (
    <Touchable
      style={styles.card}
      onPress={() => router.push({ pathname: "/score/[id]", params: { id: scan.id, edit: "1" } })}
    >
      <Joke scan={scan} size={20} numberOfLines={scan.punchline ? undefined : 4} />
      <View style={styles.score}>
        <ScoreRing score={scan.overall} size={56} isProvisional={isProvisional(scan)} />
        <View style={styles.fill}>
          <Text variant="strong">{scan.title ?? t("latest")}</Text>
          <Text variant="small" color="muted">
            {formatDayAndTime(scan.createdAt)}
          </Text>
          {scan.caution && isProvisional(scan) && (
            <Text variant="smallStrong" color="warning">
              {t(`score:caution.${scan.caution}.short`)}
            </Text>
          )}
        </View>
        <Icon name="chevron-forward" size={16} color="muted" />
      </View>
      {scan.swap ? (
        <View style={styles.swap}>
          <SwapLine scan={scan} isDone={isSwapInKitchen(scan, kitchen)} />
        </View>
      ) : null}
    </Touchable>
  );
}

const useStyleSheet = themed(palette => ({
  card: { padding: SPACE.lg, gap: SPACE.md, borderRadius: RADIUS.card, backgroundColor: palette.card },
  score: { flexDirection: "row", alignItems: "center", gap: SPACE.md },
  fill: { flex: 1 },
  swap: { paddingTop: SPACE.md, borderTopWidth: 1, borderColor: palette.divider },
}));

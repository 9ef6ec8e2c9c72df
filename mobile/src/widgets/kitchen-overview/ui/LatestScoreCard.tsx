import { router } from "expo-router";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useHousehold } from "@/entities/member";
import { ScoreRing, withCurrentAdvice, type Scan } from "@/entities/scan";
import { formatDayAndTime } from "@/shared/lib/dates";
import { RADIUS, SPACE, Touchable, themed, Text } from "@/shared/ui";

export function LatestScoreCard({ scan: stored }: { scan: Scan }) {
  const household = useHousehold();
  const scan = useMemo(() => withCurrentAdvice(stored, household), [stored, household]);
  const { t } = useTranslation("home");
  const styles = useStyleSheet();
  return (
    <Touchable
      style={styles.card}
      onPress={() => router.push({ pathname: "/score/[id]", params: { id: scan.id, edit: "1" } })}
    >
      <View style={styles.top}>
        <ScoreRing score={scan.overall} size={84} />
        <View style={styles.verdict}>
          <Text variant="heading">{scan.title ?? t("latest")}</Text>
          <Text variant="small" color="muted">
            {formatDayAndTime(scan.createdAt)}
          </Text>
        </View>
      </View>
      <Text numberOfLines={3}>{scan.commentary}</Text>
    </Touchable>
  );
}

const useStyleSheet = themed(palette => ({
  card: { padding: SPACE.lg, gap: SPACE.md, borderRadius: RADIUS.card, backgroundColor: palette.card },
  top: { flexDirection: "row", alignItems: "center", gap: SPACE.lg },
  verdict: { flex: 1, gap: SPACE.xs },
}));

import { router, useIsFocused } from "expo-router";
import { useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { FlatList, View } from "react-native";
import { useCookIds } from "@/entities/cook-log";
import { useScanPoints } from "@/entities/scan";
import { Button, EmptyState, Screen, SIZE, SPACE, Touchable, themed, Text } from "@/shared/ui";
import { CookRow, ScanRow } from "./EntryRows";
import { Trend } from "./Trend";

const KINDS = {
  scans: { EntryRow: ScanRow, icon: "camera-outline", leadsTo: "/camera" },
  cooking: { EntryRow: CookRow, icon: "restaurant-outline", leadsTo: "/tonight" },
} as const;

export function HistoryScreen() {
  const { t } = useTranslation(["history", "common"]);
  const styles = useStyleSheet();
  const [kind, setKind] = useState<keyof typeof KINDS>("scans");
  const points = useScanPoints(useIsFocused());
  const cookIds = useCookIds();
  const newestFirst = useMemo(
    () => (kind === "scans" ? points.map(({ id }) => id) : [...cookIds]).reverse(),
    [kind, points, cookIds],
  );
  const { EntryRow, icon, leadsTo } = KINDS[kind];

  return (
    <Screen title={t("common:tabs.history")} exit="tab" bare>
      <View role="tablist" style={styles.tabs}>
        {(["scans", "cooking"] as const).map(tab => (
          <Touchable
            key={tab}
            role="tab"
            aria-selected={tab === kind}
            onPress={() => setKind(tab)}
            style={[styles.tab, tab === kind && styles.chosenTab]}
          >
            <Text variant="strong" color={tab === kind ? "text" : "muted"}>
              {t(`${tab}.tab`)}
            </Text>
          </Touchable>
        ))}
      </View>
      <FlatList
        key={kind}
        data={newestFirst}
        keyExtractor={id => id}
        renderItem={({ item }) => <EntryRow id={item} />}
        windowSize={5}
        contentContainerStyle={styles.list}
        ListHeaderComponent={kind === "scans" && points.length > 0 ? <Trend points={points} /> : null}
        ListHeaderComponentStyle={styles.chart}
        ListEmptyComponent={
          <EmptyState icon={icon} title={t(`${kind}.empty`)} detail={t(`${kind}.emptyDetail`)}>
            <Button label={t(`${kind}.start`)} onPress={() => router.push(leadsTo)} />
          </EmptyState>
        }
      />
    </Screen>
  );
}

const useStyleSheet = themed(palette => ({
  tabs: { flexDirection: "row" },
  tab: {
    flex: 1,
    minHeight: SIZE.button,
    alignItems: "center",
    justifyContent: "center",
    borderBottomWidth: 2,
    borderColor: palette.divider,
  },
  chosenTab: { borderColor: palette.accentGraphic },
  list: { flexGrow: 1, paddingVertical: SPACE.sm },
  chart: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
}));

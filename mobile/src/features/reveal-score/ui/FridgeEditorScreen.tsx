import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { FoodChecklist, ScoreRing, useLatestScan, type Scan } from "@/entities/scan";
import { formatDayAndTime } from "@/shared/lib/dates";
import { leaveScreen } from "@/shared/lib/navigation";
import { Button, EmptyState, Screen, SPACE, Text } from "@/shared/ui";
import { useCorrections } from "../model/use-corrections";

function Editor({ scan }: { scan: Scan }) {
  const { t } = useTranslation(["score", "common"]);
  const { setItems } = useCorrections(scan);
  return (
    <Screen title={t("editor.title")} footer={<Button label={t("common:done")} onPress={leaveScreen} />}>
      <View style={styles.summary}>
        <ScoreRing score={scan.overall} size={56} />
        <View style={styles.words}>
          <Text variant="strong">{t("editor.scanned", { when: formatDayAndTime(scan.createdAt) })}</Text>
          <Text variant="small" color="muted">
            {t("editor.effect")}
          </Text>
        </View>
      </View>
      <FoodChecklist typingFirst scan={scan} onChange={setItems} />
      <Button
        variant="outline"
        icon="camera-outline"
        label={t("editor.scanAgain")}
        onPress={() => router.replace("/camera")}
      />
    </Screen>
  );
}

/** Corrects the latest scan, which is what meals and the shopping list are drawn from. */
export function FridgeEditorScreen() {
  const { t } = useTranslation(["score", "common"]);
  const scan = useLatestScan();
  if (scan) return <Editor key={scan.id} scan={scan} />;
  return (
    <Screen title={t("editor.title")}>
      <EmptyState icon="camera-outline" title={t("editor.empty")} detail={t("editor.emptyDetail")}>
        <Button icon="camera" label={t("common:scanFridge")} onPress={() => router.replace("/camera")} />
      </EmptyState>
    </Screen>
  );
}

const styles = StyleSheet.create({
  summary: { flexDirection: "row", alignItems: "center", gap: SPACE.md },
  words: { flex: 1 },
});

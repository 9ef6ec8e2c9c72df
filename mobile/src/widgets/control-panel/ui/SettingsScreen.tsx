import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useAccess, useAccessLabel } from "@/entities/member";
import { useRestore } from "@/features/go-pro";
import { AccountCard, EraseRow } from "@/features/manage-account";
import { discardShareCards } from "@/features/reveal-score";
import { discardPhotos } from "@/features/snap-fridge";
import { APP_VERSION } from "@/shared/config";
import { Button, Row, RowGroup, Screen, Section, SPACE, Text } from "@/shared/ui";
import { TasteRows } from "./TasteRows";

function discardFiles(): void {
  discardPhotos();
  discardShareCards();
}

export function SettingsScreen() {
  const { t } = useTranslation(["settings", "paywall", "common"]);
  const { isPro } = useAccess();
  const restore = useRestore();
  return (
    <Screen title={t("common:tabs.settings")} exit="tab">
      <AccountCard />
      <Section title={t("taste")}>
        <TasteRows />
      </Section>
      <Section title={t("subscription")}>
        <RowGroup>
          <Row icon="star-outline" title={useAccessLabel()} caption={t("noMoneyTaken")} />
          <View style={styles.buttons}>
            {!isPro && (
              <Button
                compact
                label={t("paywall:subscribe")}
                onPress={() => router.push("/paywall")}
                style={styles.button}
              />
            )}
            <Button
              compact
              variant="outline"
              label={t("paywall:restore")}
              busy={restore.isPending}
              onPress={restore.mutate}
              style={styles.button}
            />
          </View>
        </RowGroup>
      </Section>
      <Section title={t("about")}>
        <RowGroup>
          <Row icon="book-outline" title={t("sources")} onPress={() => router.push("/sources")} />
          <EraseRow discardFiles={discardFiles} />
        </RowGroup>
      </Section>
      <Text variant="caption" color="muted" centered>
        {t("version", { version: APP_VERSION })}
      </Text>
    </Screen>
  );
}

const styles = StyleSheet.create({
  buttons: { padding: SPACE.md, flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
  button: { flexGrow: 1 },
});

import { Redirect } from "expo-router";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useIsOffline } from "@/shared/lib/connectivity";
import { leaveScreen } from "@/shared/lib/navigation";
import { Button, EmptyState, Screen } from "@/shared/ui";
import type { Setback } from "../model/session";
import { saveAndReveal, useScanning } from "../model/use-scanning";
import { Looking } from "./Looking";
import { NothingSeen } from "./NothingSeen";
import { PhotoTray } from "./PhotoTray";
import { RetakeButton } from "./RetakeButton";
import { useSetbackWords } from "./use-setback-words";

function Failed({ setback, onRetry }: { setback: Setback; onRetry: () => void }) {
  const { t } = useTranslation(["camera", "common"]);
  const isOffline = useIsOffline();
  const reason = useSetbackWords(setback);
  return (
    <EmptyState
      icon={isOffline ? "cloud-offline-outline" : "alert-circle-outline"}
      title={t(isOffline ? "common:offline" : "failed.title")}
      detail={isOffline ? t("failed.offline") : `${reason} ${t("failed.nothingSaved")}`}
    >
      <Button icon="refresh" label={t("common:retry")} disabled={isOffline} onPress={onRetry} />
      <RetakeButton variant="outline" />
    </EmptyState>
  );
}

export function ScanningScreen() {
  const { t } = useTranslation(["camera", "common"]);
  const { progress, retry } = useScanning();

  if (progress.stage === "no-photo") return <Redirect href="/camera" />;
  if (progress.stage === "nothing-seen") return <NothingSeen scan={progress.scan} />;
  if (progress.stage === "looking") {
    return (
      <Screen
        title={t("scanning.title")}
        exit="none"
        footer={<Button variant="outline" label={t("common:cancel")} onPress={leaveScreen} />}
      >
        <Looking photo={progress.photo}>
          <PhotoTray />
        </Looking>
      </Screen>
    );
  }
  return (
    <Screen title={t("title")} exit="close">
      <View role="alert" style={{ flexGrow: 1 }}>
        {progress.stage === "failed" ? (
          <Failed setback={progress.setback} onRetry={retry} />
        ) : progress.stage === "unsaved" ? (
          <EmptyState icon="alert-circle-outline" title={t("unsaved.title")} detail={t("unsaved.detail")}>
            <Button icon="refresh" label={t("common:retry")} onPress={() => saveAndReveal(progress.scan)} />
          </EmptyState>
        ) : (
          <EmptyState icon="help-circle-outline" title={t("notAFridge.title")} detail={t("notAFridge.detail")}>
            <RetakeButton variant="primary" />
          </EmptyState>
        )}
      </View>
    </Screen>
  );
}

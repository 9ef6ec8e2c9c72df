import { reloadAppAsync } from "expo";
import { useTranslation } from "react-i18next";
import { Button, EmptyState, Screen } from "@/shared/ui";

/** Takes the app's place when its data comes from a later release. In a browser, a reload is the update. */
export function UpdateScreen() {
  const { t } = useTranslation();
  return (
    <Screen title={t("appName")} exit="none">
      <EmptyState icon="arrow-up-circle-outline" title={t("needsUpdate.title")} detail={t("needsUpdate.body")}>
        <Button label={t("retry")} onPress={() => void reloadAppAsync()} />
      </EmptyState>
    </Screen>
  );
}

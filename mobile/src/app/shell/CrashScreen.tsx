import type { ErrorBoundaryProps } from "expo-router";
import { useTranslation } from "react-i18next";
import { Button, EmptyState, Screen, Text } from "@/shared/ui";

export function CrashScreen({ error, retry }: ErrorBoundaryProps) {
  const { t } = useTranslation();
  return (
    <Screen title={t("appName")} exit="none">
      <EmptyState icon="warning-outline" title={t("crash.title")} detail={t("crash.body")}>
        <Button label={t("retry")} onPress={() => void retry()} />
      </EmptyState>
      {__DEV__ && <Text variant="caption">{error.stack}</Text>}
    </Screen>
  );
}

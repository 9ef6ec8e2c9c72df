import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { Button, Notice } from "@/shared/ui";

export function ReadOnlyNotice() {
  const { t } = useTranslation("list");
  return (
    <Notice icon="lock-closed-outline" title={t("readOnly.title")} detail={t("readOnly.detail")}>
      <Button compact variant="outline" label={t("readOnly.subscribe")} onPress={() => router.push("/paywall")} />
    </Notice>
  );
}

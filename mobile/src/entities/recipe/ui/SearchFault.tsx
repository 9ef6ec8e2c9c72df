import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { Button, Notice, OfflineNotice, SPACE } from "@/shared/ui";

interface SearchFaultProps {
  status: "offline" | "failed";
  /** What the screen offers meanwhile. */
  detail: string;
  retry: () => void;
}

/** Why a search brought no new recipes. */
export function SearchFault({ status, detail, retry }: SearchFaultProps) {
  const { t } = useTranslation();
  if (status === "offline") return <OfflineNotice detail={detail} />;
  return (
    <Notice tone="warning" title={t("mealsFailed")} detail={detail}>
      <Button compact variant="outline" icon="refresh" label={t("retry")} onPress={retry} style={styles.retry} />
    </Notice>
  );
}

const styles = StyleSheet.create({ retry: { alignSelf: "flex-start", marginTop: SPACE.xs } });

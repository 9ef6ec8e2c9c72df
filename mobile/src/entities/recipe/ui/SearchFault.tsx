import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { Button, Notice, OfflineNotice, SPACE } from "@/shared/ui";
import type { MealSearch } from "../model/use-meal-search";

interface SearchFaultProps {
  search: MealSearch;
  /** The screen found nothing to offer among the search's recipes. */
  isEmpty?: boolean;
  /** For a screen that offers no saved recipes offline. */
  offlineDetail?: string;
}

/** Why a search brought no new recipes, and what is offered meanwhile. It draws nothing while all is well. */
export function SearchFault({ search, isEmpty, offlineDetail }: SearchFaultProps) {
  const { t } = useTranslation();
  const { status, meanwhile, recipes, isRetrying, retry } = search;
  const detail = t(`mealsMeanwhile.${isEmpty && recipes.length > 0 ? "noneFits" : meanwhile}`);
  if (status === "offline") {
    return <OfflineNotice detail={offlineDetail ?? `${detail} ${t("mealsMeanwhile.needsConnection")}`} />;
  }
  if (status !== "failed") return null;
  return (
    <Notice tone="warning" title={t("mealsFailed")} detail={detail}>
      <Button
        compact
        variant="outline"
        icon="refresh"
        label={t(isRetrying ? "retrying" : "retry")}
        busy={isRetrying}
        onPress={retry}
        style={styles.retry}
      />
    </Notice>
  );
}

const styles = StyleSheet.create({ retry: { alignSelf: "flex-start", marginTop: SPACE.xs } });

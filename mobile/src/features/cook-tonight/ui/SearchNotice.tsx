import { useTranslation } from "react-i18next";
import { ActivityIndicator, StyleSheet, View } from "react-native";
import { SearchFault, type MealSearch } from "@/entities/recipe";
import { Notice, SPACE, usePalette, Text } from "@/shared/ui";

/** Fewer meals than this is hardly a choice. */
const ENOUGH_MEALS = 3;

/** Says why the list is not all that it could be. */
export function SearchNotice({ search, mealCount }: { search: MealSearch; mealCount: number }) {
  const { t } = useTranslation("tonight");
  const palette = usePalette();
  const { status } = search;

  if (status === "offline" || status === "failed") {
    return <SearchFault search={search} isEmpty={mealCount === 0} />;
  }
  if (status === "loading") {
    return mealCount > 0 ? null : (
      <View aria-live="polite" style={styles.searching}>
        <ActivityIndicator aria-hidden size="large" color={palette.accentGraphic} />
        <Text color="muted">{t("searching")}</Text>
      </View>
    );
  }
  return mealCount > 0 && mealCount < ENOUGH_MEALS ? (
    <Notice title={t("short", { count: mealCount })} detail={t("shortDetail")} />
  ) : null;
}

const styles = StyleSheet.create({
  searching: { flexGrow: 1, padding: SPACE.xxl, alignItems: "center", justifyContent: "center", gap: SPACE.md },
});

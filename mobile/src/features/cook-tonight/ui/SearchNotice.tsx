import { useTranslation } from "react-i18next";
import { ActivityIndicator, StyleSheet, View } from "react-native";
import { SearchFault } from "@/entities/recipe";
import { Notice, SPACE, usePalette, Text } from "@/shared/ui";
import type { useTonight } from "../model/use-tonight";

/** Fewer meals than this is hardly a choice. */
const ENOUGH_MEALS = 3;

type SearchNoticeProps = Pick<ReturnType<typeof useTonight>, "status" | "retry"> & { mealCount: number };

/** Says why the list is not all that it could be. */
export function SearchNotice({ status, retry, mealCount }: SearchNoticeProps) {
  const { t } = useTranslation("tonight");
  const palette = usePalette();
  const shown = mealCount > 0 ? "saved" : "nothingSaved";

  if (status === "offline" || status === "failed") {
    return <SearchFault status={status} detail={t(`${status}.${shown}`)} retry={retry} />;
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

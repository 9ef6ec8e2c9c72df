import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { CuisinePicker, updateProfile, useProfile } from "@/entities/member";
import { SearchFault, type MealSearch } from "@/entities/recipe";
import { Notice, SPACE } from "@/shared/ui";

/** Why there are no new dinners to choose from, and what to do about it. */
export function SearchNotice({ search, isTooFew }: { search: MealSearch; isTooFew: boolean }) {
  const { t } = useTranslation("plan");
  const { cuisines } = useProfile();
  const { status } = search;
  if (status === "offline" || status === "failed") {
    return <SearchFault search={search} offlineDetail={t("offline")} />;
  }
  if (!isTooFew) return null;
  return (
    <View style={styles.widen}>
      <Notice title={t("tooFew")} detail={t(cuisines.length > 0 ? "tooFewWiden" : "tooFewDiets")} />
      {cuisines.length > 0 && (
        <CuisinePicker cuisines={cuisines} onChange={next => updateProfile({ cuisines: next })} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ widen: { gap: SPACE.md } });

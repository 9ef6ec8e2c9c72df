import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { CuisinePicker, updateProfile, useProfile } from "@/entities/member";
import { SearchFault, type useMealSearch } from "@/entities/recipe";
import { Notice, SPACE } from "@/shared/ui";

/** Why there are no new dinners to choose from, and what to do about it. */
export function SearchNotice({ search, isTooFew }: { search: ReturnType<typeof useMealSearch>; isTooFew: boolean }) {
  const { t } = useTranslation("plan");
  const { cuisines } = useProfile();
  const { status, retry } = search;
  if (status === "offline" || status === "failed") {
    return <SearchFault status={status} retry={retry} detail={t(status === "offline" ? "offline" : "failedDetail")} />;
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

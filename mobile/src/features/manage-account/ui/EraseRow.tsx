import { Image } from "expo-image";
import { useTranslation } from "react-i18next";
import { queryClient } from "@/shared/api";
import { eraseUserStores } from "@/shared/lib/storage";
import { askToConfirm, Row, showToast } from "@/shared/ui";

export function EraseRow({ discardFiles }: { discardFiles: () => void }) {
  const { t } = useTranslation(["settings", "common"]);

  async function confirmThenErase() {
    if (
      !(await askToConfirm({
        title: t("erase.question"),
        message: t("erase.detail"),
        confirmLabel: t("common:delete"),
      }))
    )
      return;
    // Searches are cancelled first, so that none lands afterwards and fills the cache again.
    await queryClient.cancelQueries();
    queryClient.clear();
    eraseUserStores();
    discardFiles();
    await Promise.all([Image.clearDiskCache(), Image.clearMemoryCache()]);
    showToast({ message: t("erase.done") });
  }

  return <Row destructive icon="trash-outline" title={t("erase.title")} onPress={() => void confirmThenErase()} />;
}

import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { useIsCorrectable, useLatestScan } from "@/entities/scan";
import { formatDay } from "@/shared/lib/dates";
import { Row, RowGroup } from "@/shared/ui";

export function LastScan() {
  const { t } = useTranslation(["kitchen", "common"]);
  const scan = useLatestScan();
  const isCorrectable = useIsCorrectable(scan);
  return (
    <RowGroup>
      <Row
        icon="camera-outline"
        title={scan ? t("scan.again") : t("common:scanFridge")}
        caption={scan ? t("scan.last", { day: formatDay(scan.createdAt) }) : t("scan.noneDetail")}
        onPress={() => router.push("/camera")}
      />
      {scan && isCorrectable && (
        <Row
          icon="create-outline"
          title={t("scan.correct")}
          caption={t("scan.correctDetail")}
          onPress={() => router.push({ pathname: "/score/[id]", params: { id: scan.id, edit: "1" } })}
        />
      )}
    </RowGroup>
  );
}

import { isProvisional } from "@fridge/core";
import { router } from "expo-router";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { removeCook, useCook } from "@/entities/cook-log";
import { removeScan, ScoreRing, useScan } from "@/entities/scan";
import { formatDayAndTime } from "@/shared/lib/dates";
import { askToConfirm, IconButton, Row } from "@/shared/ui";

function DeleteEntry({ kind, name, onDelete }: { kind: "scans" | "cooking"; name: string; onDelete: () => void }) {
  const { t } = useTranslation(["history", "common"]);
  async function confirmThenDelete() {
    const question = {
      title: t(`${kind}.deleteTitle`),
      message: t(`${kind}.deleteBody`),
      confirmLabel: t("common:delete"),
    };
    if (await askToConfirm(question)) onDelete();
  }
  return (
    <IconButton
      icon="trash-outline"
      color="muted"
      label={t(`${kind}.delete`, { name })}
      onPress={() => void confirmThenDelete()}
    />
  );
}

export const ScanRow = memo(function ScanRow({ id }: { id: string }) {
  const { t } = useTranslation("history");
  const scan = useScan(id);
  if (!scan) return null;
  const when = formatDayAndTime(scan.createdAt);
  return (
    <Row
      leading={<ScoreRing score={scan.overall} size={44} isProvisional={isProvisional(scan)} />}
      title={scan.title ?? t("scans.foods", { count: scan.items.length })}
      caption={isProvisional(scan) ? t("scans.provisional", { when }) : when}
      onPress={() => router.push({ pathname: "/score/[id]", params: { id } })}
      trailing={<DeleteEntry kind="scans" name={when} onDelete={() => removeScan(id)} />}
    />
  );
});

export const CookRow = memo(function CookRow({ id }: { id: string }) {
  const cook = useCook(id);
  if (!cook) return null;
  return (
    <Row
      icon="restaurant-outline"
      title={cook.title}
      caption={formatDayAndTime(cook.cookedAt)}
      onPress={() => router.push({ pathname: "/recipe/[id]", params: { id: cook.recipeId } })}
      trailing={<DeleteEntry kind="cooking" name={cook.title} onDelete={() => removeCook(id)} />}
    />
  );
});

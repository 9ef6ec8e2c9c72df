import { useState } from "react";
import { useTranslation } from "react-i18next";
import { CuisinePicker, CupboardEditor, DietPicker, updateProfile, useProfile } from "@/entities/member";
import { Button, Row, RowGroup, Sheet, Text } from "@/shared/ui";

const CUPBOARD_PREVIEW = 4;

export function TasteRows() {
  const { t } = useTranslation(["settings", "taste", "common"]);
  const { diets, cuisines, cupboard } = useProfile();
  const [editing, setEditing] = useState<"diets" | "cuisines" | "cupboard" | null>(null);
  const close = () => setEditing(null);
  const preview = cupboard.slice(0, CUPBOARD_PREVIEW).join(", ");
  const unlisted = cupboard.length - CUPBOARD_PREVIEW;

  return (
    <>
      <RowGroup>
        <Row
          icon="leaf-outline"
          title={t("diets.title")}
          caption={diets.map(diet => t(`taste:diets.${diet}.name`)).join(", ") || t("diets.none")}
          onPress={() => setEditing("diets")}
        />
        <Row
          icon="earth-outline"
          title={t("cuisines.title")}
          caption={cuisines.map(cuisine => t(`taste:cuisines.${cuisine}`)).join(", ") || t("taste:mixItUp")}
          onPress={() => setEditing("cuisines")}
        />
        <Row
          icon="file-tray-stacked-outline"
          title={t("cupboard.title")}
          caption={unlisted > 0 ? t("cupboard.more", { preview, count: unlisted }) : preview || t("cupboard.none")}
          onPress={() => setEditing("cupboard")}
        />
      </RowGroup>
      {editing && (
        <Sheet
          title={t(`${editing}.title`)}
          onClose={close}
          footer={<Button label={t("common:done")} onPress={close} />}
        >
          <Text color="muted">{t(`${editing}.hint`)}</Text>
          {editing === "diets" && <DietPicker diets={diets} onChange={chosen => updateProfile({ diets: chosen })} />}
          {editing === "cuisines" && (
            <CuisinePicker cuisines={cuisines} onChange={chosen => updateProfile({ cuisines: chosen })} />
          )}
          {editing === "cupboard" && <CupboardEditor />}
        </Sheet>
      )}
    </>
  );
}

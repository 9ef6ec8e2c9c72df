import { useState } from "react";
import { useTranslation } from "react-i18next";
import {
  AllergyPicker,
  CuisinePicker,
  CupboardEditor,
  DietPicker,
  DislikesEditor,
  updateProfile,
  useProfile,
} from "@/entities/member";
import { Button, Row, RowGroup, Sheet, Text } from "@/shared/ui";

const PREVIEW = 4;

export function TasteRows() {
  const { t } = useTranslation(["settings", "taste", "common"]);
  const { diets, allergies, dislikes, cuisines, cupboard } = useProfile();
  const [editing, setEditing] = useState<"diets" | "allergies" | "dislikes" | "cuisines" | "cupboard" | null>(null);
  const close = () => setEditing(null);
  const previewOf = (foods: string[]) => {
    const preview = foods.slice(0, PREVIEW).join(", ");
    return foods.length > PREVIEW ? t("cupboard.more", { preview, count: foods.length - PREVIEW }) : preview;
  };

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
          icon="alert-circle-outline"
          title={t("allergies.title")}
          caption={allergies.map(allergy => t(`taste:allergies.${allergy}`)).join(", ") || t("allergies.none")}
          onPress={() => setEditing("allergies")}
        />
        <Row
          icon="thumbs-down-outline"
          title={t("dislikes.title")}
          caption={previewOf(dislikes) || t("dislikes.none")}
          onPress={() => setEditing("dislikes")}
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
          caption={previewOf(cupboard) || t("cupboard.none")}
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
          {editing === "allergies" && (
            <AllergyPicker allergies={allergies} onChange={chosen => updateProfile({ allergies: chosen })} />
          )}
          {editing === "dislikes" && <DislikesEditor />}
          {editing === "cuisines" && (
            <CuisinePicker cuisines={cuisines} onChange={chosen => updateProfile({ cuisines: chosen })} />
          )}
          {editing === "cupboard" && <CupboardEditor />}
        </Sheet>
      )}
    </>
  );
}

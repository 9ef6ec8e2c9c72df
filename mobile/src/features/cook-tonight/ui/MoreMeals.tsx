import type { Cuisine } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { updateProfile } from "@/entities/member";
import { offerUndo, Row, RowGroup, Section } from "@/shared/ui";

interface MoreMealsProps {
  foodCount: number;
  cuisines: readonly Cuisine[];
  onOpenCupboard: () => void;
}

/** The ways to more meals. Relaxing a diet is never one of them. */
export function MoreMeals({ foodCount, cuisines, onOpenCupboard }: MoreMealsProps) {
  const { t } = useTranslation("tonight");

  function widen() {
    const undo = () => void updateProfile({ cuisines: [...cuisines] });
    offerUndo(t("more.widened"), updateProfile({ cuisines: [] }) ? undo : undefined);
  }

  return (
    <Section title={t("more.title")}>
      <RowGroup>
        <Row
          icon="add-circle-outline"
          title={t("more.addFoods")}
          caption={t("more.addFoodsDetail", { count: foodCount })}
          onPress={() => router.push("/kitchen")}
        />
        <Row
          icon="file-tray-stacked-outline"
          title={t("more.cupboard")}
          caption={t("more.cupboardDetail")}
          onPress={onOpenCupboard}
        />
        {cuisines.length > 0 && (
          <Row icon="earth-outline" title={t("more.widen")} caption={t("more.widenDetail")} onPress={widen} />
        )}
      </RowGroup>
    </Section>
  );
}

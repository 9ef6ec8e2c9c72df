import { inventoryOf } from "@fridge/core";
import { router } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { useLatestScan } from "@/entities/scan";
import { Button, EmptyState, Screen } from "@/shared/ui";
import { useTonight } from "../model/use-tonight";
import { CupboardSheet } from "./CupboardSheet";
import { MealFeed } from "./MealFeed";
import { MoreMeals } from "./MoreMeals";
import { SearchNotice } from "./SearchNotice";

export function TonightScreen() {
  const { t } = useTranslation(["tonight", "common"]);
  const hasScan = useLatestScan() !== undefined;
  const { meals, recipes, kitchen, hasFood, status, search } = useTonight();
  const [isCupboardOpen, setCupboardOpen] = useState(false);
  const reason = hasScan || hasFood ? "empty" : "noScan";

  return (
    <Screen title={t("title")}>
      <SearchNotice search={{ ...search, status }} mealCount={meals.length} />
      {status === "ready" && meals.length === 0 && (
        <EmptyState icon="restaurant-outline" title={t(`${reason}.title`)} detail={t(`${reason}.detail`)}>
          <Button icon="camera" label={t("common:scanFridge")} onPress={() => router.push("/camera")} />
        </EmptyState>
      )}
      <MealFeed meals={meals} />
      {reason === "empty" && (
        <MoreMeals
          foodCount={inventoryOf(kitchen).length}
          cuisines={kitchen.household.cuisines}
          onOpenCupboard={() => setCupboardOpen(true)}
        />
      )}
      {isCupboardOpen && <CupboardSheet recipes={recipes} kitchen={kitchen} onClose={() => setCupboardOpen(false)} />}
    </Screen>
  );
}

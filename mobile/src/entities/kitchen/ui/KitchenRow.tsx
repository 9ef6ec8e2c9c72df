import { inventoryOf, displayName } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { Row } from "@/shared/ui";
import { useKitchen } from "../model/kitchen";

const MOST_NAMED = 3;

/** The way to the kitchen's screen, with what is most worth knowing from it. */
export function KitchenRow() {
  const { t } = useTranslation("kitchen");
  const foods = inventoryOf(useKitchen());
  const soon = foods.filter(({ isToUseSoon }) => isToUseSoon).slice(0, MOST_NAMED);
  const caption =
    soon.length > 0
      ? t("row.useSoon", { foods: soon.map(({ ref }) => displayName(ref)).join(", ") })
      : t("row.foods", { count: foods.length });
  return <Row icon="home-outline" title={t("title")} caption={caption} onPress={() => router.push("/kitchen")} />;
}

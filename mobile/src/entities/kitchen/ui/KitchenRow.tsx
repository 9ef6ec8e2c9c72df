import { inventoryOf, displayName } from "@fridge/core";
import { router } from "expo-router";
import { useDeferredValue } from "react";
import { useTranslation } from "react-i18next";
import { Row } from "@/shared/ui";
import { useKitchen } from "../model/kitchen";

const MOST_NAMED = 3;

function WayIn({ caption }: { caption: string }) {
  const { t } = useTranslation("kitchen");
  return <Row icon="home-outline" title={t("title")} caption={caption} onPress={() => router.push("/kitchen")} />;
}

function Summary() {
  const { t } = useTranslation("kitchen");
  const foods = inventoryOf(useKitchen());
  const soon = foods.filter(({ isToUseSoon }) => isToUseSoon).slice(0, MOST_NAMED);
  const names = soon.map(({ ref }) => displayName(ref)).join(", ");
  return <WayIn caption={names ? t("row.useSoon", { foods: names }) : t("row.foods", { count: foods.length })} />;
}

/** The way to the kitchen's screen, with what is most worth knowing from it. */
export function KitchenRow() {
  const { t } = useTranslation("kitchen");
  // The first look at the kitchen builds the food table's indexes, so the screen is drawn first.
  return useDeferredValue(true, false) ? <Summary /> : <WayIn caption={t("row.about")} />;
}

import { displayName, freeFromLabel, readFood, suitability, type Household, type Recipe } from "@fridge/core";
import { useTranslation } from "react-i18next";

/** Why a planned dinner no longer suits, in a few words. Undefined while it does. */
export function useObjection(recipe: Recipe | undefined, household: Household): string | undefined {
  const { t } = useTranslation("plan");
  if (!recipe) return undefined;
  const { broken, disliked } = suitability(recipe, household);
  if (broken.length > 0) return t("slot.breaks", { diets: broken.map(freeFromLabel).join(t("slot.or")) });
  const foods = disliked.map(name => displayName(readFood(name, "fridge"))).join(", ");
  return foods ? t("slot.disliked", { foods }) : undefined;
}

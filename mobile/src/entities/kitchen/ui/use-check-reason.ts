import { ALLERGIES, displayName, suitability, type Doubt, type FoodRef } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { useHousehold } from "@/entities/member/@x/kitchen";

/** Words the reason for a check, the same on every screen. The short form is for a row that names the food already. */
export function useCheckReason(): (doubt: Doubt, ref: FoodRef, form?: "short") => string {
  const { t } = useTranslation(["kitchen", "taste"]);
  const household = useHousehold();

  function allergensIn(ref: FoodRef): string {
    const { broken, unsure } = suitability(ref, { ...household, diets: [], dislikes: [] });
    const inDoubt = ALLERGIES.filter(allergy => broken.includes(allergy) || unsure.includes(allergy));
    return inDoubt.map(allergy => t(`taste:allergies.${allergy}`).toLowerCase()).join(", ");
  }

  return (doubt, ref, form) => {
    const allergens = doubt === "diet" ? allergensIn(ref) : "";
    const reason = allergens ? "allergy" : doubt;
    return t(form ? `check.short.${reason}` : `check.${reason}`, { name: displayName(ref), allergens });
  };
}

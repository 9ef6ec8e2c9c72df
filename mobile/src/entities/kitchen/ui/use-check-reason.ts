import { displayName, type Doubt, type FoodRef } from "@fridge/core";
import { useTranslation } from "react-i18next";

/** Words the reason for a check, the same on every screen. */
export function useCheckReason(): (doubt: Doubt, ref: FoodRef) => string {
  const { t } = useTranslation("kitchen");
  return (doubt, ref) => t(`check.${doubt}`, { name: displayName(ref) });
}

import { displayName, type FoodRef } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { Chip } from "./Chip";

/** A name that is no known food says so wherever it is shown. */
export function useFoodLabel({ food }: FoodRef, name: string): string {
  const { t } = useTranslation();
  return food ? name : t("unknownFood", { name });
}

export function FoodChip({ food, onRemove }: { food: FoodRef; onRemove: () => void }) {
  const { t } = useTranslation();
  const name = useFoodLabel(food, displayName(food));
  return <Chip icon="close" food={food} label={name} spokenLabel={t("removeFood", { name })} onPress={onRemove} />;
}

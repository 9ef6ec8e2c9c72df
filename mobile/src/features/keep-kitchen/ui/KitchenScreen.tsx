import { inventoryOf, displayName, worthAsking } from "@fridge/core";
import difference from "lodash/difference";
import { useTranslation } from "react-i18next";
import { useKitchen } from "@/entities/kitchen";
import { CupboardEditor } from "@/entities/member";
import { Chip, ChipWrap, FoodChip, FoodField, Screen, Section, Text } from "@/shared/ui";
import { addFoods, removeFood, toggleFits } from "../model/kitchen-actions";
import { FoodRows } from "./FoodRows";
import { LastScan } from "./LastScan";

const PLACES = ["fridge", "freezer", "cupboard"] as const;

export function KitchenScreen() {
  const { t } = useTranslation("kitchen");
  const foods = inventoryOf(useKitchen());
  const inDoubt = worthAsking(foods);
  const toUseSoon = foods.filter(({ doubt, isToUseSoon }) => !doubt && isToUseSoon);
  const others = difference(foods, inDoubt, toUseSoon);
  const brands = foods.filter(({ isVouchedFor }) => isVouchedFor !== undefined);
  const hint = (
    <Text variant="caption" color="muted">
      {t("tapToRemove")}
    </Text>
  );
  return (
    <Screen title={t("title")}>
      <FoodField label={t("add")} source="fridge" onAdd={addFoods} />
      <FoodRows title={t("useSoon")} foods={toUseSoon} />
      {PLACES.filter(place => others.some(food => food.place === place)).map(place => (
        <Section key={place} title={t(`places.${place}`)} aside={hint}>
          <ChipWrap>
            {others
              .filter(food => food.place === place)
              .map(({ ref }) => (
                <FoodChip key={ref.key} food={ref} onRemove={() => removeFood(ref)} />
              ))}
          </ChipWrap>
        </Section>
      ))}
      <FoodRows title={t("stillThere")} foods={inDoubt} />
      {brands.length > 0 && (
        <Section title={t("diet.title")}>
          <Text variant="small" color="muted">
            {t("diet.hint")}
          </Text>
          <ChipWrap>
            {brands.map(food => (
              <Chip
                key={food.ref.key}
                food={food.ref}
                label={displayName(food.ref)}
                spokenLabel={t("fitsNamed", { name: displayName(food.ref) })}
                chosen={food.isVouchedFor === true}
                onPress={() => toggleFits(food)}
              />
            ))}
          </ChipWrap>
        </Section>
      )}
      <LastScan />
      <Section title={t("always")}>
        <CupboardEditor />
      </Section>
      <Text variant="caption" color="muted" centered>
        {t("keeping")}
      </Text>
    </Screen>
  );
}

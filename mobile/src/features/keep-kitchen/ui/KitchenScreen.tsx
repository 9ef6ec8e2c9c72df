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
  const groups = [
    { title: t("alsoInDoubt"), members: others.filter(({ doubt }) => doubt) },
    ...PLACES.map(place => ({
      title: t(`places.${place}`),
      members: others.filter(food => !food.doubt && food.place === place),
    })),
  ];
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
      <FoodRows title={t("stillThere")} foods={inDoubt} />
      {groups
        .filter(({ members }) => members.length > 0)
        .map(({ title, members }) => (
          <Section key={title} title={title} aside={hint}>
            <ChipWrap>
              {members.map(({ ref }) => (
                <FoodChip key={ref.key} food={ref} onRemove={() => removeFood(ref)} />
              ))}
            </ChipWrap>
          </Section>
        ))}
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

import { readFood } from "@fridge/core";
import uniqBy from "lodash/uniqBy";
import without from "lodash/without";
import { useTranslation } from "react-i18next";
import { ChipWrap, FoodChip, FoodField } from "@/shared/ui";
import { updateProfile, useProfile } from "../model/profile";

const read = (name: string) => readFood(name, "cupboard");

export function CupboardEditor() {
  const { t } = useTranslation("taste");
  const { cupboard } = useProfile();
  const add = (names: string[]) => updateProfile({ cupboard: uniqBy([...cupboard, ...names], name => read(name).key) });
  return (
    <>
      <FoodField label={t("cupboard.add")} source="cupboard" onAdd={add} />
      <ChipWrap>
        {cupboard.map(name => (
          <FoodChip
            key={name}
            food={read(name)}
            onRemove={() => updateProfile({ cupboard: without(cupboard, name) })}
          />
        ))}
      </ChipWrap>
    </>
  );
}

import { DISLIKE_LIMIT, readFood } from "@fridge/core";
import uniqBy from "lodash/uniqBy";
import without from "lodash/without";
import { useTranslation } from "react-i18next";
import { ChipWrap, FoodChip, FoodField, showToast } from "@/shared/ui";
import { getProfile, updateProfile, useProfile } from "../model/profile";

const read = (name: string) => readFood(name, "fridge");

export function DislikesEditor() {
  const { t } = useTranslation("taste");
  const { dislikes } = useProfile();

  function add(names: string[]): boolean {
    const all = uniqBy([...getProfile().dislikes, ...names], name => read(name).key);
    if (all.length <= DISLIKE_LIMIT) return updateProfile({ dislikes: all });
    showToast({ tone: "danger", message: t("dislikes.full", { count: DISLIKE_LIMIT }) });
    return false;
  }

  return (
    <>
      <FoodField label={t("dislikes.add")} source="fridge" onAdd={add} />
      <ChipWrap>
        {dislikes.map(name => (
          <FoodChip
            key={name}
            food={read(name)}
            onRemove={() => updateProfile({ dislikes: without(dislikes, name) })}
          />
        ))}
      </ChipWrap>
    </>
  );
}

import { pluralName, type Kitchen, type Recipe } from "@fridge/core";
import xor from "lodash/xor";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { CupboardEditor, updateProfile } from "@/entities/member";
import { Button, Chip, ChipWrap, Section, Sheet, Text } from "@/shared/ui";
import { likelyStaples } from "../model/likely-staples";

interface CupboardSheetProps {
  recipes: readonly Recipe[];
  kitchen: Kitchen;
  onClose: () => void;
}

export function CupboardSheet({ recipes, kitchen, onClose }: CupboardSheetProps) {
  const { t } = useTranslation(["tonight", "common"]);
  // Chosen once, so that the chips stay under the thumb as they are ticked.
  const [staples] = useState(() => likelyStaples(recipes, kitchen));
  return (
    <Sheet title={t("more.cupboard")} onClose={onClose} footer={<Button label={t("common:done")} onPress={onClose} />}>
      <Text color="muted">{t("cupboard.hint")}</Text>
      {staples.length > 0 && (
        <Section title={t("cupboard.likely")}>
          <ChipWrap>
            {staples.map(name => (
              <Chip
                key={name}
                label={pluralName(name)}
                chosen={kitchen.cupboard.includes(name)}
                onPress={() => updateProfile({ cupboard: xor(kitchen.cupboard, [name]) })}
              />
            ))}
          </ChipWrap>
        </Section>
      )}
      <Section title={t("cupboard.yours")}>
        <CupboardEditor />
      </Section>
    </Sheet>
  );
}

import { displayName, likelyStaples, type Kitchen, type Recipe } from "@fridge/core";
import xor from "lodash/xor";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { CupboardEditor, updateProfile, useProfile } from "@/entities/member";
import { Button, Chip, ChipWrap, Section, Sheet, Text } from "@/shared/ui";

interface CupboardSheetProps {
  recipes: readonly Recipe[];
  kitchen: Kitchen;
  onClose: () => void;
}

export function CupboardSheet({ recipes, kitchen, onClose }: CupboardSheetProps) {
  const { t } = useTranslation(["tonight", "common"]);
  const { cupboard } = useProfile();
  // Chosen once, so that the chips stay under the thumb as they are ticked.
  const [staples] = useState(() => likelyStaples(recipes, kitchen));
  return (
    <Sheet title={t("more.cupboard")} onClose={onClose} footer={<Button label={t("common:done")} onPress={onClose} />}>
      <Text color="muted">{t("cupboard.hint")}</Text>
      {staples.length > 0 && (
        <Section title={t("cupboard.likely")}>
          <ChipWrap>
            {staples.map(ref => (
              <Chip
                key={ref.key}
                food={ref}
                label={displayName(ref)}
                chosen={cupboard.includes(ref.name)}
                onPress={() => updateProfile({ cupboard: xor(cupboard, [ref.name]) })}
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

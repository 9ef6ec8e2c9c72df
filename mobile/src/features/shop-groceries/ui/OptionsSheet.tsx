import { linesOf, type ShoppingList } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { setListPreferences, UNIT_SYSTEMS, useHousehold, useListPreferences } from "@/entities/member";
import { Button, Chip, ChipWrap, Section, Sheet } from "@/shared/ui";
import { markAllBought } from "../model/list-actions";

interface OptionsSheetProps {
  list: ShoppingList;
  readOnly: boolean;
  onClose: () => void;
}

export function OptionsSheet({ list, readOnly, onClose }: OptionsSheetProps) {
  const { t } = useTranslation("list");
  const { showsDinners } = useListPreferences();
  const { units } = useHousehold();
  return (
    <Sheet title={t("options.title")} onClose={onClose}>
      <Section title={t("options.units")}>
        <ChipWrap>
          {UNIT_SYSTEMS.map(other => (
            <Chip
              key={other}
              label={t(`options.${other}`)}
              chosen={other === units}
              onPress={() => setListPreferences({ system: other })}
            />
          ))}
        </ChipWrap>
      </Section>
      <Section title={t("options.show")}>
        <ChipWrap>
          <Chip
            label={t("options.dinners")}
            chosen={showsDinners}
            onPress={() => setListPreferences({ showsDinners: !showsDinners })}
          />
        </ChipWrap>
      </Section>
      <Button
        variant="outline"
        icon="checkmark-done"
        label={t("options.markAll")}
        disabled={readOnly || linesOf(list).every(line => line.ticked)}
        onPress={() => {
          markAllBought();
          onClose();
        }}
      />
    </Sheet>
  );
}

import type { ScanItem } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Button, ChipWrap, FoodField, Section, SPACE, Text } from "@/shared/ui";
import type { Scan } from "../model/scan";
import { useChecklist } from "../model/use-checklist";
import { FoodChip } from "./FoodChip";

interface FoodChecklistProps {
  scan: Scan;
  onChange: (items: ScanItem[]) => void;
  /** Puts the field on top, clear of the keyboard. */
  typingFirst?: boolean;
}

/** One tap takes a food out of the scan or into it, and a second takes that back. */
export function FoodChecklist({ scan, onChange, typingFirst }: FoodChecklistProps) {
  const { t } = useTranslation("score");
  const { groups, isCounted, toggle, addTyped, keepAll } = useChecklist(scan, onChange);

  const chips = (group: keyof typeof groups) => (
    <ChipWrap>
      {groups[group].map(food => (
        <FoodChip
          key={food.name}
          food={food}
          isCounted={isCounted(food)}
          isSuggestion={group !== "seen"}
          onToggle={toggle}
        />
      ))}
    </ChipWrap>
  );

  const typing = (
    <View style={styles.typing}>
      <FoodField label={t("foods.type")} onAdd={addTyped} />
      {groups.typed.length > 0 && chips("typed")}
    </View>
  );

  return (
    <View style={styles.list}>
      {typingFirst && typing}
      {groups.seen.length > 0 && (
        <Section
          title={t("foods.seen")}
          aside={
            <Text variant="caption" color="muted">
              {t("foods.hint")}
            </Text>
          }
        >
          {chips("seen")}
        </Section>
      )}
      {groups.carriedOver.length > 0 && (
        <Section
          title={t("foods.carriedOver")}
          aside={
            <Button
              compact
              variant="quiet"
              label={t("foods.keepAll")}
              disabled={groups.carriedOver.every(isCounted)}
              onPress={keepAll}
              style={styles.keepAll}
            />
          }
        >
          {chips("carriedOver")}
        </Section>
      )}
      {groups.maybe.length > 0 && <Section title={t("foods.maybe")}>{chips("maybe")}</Section>}
      {!typingFirst && typing}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.xl },
  typing: { gap: SPACE.sm },
  keepAll: { marginTop: -SPACE.md, marginBottom: -SPACE.sm, marginRight: -SPACE.md },
});

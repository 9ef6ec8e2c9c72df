import { itemKey, type ScanItem } from "@fridge/core";
import { useState, type Ref } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Button, ChipWrap, FoodField, Section, SPACE, Text, type FoodFieldHandle } from "@/shared/ui";
import { findInPhotos, type SeenPhoto } from "../model/photo";
import type { Scan } from "../model/scan";
import { useChecklist } from "../model/use-checklist";
import { ChecklistChip } from "./ChecklistChip";
import { CloseLook } from "./photo/CloseLook";

interface FoodChecklistProps {
  scan: Scan;
  /** Those still in memory. */
  photos: readonly SeenPhoto[];
  /** The food whose mark was tapped. */
  picked?: ScanItem | undefined;
  /** False means that the change was not saved. */
  onChange: (items: ScanItem[]) => boolean;
  field?: Ref<FoodFieldHandle>;
  /** Puts the field on top, clear of the keyboard. */
  typingFirst?: boolean;
}

/** One tap takes a food out of the scan or into it, and a second takes that back. */
export function FoodChecklist({ scan, photos, picked, onChange, field, typingFirst }: FoodChecklistProps) {
  const { t } = useTranslation("score");
  const { groups, isCounted, toggle, addTyped, keepAll } = useChecklist(
    scan,
    onChange,
    photos.map(({ id }) => id).join(),
  );
  const [examined, setExamined] = useState<ScanItem>();
  const place = examined && findInPhotos(examined, photos);

  const chips = (group: keyof typeof groups) => (
    <ChipWrap>
      {groups[group].map(food => (
        <ChecklistChip
          key={food.name}
          food={food}
          isCounted={isCounted(food)}
          isSuggestion={group !== "seen"}
          onToggle={toggle}
          photos={photos}
          onLook={setExamined}
          isPicked={picked !== undefined && itemKey(picked) === itemKey(food)}
        />
      ))}
    </ChipWrap>
  );

  const typing = (
    <View style={styles.typing}>
      <FoodField ref={field} source="fridge" label={t("foods.type")} onAdd={addTyped} />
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
      {place && (
        <CloseLook
          {...place}
          name={examined.name}
          isCounted={isCounted(examined)}
          onToggle={() => toggle(examined)}
          onClose={() => setExamined(undefined)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.xl },
  typing: { gap: SPACE.sm },
  keepAll: { marginTop: -SPACE.md, marginBottom: -SPACE.sm, marginRight: -SPACE.md },
});

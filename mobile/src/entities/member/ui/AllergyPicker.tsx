import { ALLERGIES, type Allergy } from "@fridge/core";
import xor from "lodash/xor";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Chip, ChipWrap, Notice, SPACE } from "@/shared/ui";

interface AllergyPickerProps {
  allergies: Allergy[];
  onChange: (allergies: Allergy[]) => void;
}

export function AllergyPicker({ allergies, onChange }: AllergyPickerProps) {
  const { t } = useTranslation("taste");
  return (
    <View style={styles.picker}>
      <ChipWrap>
        {ALLERGIES.map(allergy => (
          <Chip
            key={allergy}
            label={t(`allergies.${allergy}`)}
            chosen={allergies.includes(allergy)}
            onPress={() => onChange(xor(allergies, [allergy]))}
          />
        ))}
      </ChipWrap>
      {allergies.length > 0 && <Notice tone="warning" title={t("picker.labels")} detail={t("picker.labelsDetail")} />}
    </View>
  );
}

const styles = StyleSheet.create({ picker: { gap: SPACE.md } });

import { DIETS, hasFewDinners, impliedBy, type Diet } from "@fridge/core";
import xor from "lodash/xor";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Notice, RowGroup, SPACE } from "@/shared/ui";
import { DietOption } from "./DietOption";

export function DietPicker({ diets, onChange }: { diets: Diet[]; onChange: (diets: Diet[]) => void }) {
  const { t } = useTranslation("taste");
  const implication = (diet: Diet, wording: "impliedBy" | "noFish") => {
    const stricter = impliedBy(diet, diets);
    return stricter && t(`picker.${wording}`, { diet: t(`diets.${stricter}.name`) });
  };
  // Someone who ticks both may expect either kind of dish, but all the chosen diets must hold.
  const noFish = diets.includes("pescatarian") && implication("pescatarian", "noFish");

  return (
    <View style={styles.picker}>
      <RowGroup>
        {DIETS.map(diet => (
          <DietOption
            key={diet}
            name={t(`diets.${diet}.name`)}
            definition={t(`diets.${diet}.definition`)}
            implication={implication(diet, "impliedBy")}
            chosen={diets.includes(diet)}
            onPress={() => onChange(xor(diets, [diet]))}
          />
        ))}
      </RowGroup>
      {hasFewDinners(diets) && (
        <Notice tone="warning" title={t("picker.fewDinners")} detail={t("picker.fewDinnersDetail")} />
      )}
      {noFish && <Notice title={noFish} />}
    </View>
  );
}

const styles = StyleSheet.create({ picker: { gap: SPACE.md } });

import { suitability, type Diet, type Household, type Recipe } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Icon, Notice, Section, SPACE, Text } from "@/shared/ui";
import { dietFits } from "../model/diet-fits";

export function DietFits({ recipe, household }: { recipe: Recipe; household: Household }) {
  const { t } = useTranslation(["recipe", "taste"]);
  const named = (diets: readonly Diet[]) => ({ diets: diets.map(diet => t(`taste:diets.${diet}.name`)).join(", ") });
  const fits = dietFits(recipe, household);
  const { broken } = suitability(recipe, household);
  if (fits.length + broken.length === 0) return null;
  return (
    <Section title={t("diets.title")}>
      {broken.length > 0 && (
        <Notice tone="danger" title={t("diets.breaks", named(household.diets.filter(diet => broken.includes(diet))))} />
      )}
      {fits.map(({ diets, conditions }) => (
        <View key={diets.join()} style={styles.fit}>
          <Icon
            name={conditions.length > 0 ? "alert-circle-outline" : "checkmark-circle-outline"}
            color={conditions.length > 0 ? "warning" : "success"}
          />
          <View style={styles.words}>
            <Text variant="smallStrong">{t(conditions.length > 0 ? "diets.fitsIf" : "diets.fits", named(diets))}</Text>
            {conditions.map(condition => (
              <Text key={condition} variant="small" color="muted">
                {upperFirst(condition)}
              </Text>
            ))}
          </View>
        </View>
      ))}
      <Text variant="caption" color="muted">
        {t("diets.allergies")}
      </Text>
    </Section>
  );
}

const styles = StyleSheet.create({
  fit: { flexDirection: "row", gap: SPACE.sm },
  words: { flex: 1 },
});

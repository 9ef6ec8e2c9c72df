import { objectionsTo, type Household, type Recipe } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Icon, Section, SPACE, Text } from "@/shared/ui";
import { dietFits, type DietFit } from "../model/diet-fits";
import { Objections } from "./Objections";

function Fit({ fit: { diets, isTheirs, conditions }, household }: { fit: DietFit; household: Household }) {
  const { t } = useTranslation(["recipe", "taste"]);
  const { allergies, dislikes } = household;
  const isPlain = conditions.length === 0;
  const named = t(isPlain ? "diets.fits" : "diets.fitsIf", {
    diets: diets.map(diet => t(`taste:diets.${diet}.name`)).join(", "),
  });
  const isPersonal = isTheirs && allergies.length + dislikes.length > 0;
  const allergens = allergies.map(name => t(`taste:allergies.${name}`).toLowerCase()).join(t("diets.or"));
  const reasons = [
    ...(diets.length > 0 ? [named] : []),
    ...(allergens ? [t("diets.clear", { allergens })] : []),
    ...(dislikes.length > 0 ? [t("diets.noDislikes")] : []),
  ];
  return (
    <View style={styles.fit}>
      <Icon
        name={isPlain ? "checkmark-circle-outline" : "alert-circle-outline"}
        color={isPlain ? "success" : "warning"}
      />
      <View style={styles.words}>
        <Text variant="smallStrong">{isPersonal ? t(isPlain ? "diets.suits" : "diets.suitsIf") : named}</Text>
        {(isPlain && isPersonal ? reasons : conditions).map(line => (
          <Text key={line} variant="small" color="muted">
            {upperFirst(line)}
          </Text>
        ))}
      </View>
    </View>
  );
}

export function DietFits({ recipe, household }: { recipe: Recipe; household: Household }) {
  const { t } = useTranslation("recipe");
  const fits = dietFits(recipe, household);
  const objections = objectionsTo(recipe, household);
  if (fits.length + objections.length === 0) return null;
  return (
    <Section
      title={t(household.allergies.length + household.dislikes.length > 0 ? "diets.titleWithMore" : "diets.title")}
    >
      <Objections objections={objections} />
      {fits.map(fit => (
        <Fit key={`${fit.isTheirs} ${fit.diets.join()}`} fit={fit} household={household} />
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

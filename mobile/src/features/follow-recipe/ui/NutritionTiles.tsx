import type { Recipe } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RADIUS, Section, SPACE, themed, Text } from "@/shared/ui";

const FIGURES = ["kcal", "proteinG", "carbsG", "fatG"] as const;

/** `showsNetCarbs` is for keto cooks, who count carbohydrate less fibre. */
export function NutritionTiles({ recipe, showsNetCarbs }: { recipe: Recipe; showsNetCarbs: boolean }) {
  const { t } = useTranslation(["recipe", "common"]);
  const styles = useStyleSheet();

  function valueOf(figure: (typeof FIGURES)[number]): string {
    const amount = recipe[figure];
    if (amount === null) return t("nutrition.unstated");
    const count = Math.round(amount);
    if (figure === "carbsG" && showsNetCarbs && recipe.netCarbsG !== null) {
      return t("nutrition.withNet", { count, net: Math.round(recipe.netCarbsG) });
    }
    return t(figure === "kcal" ? "common:kcal" : "nutrition.grams", { count });
  }

  return (
    <Section title={t("nutrition.title")}>
      <View style={styles.tiles}>
        {FIGURES.map(figure => (
          <View key={figure} accessible style={styles.tile}>
            <Text variant="caption" color="muted">
              {t(`nutrition.${figure}`)}
            </Text>
            <Text variant="strong">{valueOf(figure)}</Text>
          </View>
        ))}
      </View>
    </Section>
  );
}

const useStyleSheet = themed(palette => ({
  tiles: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
  tile: {
    flexBasis: "40%",
    flexGrow: 1,
    padding: SPACE.md,
    borderRadius: RADIUS.control,
    backgroundColor: palette.card,
  },
}));

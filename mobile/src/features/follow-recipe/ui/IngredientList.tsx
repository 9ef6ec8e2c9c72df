import { isOwned, missingFrom, pluralName, type Kitchen, type Recipe } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Icon, Notice, Section, SPACE, Text } from "@/shared/ui";

export function IngredientList({ recipe, kitchen }: { recipe: Recipe; kitchen: Kitchen }) {
  const { t } = useTranslation("recipe");
  const lines = recipe.ingredients.map(ingredient => ({
    line: ingredient.original,
    owned: isOwned(ingredient, kitchen),
  }));
  const missing = missingFrom(recipe, kitchen).map(pluralName);
  const tally = { owned: lines.filter(({ owned }) => owned).length, total: lines.length };
  return (
    <Section
      title={t("ingredients.title")}
      aside={
        <Text variant="caption" color="muted">
          {t("ingredients.tally", tally)}
        </Text>
      }
    >
      {missing.length === 1 && (
        <Notice tone="warning" icon="cart-outline" title={t("ingredients.missing", { name: missing[0] })} />
      )}
      <View role="list" style={styles.list}>
        {lines.map(({ line, owned }, index) => (
          <View
            key={index}
            role="listitem"
            accessible
            aria-label={t(owned ? "ingredients.owned" : "ingredients.needed", { line })}
            style={styles.line}
          >
            <Icon name={owned ? "checkmark-circle" : "ellipse-outline"} size={22} color={owned ? "success" : "muted"} />
            <Text style={styles.words}>{line}</Text>
          </View>
        ))}
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.sm },
  line: { flexDirection: "row", gap: SPACE.md },
  words: { flex: 1 },
});

import { pluralName } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { RecipeArt, useRecipeFacts } from "@/entities/recipe";
import { Icon, RADIUS, SPACE, Touchable, Text } from "@/shared/ui";
import type { Meal } from "../model/use-tonight";

/** `compact` is the narrow card of Home's carousel. */
export function MealCard({ meal: { recipe, missing }, compact }: { meal: Meal; compact?: boolean }) {
  const { t } = useTranslation("tonight");
  const facts = useRecipeFacts(recipe);
  const [name] = missing;
  const needs = name === undefined ? t("haveAll") : t("missing", { name: pluralName(name) });
  const tone = name === undefined ? "success" : "warning";
  return (
    <Touchable
      aria-label={[recipe.title, facts, needs].filter(Boolean).join(", ")}
      onPress={() => router.push(`/recipe/${recipe.id}`)}
      style={[styles.card, compact && styles.compactCard]}
    >
      <RecipeArt recipe={recipe} style={compact ? styles.compactArt : styles.art} />
      <View>
        <Text variant={compact ? "smallStrong" : "bar"} numberOfLines={compact ? 2 : 3}>
          {recipe.title}
        </Text>
        <View style={[styles.meta, compact && styles.compactMeta]}>
          <Text variant={compact ? "caption" : "small"} color="muted">
            {facts}
          </Text>
          <View style={styles.needs}>
            <Icon
              name={name === undefined ? "checkmark-circle" : "cart-outline"}
              size={compact ? 14 : 16}
              color={tone}
            />
            <Text variant={compact ? "caption" : "small"} color={tone} style={styles.needsWords}>
              {needs}
            </Text>
          </View>
        </View>
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACE.sm },
  compactCard: { width: 148 },
  art: { width: "100%", aspectRatio: 2.2, borderRadius: RADIUS.card },
  compactArt: { width: "100%", height: 100, borderRadius: RADIUS.card },
  meta: {
    marginTop: SPACE.xs,
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-between",
    columnGap: SPACE.md,
  },
  compactMeta: { flexDirection: "column", flexWrap: "nowrap" },
  needs: { maxWidth: "100%", flexDirection: "row", alignItems: "center", gap: SPACE.xs },
  needsWords: { flexShrink: 1 },
});

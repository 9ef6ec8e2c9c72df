import { displayName, type Meal } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useBorrowingNote, useCheckReason } from "@/entities/kitchen";
import { RecipeArt, useRecipeFacts } from "@/entities/recipe";
import { Icon, RADIUS, SPACE, Touchable, Text } from "@/shared/ui";

/** `compact` is the narrow card of Home's carousel. */
export function MealCard({ meal: { recipe, missing, checks, borrowing }, compact }: { meal: Meal; compact?: boolean }) {
  const { t } = useTranslation("tonight");
  const facts = useRecipeFacts(recipe);
  const reasonFor = useCheckReason();
  const borrows = useBorrowingNote(borrowing);
  const [lacking, check] = [missing[0]?.need.ref, checks[0]?.check];
  const remarks = [
    lacking && t("missing", { name: displayName(lacking) }),
    check && !(lacking && compact) && reasonFor(check.doubt, check.lot.ref),
    checks.length > 1 && !compact && t("moreChecks", { count: checks.length - 1 }),
    !(compact && (lacking || check)) && borrows,
  ];
  const needs = remarks.filter(Boolean).join(" · ") || t("haveAll");
  const tone = lacking || check || borrows ? "warning" : "success";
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
              name={lacking ? "cart-outline" : check || borrows ? "help-circle-outline" : "checkmark-circle"}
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

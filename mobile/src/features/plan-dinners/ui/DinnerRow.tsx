import { withStatus, type Answer, type Recipe } from "@fridge/core";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RecipeArt, useRecipeFacts } from "@/entities/recipe";
import { RADIUS, SPACE, Touchable, themed, Text } from "@/shared/ui";

interface DinnerRowProps {
  recipe: Recipe;
  answers: readonly Answer[];
  onPress: () => void;
  /** Stands in for how much there is to buy. */
  status?: ReactNode;
}

export function DinnerRow({ recipe, answers, onPress, status }: DinnerRowProps) {
  const { t } = useTranslation("plan");
  const styles = useStyleSheet();
  const facts = useRecipeFacts(recipe);
  const count = withStatus("missing", answers).length;
  const toCheck = withStatus("check", answers).length;
  const shopping = count > 0 ? t("slot.toBuy", { count }) : t("slot.nothingToBuy");
  return (
    <Touchable onPress={onPress} style={styles.row}>
      <RecipeArt recipe={recipe} style={styles.art} />
      <View style={styles.words}>
        <Text variant="strong" numberOfLines={3}>
          {recipe.title}
        </Text>
        <Text variant="small" color="muted">
          {[facts, !status && shopping, !status && toCheck > 0 && t("slot.toCheck", { count: toCheck })]
            .filter(Boolean)
            .join(" · ")}
        </Text>
        {status}
      </View>
    </Touchable>
  );
}

const useStyleSheet = themed(() => ({
  row: { flexDirection: "row", alignItems: "center", gap: SPACE.md },
  art: { width: 64, height: 64, borderRadius: RADIUS.control },
  words: { flex: 1 },
}));

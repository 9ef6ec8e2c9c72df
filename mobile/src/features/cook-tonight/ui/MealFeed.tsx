import type { Meal } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Section, SPACE } from "@/shared/ui";
import { MealCard } from "./MealCard";

export function MealFeed({ meals }: { meals: readonly Meal[] }) {
  const { t } = useTranslation("tonight");
  const groups = [
    { title: t("ready"), members: meals.filter(meal => meal.missing.length + meal.checks.length === 0) },
    { title: t("checkFirst"), members: meals.filter(meal => meal.missing.length === 0 && meal.checks.length > 0) },
    { title: t("oneShort"), members: meals.filter(meal => meal.missing.length > 0) },
  ];
  return groups
    .filter(({ members }) => members.length > 0)
    .map(({ title, members }) => (
      <Section key={title} title={title}>
        <View style={styles.feed}>
          {members.map(meal => (
            <MealCard key={meal.recipe.id} meal={meal} />
          ))}
        </View>
      </Section>
    ));
}

const styles = StyleSheet.create({ feed: { gap: SPACE.xl } });

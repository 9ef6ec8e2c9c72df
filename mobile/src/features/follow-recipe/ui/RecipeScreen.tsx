import { answersFor, borrowingFor, cuisinesOf, type Recipe } from "@fridge/core";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useBorrowingNote, useKitchen } from "@/entities/kitchen";
import { findRecipe, RecipeArt } from "@/entities/recipe";
import { Button, NotFoundScreen, Notice, Screen, SPACE, Text } from "@/shared/ui";
import { useCooking } from "../model/use-cooking";
import { Credits } from "./Credits";
import { DietFits } from "./DietFits";
import { IngredientList } from "./IngredientList";
import { NutritionTiles } from "./NutritionTiles";
import { StepList } from "./StepList";
import { UsedUp } from "./UsedUp";

export function RecipeScreen({ id, fromPlan }: { id: string; fromPlan: boolean }) {
  const recipe = useMemo(() => findRecipe(Number(id)), [id]);
  return recipe ? <RecipeDetail recipe={recipe} fromPlan={fromPlan} /> : <NotFoundScreen />;
}

function RecipeDetail({ recipe, fromPlan }: { recipe: Recipe; fromPlan: boolean }) {
  const { t } = useTranslation(["recipe", "taste", "common"]);
  const kitchen = useKitchen();
  const { household } = kitchen;
  const { isCookedToday, markCooked, ...usedUp } = useCooking(recipe, fromPlan);
  const borrows = useBorrowingNote(borrowingFor(answersFor(recipe, kitchen), kitchen));
  const { readyInMinutes, servings } = recipe;
  const facts = [
    readyInMinutes !== null && t("common:minutes", { count: readyInMinutes }),
    servings !== null && t("servings", { count: servings }),
    ...cuisinesOf(recipe).map(cuisine => t(`taste:cuisines.${cuisine}`)),
  ];

  return (
    <Screen
      title={t("title")}
      footer={
        <>
          <UsedUp {...usedUp} />
          <Button
            icon={isCookedToday ? "checkmark" : "restaurant-outline"}
            label={t(isCookedToday ? "cooked.today" : "cooked.action")}
            variant={isCookedToday ? "outline" : "primary"}
            disabled={isCookedToday}
            onPress={markCooked}
          />
        </>
      }
    >
      <View style={styles.hero}>
        <RecipeArt recipe={recipe} style={styles.art} />
        <Text role="heading" aria-level={2} variant="title">
          {recipe.title}
        </Text>
        <Text color="muted">{facts.filter(Boolean).join(" · ")}</Text>
      </View>
      <DietFits recipe={recipe} household={household} />
      <NutritionTiles recipe={recipe} showsNetCarbs={household.diets.includes("keto")} />
      {borrows && !isCookedToday && <Notice tone="warning" title={borrows} />}
      <IngredientList recipe={recipe} kitchen={kitchen} />
      <StepList steps={recipe.steps} />
      <Credits recipe={recipe} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  hero: { gap: SPACE.xs },
  art: { aspectRatio: 1.8, margin: -SPACE.lg, marginBottom: SPACE.md },
});

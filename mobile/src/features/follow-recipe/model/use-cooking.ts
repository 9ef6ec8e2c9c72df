import { stampFor, usedUpQuestions, type FoodRef, type Recipe } from "@fridge/core";
import { router } from "expo-router";
import xor from "lodash/xor";
import moment from "moment";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { logCook, removeCook, setUsedUp, useRecentCooks } from "@/entities/cook-log";
import { getKitchen } from "@/entities/kitchen";
import { useAccess } from "@/entities/member";
import { keepRecipe } from "@/entities/recipe";
import { useClock } from "@/shared/lib/clock";
import { haptics } from "@/shared/lib/haptics";
import { showToast } from "@/shared/ui";

export function useCooking(recipe: Recipe, fromPlan: boolean) {
  const { t } = useTranslation(["recipe", "common"]);
  const { hasAccess } = useAccess();
  const [asked, setAsked] = useState<readonly FoodRef[]>([]);
  const lastCook = useRecentCooks()
    .filter(cook => cook.recipeId === recipe.id)
    .at(-1);
  const isCookedToday = useClock(now => lastCook !== undefined && moment(lastCook.cookedAt).isSame(now, "day"));
  const usedUp = lastCook?.usedUp ?? [];

  function markCooked() {
    if (!hasAccess) return router.push("/paywall");
    const kitchen = getKitchen();
    const at = stampFor(kitchen, Date.now());
    const questions = usedUpQuestions(recipe, kitchen, at);
    const likely = questions.flatMap(({ ref, isLikely }) => (isLikely ? ref.name : []));
    const id = keepRecipe(recipe) && logCook(recipe, { at, fromPlan, usedUp: likely });
    if (!id) return;
    setAsked(questions.map(({ ref }) => ref));
    haptics.succeed();
    showToast({
      message: t("cooked.saved"),
      tone: "success",
      action: { label: t("common:undo"), onPress: () => removeCook(id) },
    });
  }

  return {
    isCookedToday,
    markCooked,
    questions: isCookedToday ? asked.map(ref => ({ ref, isUsedUp: usedUp.includes(ref.name) })) : [],
    toggleUsedUp: ({ name }: FoodRef) => lastCook && setUsedUp(lastCook.id, xor(usedUp, [name])),
  };
}

import { answersOn } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { ActivityIndicator, StyleSheet } from "react-native";
import { Button, Sheet, usePalette } from "@/shared/ui";
import type { usePlanner } from "../model/use-planner";
import type { Day } from "../model/use-week";
import { DinnerRow } from "./DinnerRow";
import { SearchNotice } from "./SearchNotice";

const FULL_CHOICE = 5;

export function SwapSheet({ day, planner }: { day: Day; planner: ReturnType<typeof usePlanner> }) {
  const { t } = useTranslation("plan");
  const { accentGraphic } = usePalette();
  const { alternatives, search, kitchen } = planner;
  const isFull = alternatives.length === FULL_CHOICE;
  return (
    <Sheet
      title={t(day.recipe ? "swap.day" : "slot.chooseDay", { day: day.date.format("dddd") })}
      onClose={() => planner.setSwapping(undefined)}
      footer={isFull && <Button variant="outline" icon="shuffle" label={t("swap.more")} onPress={planner.shuffle} />}
    >
      {search.status === "loading" && (
        <ActivityIndicator aria-label={t("loading")} color={accentGraphic} style={styles.waiting} />
      )}
      {alternatives.map(recipe => (
        <DinnerRow
          key={recipe.id}
          recipe={recipe}
          answers={answersOn(day.date.valueOf(), recipe, kitchen)}
          onPress={() => planner.swapFor(recipe)}
        />
      ))}
      <SearchNotice search={search} isTooFew={search.status === "ready" && !isFull} />
    </Sheet>
  );
}

const styles = StyleSheet.create({ waiting: { height: 200 } });

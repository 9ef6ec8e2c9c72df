import { answersFor, type Kitchen } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button, RADIUS, SPACE, themed, Text } from "@/shared/ui";
import { useObjection } from "../model/use-objection";
import type { Day } from "../model/use-week";
import { DinnerRow } from "./DinnerRow";

export function DaySlot({ day, kitchen, onSwap }: { day: Day; kitchen: Kitchen; onSwap: (day: Day) => void }) {
  const { t } = useTranslation("plan");
  const styles = useStyleSheet();
  const { recipe, isToday, isPast, isCooked } = day;
  const name = day.date.format("dddd");
  const objection = useObjection(recipe, kitchen.household);
  const [remark, tone] = isCooked
    ? ([t("slot.cooked"), "success"] as const)
    : objection
      ? ([objection, "warning"] as const)
      : ([isPast && t("slot.past"), "muted"] as const);
  const status = remark && (
    <Text variant="smallStrong" color={tone}>
      {remark}
    </Text>
  );
  return (
    <View role="group" aria-label={name} style={styles.card}>
      <View style={styles.heading}>
        <Text
          role="heading"
          aria-level={2}
          variant="overline"
          color={isToday ? "accentText" : "muted"}
          style={styles.day}
        >
          {isToday ? t("slot.today", { day: name }) : name}
        </Text>
        <Button
          compact
          variant="quiet"
          icon={recipe ? "swap-horizontal" : "add"}
          label={t(recipe ? "swap.label" : "slot.choose")}
          spokenLabel={t(recipe ? "swap.day" : "slot.chooseDay", { day: name })}
          onPress={() => onSwap(day)}
        />
      </View>
      {recipe ? (
        <DinnerRow
          recipe={recipe}
          answers={answersFor(recipe, kitchen)}
          status={status}
          onPress={() => router.push(`/recipe/${recipe.id}?plan=1`)}
        />
      ) : (
        <Text color="muted">{t("slot.empty")}</Text>
      )}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  card: { padding: SPACE.md, paddingTop: 0, borderRadius: RADIUS.card, backgroundColor: palette.card },
  heading: { marginRight: -SPACE.md, flexDirection: "row", alignItems: "center" },
  day: { flex: 1 },
}));

import { dietsBrokenBy, type Kitchen } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button, RADIUS, SPACE, themed, Text } from "@/shared/ui";
import type { Day } from "../model/use-week";
import { DinnerRow } from "./DinnerRow";

export function DaySlot({ day, kitchen, onSwap }: { day: Day; kitchen: Kitchen; onSwap: (day: Day) => void }) {
  const { t } = useTranslation("plan");
  const styles = useStyleSheet();
  const { recipe, isToday, isCooked } = day;
  const name = day.date.format("dddd");
  const broken = recipe ? dietsBrokenBy(recipe, kitchen.diets) : [];
  const status = (isCooked || broken.length > 0) && (
    <Text variant="smallStrong" color={isCooked ? "success" : "warning"}>
      {isCooked ? t("slot.cooked") : t("slot.breaks", { diets: broken.join(t("slot.or")) })}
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
          kitchen={kitchen}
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

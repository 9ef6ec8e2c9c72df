import { WEEK_DAYS } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Button, EmptyState, Notice, Screen, SPACE } from "@/shared/ui";
import { usePlanner } from "../model/use-planner";
import { DaySlot } from "./DaySlot";
import { SearchNotice } from "./SearchNotice";
import { SwapSheet } from "./SwapSheet";
import { WeekStrip } from "./WeekStrip";

export function PlanScreen() {
  const { t } = useTranslation("plan");
  const planner = usePlanner();
  const { days, search, plannedCount, offDietCount, swapping } = planner;
  const isEmpty = plannedCount === 0;
  const hasEmptyDays = plannedCount < WEEK_DAYS.length;
  const filling = { busy: search.status === "loading", disabled: !planner.canFill, onPress: planner.fill };
  const repeat = (
    <Button
      variant="outline"
      icon="repeat"
      label={t("repeat")}
      disabled={!planner.canRepeat}
      onPress={planner.repeat}
    />
  );
  return (
    <Screen
      title={t("title")}
      exit="tab"
      footer={
        <Button
          variant={isEmpty ? "outline" : "primary"}
          icon="cart-outline"
          label={t("shoppingList")}
          onPress={() => router.push("/shopping")}
        />
      }
    >
      <View style={styles.week}>
        <WeekStrip days={days} />
        {offDietCount > 0 && (
          <Notice tone="warning" title={t("offDiet", { count: offDietCount })}>
            <Button compact variant="outline" label={t("replace", { count: offDietCount })} {...filling} />
          </Notice>
        )}
        {(hasEmptyDays || offDietCount > 0) && <SearchNotice search={search} isTooFew={planner.isTooFew} />}
        {isEmpty ? (
          <EmptyState icon="calendar-outline" title={t("empty")} detail={t("emptyDetail")}>
            <Button icon="sparkles" label={t("generate")} {...filling} />
            {repeat}
          </EmptyState>
        ) : (
          <>
            {hasEmptyDays && offDietCount === 0 && <Button variant="outline" label={t("fill")} {...filling} />}
            {days.map(day => (
              <DaySlot key={day.day} day={day} kitchen={planner.kitchen} onSwap={planner.setSwapping} />
            ))}
            {repeat}
          </>
        )}
      </View>
      {swapping && <SwapSheet day={swapping} planner={planner} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ week: { flexGrow: 1, gap: SPACE.sm } });

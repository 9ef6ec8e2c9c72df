import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { useAccess, useHousehold } from "@/entities/member";
import { Row, RowGroup, Section } from "@/shared/ui";
import { useObjection } from "../model/use-objection";
import { useWeek } from "../model/use-week";
import { WeekStrip } from "./WeekStrip";

export function WeekTeaser() {
  const { t } = useTranslation("plan");
  const { days, dinners } = useWeek();
  const household = useHousehold();
  const { hasAccess } = useAccess();
  const today = hasAccess ? days.find(day => day.isToday) : undefined;
  const status = useObjection(today?.recipe, household) ?? t("teaser.today");
  return (
    <Section title={t("thisWeek")}>
      <WeekStrip days={days} />
      <RowGroup>
        <Row
          icon="calendar-outline"
          title={today?.recipe?.title ?? t(dinners.length > 0 ? "teaser.open" : "teaser.plan")}
          caption={today?.recipe && (today.isCooked ? t("slot.cooked") : status)}
          onPress={() => router.navigate("/plan")}
        />
      </RowGroup>
    </Section>
  );
}

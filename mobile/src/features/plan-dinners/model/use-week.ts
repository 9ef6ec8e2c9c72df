import { datedDinners, dayOfWeek, WEEK_DAYS, type Recipe } from "@fridge/core";
import moment from "moment";
import { useMemo } from "react";
import { useRecentCooks } from "@/entities/cook-log";
import { findRecipe } from "@/entities/recipe";
import { useDinners, useWeekStart } from "@/entities/week-plan";
import { useClock } from "@/shared/lib/clock";

export interface Day {
  day: number;
  date: moment.Moment;
  isToday: boolean;
  isPast: boolean;
  recipe: Recipe | undefined;
  isCooked: boolean;
}

/** This week, Monday to Sunday, with whatever is planned. */
export function useWeek() {
  const weekStart = useWeekStart();
  const today = useClock(now => moment(now).isoWeekday() - 1);
  const dinners = useDinners(weekStart, findRecipe);
  const cooks = useRecentCooks();
  const days = useMemo(() => {
    const dated = datedDinners(weekStart, dinners, cooks);
    return WEEK_DAYS.map((day): Day => {
      const { recipe, isCooked = false } = dated.find(dinner => dinner.day === day) ?? {};
      const date = moment(dayOfWeek(weekStart, day));
      return { day, date, isToday: day === today, isPast: day < today, recipe, isCooked };
    });
  }, [weekStart, today, dinners, cooks]);
  return { weekStart, dinners, days, cooks };
}

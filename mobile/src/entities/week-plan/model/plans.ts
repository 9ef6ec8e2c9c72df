import { weekStartOf, type Dinner, type Recipe } from "@fridge/core";
import { useMemo } from "react";
import { z } from "zod";
import { useClock } from "@/shared/lib/clock";
import { timedId } from "@/shared/lib/ids";
import { defineCollection, onlyAddsFields } from "@/shared/lib/storage";

const weekPlanSchema = z.object({
  id: z.string(),
  weekStart: z.iso.date(),
  slots: z.array(
    z.object({
      day: z.int().min(0).max(6),
      recipeId: z.int(),
      /** Set on a dinner that came later than the plan. */
      plannedAt: z.number().optional(),
    }),
  ),
  createdAt: z.iso.datetime(),
});
type WeekPlan = z.infer<typeof weekPlanSchema>;

/** Each under its week's Monday. */
const plans = defineCollection("plans", weekPlanSchema, [onlyAddsFields]);

/** Recipes are another entity's, so the caller says how to find them. */
type FindRecipe = (id: number) => Recipe | undefined;
type StoredDinner = Dinner & { plannedAt: number };

const dinnersOf = (plan: WeekPlan | undefined, findRecipe: FindRecipe): StoredDinner[] =>
  (plan?.slots ?? []).flatMap(({ day, recipeId, plannedAt = Date.parse(plan?.createdAt ?? "") }) => {
    const recipe = findRecipe(recipeId);
    return recipe ? [{ day, recipe, plannedAt }] : [];
  });

/** This week's Monday. It turns over at midnight, also while the app is open. */
export const useWeekStart = (): string => useClock(weekStartOf);

/** The Mondays of the planned weeks, from this one on. */
export const weeksSince = (weekStart: string): string[] => plans.since(weekStart).map(plan => plan.weekStart);

/** A week's dinners in day order, or none. */
export const dinnersIn = (weekStart: string, findRecipe: FindRecipe): StoredDinner[] =>
  dinnersOf(plans.get(weekStart), findRecipe);

export function useDinners(weekStart: string, findRecipe: FindRecipe): readonly StoredDinner[] {
  const plan = plans.useRecord(weekStart);
  return useMemo(() => dinnersOf(plan, findRecipe), [plan, findRecipe]);
}

/** Saves a week's dinners, and returns the way to undo it. Undefined when they could not be saved. */
export function savePlan(weekStart: string, dinners: readonly Dinner[]): (() => void) | undefined {
  const now = Date.now();
  const before = plans.get(weekStart);
  const { id = timedId(now), createdAt = new Date(now).toISOString() } = before ?? {};
  const slots = dinners.map(({ day, recipe: { id: recipeId } }) => {
    const kept = before?.slots.find(slot => slot.day === day && slot.recipeId === recipeId);
    return kept ?? { day, recipeId, ...(before && { plannedAt: now }) };
  });
  const undo = () => void (before ? plans.put(weekStart, before) : plans.remove(weekStart));
  return plans.put(weekStart, { id, weekStart, slots, createdAt }) ? undo : undefined;
}

/** The recipes of the latest plans, however long ago they were made. */
export const plannedRecipeIds = (planCount: number): number[] =>
  plans.newest(planCount).flatMap(({ slots }) => slots.map(({ recipeId }) => recipeId));

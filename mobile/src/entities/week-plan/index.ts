export { plannedRecipeIds, savePlan, useDinners, useWeekStart } from "./model/plans";

export { savePlan, useDinners, useWeekStart } from "./model/plans";

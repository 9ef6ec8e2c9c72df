export { alternativesFor, fillWeek, swapDinner } from "./choose";
export { datedDinners, WEEK_DAYS, type Dinner } from "./dinners";
export { dayOfWeek, weekStartOf } from "./weeks";

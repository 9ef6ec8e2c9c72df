import moment from "moment";

export const DAY_MS = 24 * 60 * 60 * 1000;

/** A day is known by the time of its first moment, in the phone's own time zone. */
export const startOfDay = (time: number | string): number => moment(time).startOf("day").valueOf();

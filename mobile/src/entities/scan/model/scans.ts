import { startOfDay } from "@fridge/core";
import sortedIndexOf from "lodash/sortedIndexOf";
import { useClock } from "@/shared/lib/clock";
import { timeOfId } from "@/shared/lib/ids";
import { defineCollection } from "@/shared/lib/storage";
import { scanSchema, type Scan } from "./scan";

const scans = defineCollection("scans", scanSchema);
/** Each scan's overall score again, so that a chart of years reads numbers and not whole scans. */
const scores = defineCollection("trend", scanSchema.shape.overall);

/** Oldest first. */
export const useScanIds = scans.useIds;
export const useScan = scans.useRecord;
export const useLatestScan = (): Scan | undefined => scans.useSelected(() => scans.newest(1)[0]);

/** Newest first. */
export const recentScans = scans.newest;
/** From this id on, oldest first. */
export const scansSince = scans.since;

export const hasScan = (id: string): boolean => sortedIndexOf(scans.ids(), id) >= 0;

/** After its day, or once there is a later one, a scan is history and changes go to the kitchen. */
export function useIsCorrectable(scan: Scan | undefined): boolean {
  const isLatest = useLatestScan()?.id === scan?.id;
  return useClock(now => scan !== undefined && isLatest && startOfDay(scan.createdAt) === startOfDay(now));
}

export function saveScan(scan: Scan): boolean {
  return scores.put(scan.id, scan.overall) && scans.put(scan.id, scan);
}

export function removeScan(id: string): boolean {
  return scores.remove(id) && scans.remove(id);
}

export function scoreTrend(ids: readonly string[]): { time: number; score: number }[] {
  return ids.flatMap(id => {
    const score = scores.get(id) ?? scans.get(id)?.overall;
    return score === undefined ? [] : { time: timeOfId(id), score };
  });
}

import { isProvisional, startOfDay, type Ratings } from "@fridge/core";
import chunk from "lodash/chunk";
import sortBy from "lodash/sortBy";
import sortedIndexOf from "lodash/sortedIndexOf";
import { z } from "zod";
import { useClock } from "@/shared/lib/clock";
import { defineCollection, deriveFromStores, onlyAddsFields } from "@/shared/lib/storage";
import { scanSchema, type Scan } from "./scan";

const scans = defineCollection("scans", scanSchema, [onlyAddsFields]);

/**
 * Each scan's time, score, ratings and standing again, so that a chart of years reads numbers and not whole scans.
 * Where an entry is missing or null, the scan is read. Earlier versions held too little to be converted.
 */
const trendSchema = z.tuple([z.number(), z.number(), z.number(), z.number(), z.number(), z.number(), z.boolean()]);
const trend = defineCollection("trend", trendSchema.nullable(), [() => null, () => null, () => null]);

function trendEntry(scan: Scan): z.infer<typeof trendSchema> {
  const { createdAt, overall, protein, vegetables, processed, balance } = scan;
  return [Date.parse(createdAt), overall, protein, vegetables, processed, balance, isProvisional(scan)];
}

export const findScan = scans.get;
export const useScan = scans.useRecord;
export const useLatestScan = (): Scan | undefined => scans.useSelected(() => scans.newest(1)[0]);
export const useScanBefore = (id: string): Scan | undefined =>
  scans.useSelected(() => {
    const before = scans.ids()[sortedIndexOf(scans.ids(), id) - 1];
    return before === undefined ? undefined : scans.get(before);
  });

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

/** False when it was not saved. The trend's entry is away meanwhile, so that no crash can leave the two at odds. */
export function saveScan(scan: Scan): boolean {
  const isSaved = trend.remove(scan.id) && scans.put(scan.id, scan);
  addToTrend([scan.id]);
  return isSaved;
}

export const removeScan = (id: string): boolean => trend.remove(id) && scans.remove(id);

function addToTrend(ids: readonly string[]): void {
  const missing = ids.flatMap(id => (trend.get(id) ? [] : (scans.get(id) ?? [])));
  if (missing.length > 0) trend.applyQuietly({ put: missing.map(scan => [scan.id, trendEntry(scan)]) });
}

/** Every write redraws what is on screen, so entries are added this many at a time. */
const TREND_BATCH = 40;

/** Fills the trend's gaps. It yields after each batch, so that the caller can pause. */
export function* completeTrend(): Generator<void> {
  for (const ids of chunk(scans.ids(), TREND_BATCH)) yield addToTrend(ids);
}

export interface ScanPoint extends Ratings {
  id: string;
  time: number;
  overall: number;
  isProvisional: boolean;
}

function pointOf(id: string): ScanPoint | [] {
  const indexed = trend.get(id);
  const scan = indexed ? undefined : scans.get(id);
  const entry = indexed ?? (scan && trendEntry(scan));
  if (!entry) return [];
  const [time, overall, protein, vegetables, processed, balance, isUnchecked] = entry;
  return { id, time, overall, protein, vegetables, processed, balance, isProvisional: isUnchecked };
}

/** Every scan in date order, which after a change of the clock is not the order in which they were taken. */
export const useScanPoints = deriveFromStores(() => sortBy(scans.ids().flatMap(pointOf), "time")).useValue;

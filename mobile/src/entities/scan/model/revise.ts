import * as core from "@fridge/core";
import { timedId, timeOfId } from "@/shared/lib/ids";
import type { Scan } from "./scan";
import { recentScans } from "./scans";

// Core's rules for a scan, given this phone's history. Nothing here saves.

const contextOf = (
  id: string,
  household: core.Household,
  kitchen?: core.Kitchen,
  dinners?: readonly core.CookedDinner[],
): core.ScanContext => ({
  household,
  kitchen,
  history: { scans: recentScans(core.SCANS_REMEMBERED + 1).filter(earlier => earlier.id < id), dinners },
});

interface Circumstances {
  household: core.Household;
  kitchen?: core.Kitchen;
  now: number;
  carriedOver: core.ScanItem[];
  dinners?: readonly core.CookedDinner[];
}

export function scanFromReply(
  reply: core.ScanReply,
  { household, kitchen, now, carriedOver, dinners }: Circumstances,
): Scan {
  const [previous] = recentScans(1);
  // A clock that was set back must not file the new scan behind the last one.
  const id = timedId(Math.max(now, previous ? timeOfId(previous.id) + 1 : 0));
  return core.scanFromReply(reply, { ...contextOf(id, household, kitchen, dinners), id, now, carriedOver });
}

export const correctScan = (
  scan: Scan,
  foods: readonly core.ScanItem[],
  household: core.Household,
  kitchen?: core.Kitchen,
): Scan => core.correctScan(scan, foods, contextOf(scan.id, household, kitchen));

export const rescan = (scan: Scan, reply: core.ScanReply, household: core.Household, kitchen?: core.Kitchen): Scan =>
  core.rescan(scan, reply, contextOf(scan.id, household, kitchen));

/** A scan that the reply is to join teaches nothing yet, so that all its photos are judged alike. */
export function withHabits(reply: core.ScanReply, kitchen: core.Kitchen, joinsId: string | undefined): core.ScanReply {
  const earlier = recentScans(core.SCANS_LEARNED_FROM + 1).filter(({ id }) => id !== joinsId);
  return core.withHabits(reply, earlier, kitchen);
}

export const retellScan = (scan: Scan, household: core.Household, seed: number, kitchen?: core.Kitchen): Scan =>
  core.retellScan(scan, contextOf(scan.id, household, kitchen), seed);

/** For showing the latest scan, whose advice follows the diets chosen since. */
export const withCurrentAdvice = (scan: Scan, household: core.Household, kitchen?: core.Kitchen): Scan =>
  core.withCurrentAdvice(scan, contextOf(scan.id, household, kitchen));

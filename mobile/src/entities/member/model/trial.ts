import moment from "moment";
import { z } from "zod";
import { readSecret, writeSecret } from "@/shared/lib/keychain";
import { defineDocument } from "@/shared/lib/storage";

export const TRIAL_DAYS = 14;
const KEYCHAIN_KEY = "trialStartAt";

const trialStart = defineDocument("trial", z.iso.datetime().nullable(), null);
export const useTrialStart = trialStart.useValue;

/** Puts the earliest start found in local or secure storage into both, so that a reinstall keeps it. */
export function recoverTrialStart(): void {
  const local = trialStart.get();
  const secure = z.iso.datetime().safeParse(readSecret(KEYCHAIN_KEY)).data;
  const [earliest] = [local, secure].filter(start => typeof start === "string").sort();
  if (earliest === undefined) return;
  if (earliest !== local) trialStart.setQuietly(earliest);
  if (earliest !== secure) writeSecret(KEYCHAIN_KEY, earliest);
}

/** Unless this device has had one. False when its start could not be saved. */
export function startTrial(now: number): boolean {
  recoverTrialStart();
  if (trialStart.get() !== null) return true;
  if (!trialStart.set(new Date(now).toISOString())) return false;
  recoverTrialStart();
  return true;
}

/** Part of a day counts as a day, so this is 0 exactly when the trial is over. */
export function trialDaysLeft(startAt: string | null, now: number): number {
  if (startAt === null) return 0;
  const end = moment.utc(startAt).add(TRIAL_DAYS, "days");
  const left = Math.ceil(end.diff(moment.utc(now), "days", true));
  return left > 0 ? Math.min(left, TRIAL_DAYS) : 0;
}

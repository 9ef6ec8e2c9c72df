import { useClock } from "@/shared/lib/clock";
import type { Entitlement } from "./billing";
import { useEntitlement } from "./subscription";
import { trialDaysLeft, useTrialStart } from "./trial";

type Status = "new" | "trial" | "trialEnded" | "pro" | "subscriptionEnded";

function statusOf(entitlement: Entitlement | null, startAt: string | null, now: number): Status {
  const expiresAt = entitlement?.expiresAt;
  if (entitlement?.isPro && (!expiresAt || now < Date.parse(expiresAt))) return "pro";
  if (startAt === null) return "new";
  if (trialDaysLeft(startAt, now) > 0) return "trial";
  return expiresAt ? "subscriptionEnded" : "trialEnded";
}

/**
 * The one rule for gated features, and the one status that every screen words.
 * It follows the clock, so a trial can end while the app is open.
 */
export function useAccess() {
  const entitlement = useEntitlement();
  const startAt = useTrialStart();
  const daysLeft = useClock(now => trialDaysLeft(startAt, now));
  const status = useClock(now => statusOf(entitlement, startAt, now));
  return { status, daysLeft, isPro: status === "pro", hasAccess: status === "pro" || status === "trial" };
}

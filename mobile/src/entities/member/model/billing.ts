import { z } from "zod";

export const entitlementSchema = z.object({
  isPro: z.boolean(),
  /** Also of a subscription that has ended. Null for someone who never had one. */
  expiresAt: z.iso.datetime().nullable(),
  lastCheckedAt: z.iso.datetime(),
});
export type Entitlement = z.infer<typeof entitlementSchema>;

export interface BillingService {
  getOffer(): Promise<{ name: string; monthlyPrice: string; takesMoney: boolean }>;
  /** Rejects when the store refuses. Null when it was called off, and the user knows why. */
  purchase(): Promise<Entitlement | null>;
  /** Brings what this store account has bought to this installation. */
  restore(): Promise<Entitlement>;
  /** What this installation is entitled to now, renewals and lapses included. */
  getEntitlement(): Promise<Entitlement>;
}

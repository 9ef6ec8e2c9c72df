import { defineDocument } from "@/shared/lib/storage";
import { entitlementSchema, type BillingService, type Entitlement } from "./billing";
import { createLocalBilling } from "./local-billing";

/** The store's last answer, kept so that Pro works offline. */
const entitlement = defineDocument("entitlement", entitlementSchema.nullable(), null);
export const useEntitlement = entitlement.useValue;

const billing: BillingService = createLocalBilling(() => entitlement.get()?.isPro === true);

/** With "unsaved" nothing has changed here, and the user has been told. */
function keep(answer: Entitlement | null): "pro" | "none" | "unsaved" {
  if (!answer || !entitlement.set(answer)) return "unsaved";
  return answer.isPro ? "pro" : "none";
}

export const getOffer = () => billing.getOffer();
export const subscribe = () => billing.purchase().then(keep);
export const restorePurchase = () => billing.restore().then(keep);
export const refreshEntitlement = () => billing.getEntitlement().then(entitlement.setQuietly);

import { useMutation } from "@tanstack/react-query";
import { useTranslation } from "react-i18next";
import { restorePurchase, subscribe } from "@/entities/member";
import { haptics } from "@/shared/lib/haptics";
import { showToast } from "@/shared/ui";

function celebrate(message: string): void {
  haptics.succeed();
  showToast({ message });
}

function regret(message: string): void {
  haptics.fail();
  showToast({ message, tone: "danger" });
}

export function useSubscribe() {
  const { t } = useTranslation("paywall");
  return useMutation({
    mutationFn: subscribe,
    onSuccess: outcome => outcome === "pro" && celebrate(t("subscribed")),
    onError: () => regret(t("refused")),
  });
}

export function useRestore() {
  const { t } = useTranslation("paywall");
  return useMutation({
    mutationFn: restorePurchase,
    onSuccess: outcome => {
      if (outcome === "pro") celebrate(t("restored"));
      if (outcome === "none") regret(t("nothingToRestore"));
    },
    onError: () => regret(t("unreachable")),
  });
}

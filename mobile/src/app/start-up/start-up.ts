import { suggestFoods } from "@fridge/core";
import { focusManager } from "@tanstack/react-query";
import { AppState } from "react-native";
import { tidyKitchen } from "@/entities/kitchen";
import { recoverTrialStart, refreshEntitlement } from "@/entities/member";
import { discardShareCards } from "@/features/reveal-score";
import { discardPhotos } from "@/features/snap-fridge";
import { watchConnection } from "@/shared/lib/connectivity";
import { i18n } from "@/shared/lib/i18n";
import { onStorageFault } from "@/shared/lib/storage";
import { showToast } from "@/shared/ui";
import { startHousekeeping } from "./housekeeping";

const WARM_UP_DELAY_MS = 1000;

/** Runs at each launch, and returns what undoes its subscriptions. */
export function startUp(): () => void {
  const stopReporting = onStorageFault(fault => showToast({ tone: "danger", message: i18n.t(`storage.${fault}`) }));
  const stopWatching = watchConnection();
  recoverTrialStart();
  // A crash may have left these behind.
  discardPhotos();
  discardShareCards();
  void refreshEntitlement();
  const waking = AppState.addEventListener("change", state => {
    focusManager.setFocused(state === "active");
    if (state !== "active") return;
    void refreshEntitlement();
    tidyKitchen();
  });
  // The first use of the food table builds its indexes, which no tap should wait for.
  const warmUp = setTimeout(() => {
    suggestFoods("a", 1);
    tidyKitchen();
  }, WARM_UP_DELAY_MS);
  const stopTidying = startHousekeeping();
  return () => {
    stopTidying();
    clearTimeout(warmUp);
    stopReporting();
    stopWatching();
    waking.remove();
  };
}

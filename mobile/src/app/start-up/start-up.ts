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
import { workOffline } from "./work-offline";

const WARM_UP_DELAY_MS = 1000;

/** Runs at each launch, and returns what undoes its subscriptions. */
export function startUp(): () => void {
  const stops = [
    onStorageFault(fault => showToast({ tone: "danger", message: i18n.t(`storage.${fault}`) })),
    watchConnection(),
    workOffline(),
  ];
  return () => stops.forEach(stop => stop());
}

/** The part of a launch that reads and tidies the user's own data. */
export function openOwnData(): () => void {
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
    waking.remove();
  };
}

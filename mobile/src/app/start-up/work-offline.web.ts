import { AppState } from "react-native";
import { i18n } from "@/shared/lib/i18n";
import { showToast } from "@/shared/ui";

/** An installed app may stay open for weeks without loading a page, which is what would bring it a new version. */
async function offerUpdate(): Promise<void> {
  const registration = await navigator.serviceWorker.getRegistration();
  if (!registration?.active || registration.installing) return;
  await registration.update();
  if (!registration.installing) return;
  showToast({
    message: i18n.t("handover:update.ready"),
    action: { label: i18n.t("handover:update.reload"), onPress: () => location.reload() },
  });
}

/** With no signal, or where the browser forbids it, the app carries on as it is. */
const carryOn = () => undefined;

/** Has the service worker keep the app's files. Plain HTTP allows none, and Expo's development server builds none. */
export function workOffline(): () => void {
  if (__DEV__ || !("serviceWorker" in navigator)) return carryOn;
  navigator.serviceWorker.register("/service-worker.js").catch(carryOn);
  const waking = AppState.addEventListener("change", state => {
    if (state === "active") offerUpdate().catch(carryOn);
  });
  return () => waking.remove();
}

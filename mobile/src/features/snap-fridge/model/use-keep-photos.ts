import { useEffect } from "react";
import { i18n } from "@/shared/lib/i18n";
import { showToast } from "@/shared/ui";
import { forgetPhotos, isWaiting, useSession } from "./session";

let keepers = 0;

function forgetIfUnkept() {
  if (keepers > 0) return;
  const { scanId, photos } = useSession.getState();
  const count = scanId ? photos.filter(isWaiting).length : 0;
  if (count > 0) showToast({ tone: "danger", message: i18n.t("camera:more.abandoned", { count }) });
  forgetPhotos();
}

/** The photos last as long as a screen that needs them is open, however the user leaves it. */
export function useKeepPhotos(isNeeded = true): void {
  useEffect(() => {
    if (!isNeeded) return undefined;
    keepers++;
    return () => {
      keepers--;
      // One screen may be giving way to the next.
      setTimeout(forgetIfUnkept);
    };
  }, [isNeeded]);
}

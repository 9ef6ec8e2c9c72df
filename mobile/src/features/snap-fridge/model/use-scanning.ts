import { toScanItem, unseenFoods } from "@fridge/core";
import { router } from "expo-router";
import { useEffect, useState } from "react";
import { getKitchen, readHistory } from "@/entities/kitchen";
import { getHousehold } from "@/entities/member";
import { saveScan, scanFromReply, type Scan } from "@/entities/scan";
import { haptics } from "@/shared/lib/haptics";
import { requestScan, type ScanFailure } from "../api/request-scan";
import { heldPhoto, holdPhoto } from "./held-photo";

/** Only the stages that may still send the photo hold it. */
type Progress =
  | { stage: "no-photo" | "not-a-fridge" }
  | { stage: "looking"; photo: string }
  | { stage: "failed"; photo: string; failure: ScanFailure }
  | { stage: "nothing-seen" | "unsaved"; scan: Scan };

/** False when it could not be saved, and so has no screen to be shown on. */
export function saveAndReveal(scan: Scan): boolean {
  if (!saveScan(scan)) return false;
  router.replace({ pathname: "/score/[id]", params: { id: scan.id, fresh: "1" } });
  return true;
}

export function useScanning() {
  const [progress, setProgress] = useState<Progress>(() => {
    const photo = heldPhoto();
    return photo ? { stage: "looking", photo } : { stage: "no-photo" };
  });
  const photo = progress.stage === "looking" ? progress.photo : undefined;

  useEffect(() => {
    if (!photo) return undefined;
    holdPhoto(undefined);
    const request = new AbortController();
    let isWanted = true;

    void requestScan(photo, getHousehold(), request).then(answer => {
      if (!isWanted) return;
      if ("failure" in answer || !answer.reply.isFridge) {
        haptics.fail();
        setProgress("failure" in answer ? { stage: "failed", photo, ...answer } : { stage: "not-a-fridge" });
        return;
      }
      const seen = answer.reply.items.map(({ name }) => name);
      const carriedOver = unseenFoods(getKitchen(), seen, Date.now()).map(({ name }) => toScanItem(name));
      const dinners = readHistory(Date.now()).cooks;
      const scan = scanFromReply(answer.reply, { household: getHousehold(), now: Date.now(), carriedOver, dinners });
      if (scan.items.length === 0) setProgress({ stage: "nothing-seen", scan });
      else if (!saveAndReveal(scan)) setProgress({ stage: "unsaved", scan });
    });

    return () => {
      isWanted = false;
      request.abort();
    };
  }, [photo]);

  return { progress, retry: (again: string) => setProgress({ stage: "looking", photo: again }) };
}

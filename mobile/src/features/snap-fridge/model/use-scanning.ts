import { toScanItem, unseenFoods, type ScanReply } from "@fridge/core";
import { router, useIsFocused } from "expo-router";
import { useEffect, useState } from "react";
import { getKitchen, readHistory } from "@/entities/kitchen";
import { getHousehold } from "@/entities/member";
import { saveScan, scanFromReply, type Scan } from "@/entities/scan";
import { isUseless, isWaiting, mergedReply, retryPhoto, useSession, type Setback, type TakenPhoto } from "./session";
import { useKeepPhotos } from "./use-keep-photos";

type Held = { stage: "nothing-seen" | "unsaved"; scan: Scan };
type Progress =
  | { stage: "no-photo" | "not-a-fridge" }
  | { stage: "looking"; photo: TakenPhoto }
  | { stage: "failed"; setback: Setback }
  | Held;

/** False when it could not be saved, and so has no screen to be shown on. */
export function saveAndReveal(scan: Scan): boolean {
  if (!saveScan(scan)) return false;
  useSession.setState({ scanId: scan.id });
  router.replace({ pathname: "/score/[id]", params: { id: scan.id, fresh: "1" } });
  return true;
}

function reveal(reply: ScanReply): Held | undefined {
  const now = Date.now();
  const seen = reply.items.map(({ name }) => name);
  const kitchen = getKitchen();
  const carriedOver = unseenFoods(kitchen, seen, now).map(({ name }) => toScanItem(name));
  const scan = scanFromReply(reply, {
    household: getHousehold(),
    kitchen,
    now,
    carriedOver,
    dinners: readHistory(now).cooks,
  });
  if (scan.items.length === 0) return { stage: "nothing-seen", scan };
  return saveAndReveal(scan) ? undefined : { stage: "unsaved", scan };
}

const failedOf = (photos: readonly TakenPhoto[]) => photos.filter(photo => photo.setback && !isUseless(photo));

/** Every photo is answered, and there is something to show. Seeing nothing is no result while a photo has failed. */
const isReady = (photos: readonly TakenPhoto[]) =>
  !photos.some(isWaiting) &&
  photos.some(({ reply }) => reply && (reply.items.length > 0 || failedOf(photos).length === 0));

function progressOf(photos: readonly TakenPhoto[]): Progress {
  const photo = photos.find(isWaiting) ?? (isReady(photos) ? photos.at(-1) : undefined);
  if (photo) return { stage: "looking", photo };
  const setback = failedOf(photos)[0]?.setback;
  if (setback) return { stage: "failed", setback };
  return { stage: photos.length > 0 ? "not-a-fridge" : "no-photo" };
}

/** Waits for every photo, so that the score is revealed once. Those that failed can be retried from the result. */
export function useScanning() {
  const photos = useSession(session => session.photos);
  const isFocused = useIsFocused();
  const [isStale] = useState(() => useSession.getState().scanId !== undefined);
  const [held, setHeld] = useState<Held>();
  useKeepPhotos();

  useEffect(() => {
    // The camera may lie on top, adding a photo.
    if (!isFocused || held) return undefined;
    function check() {
      const session = useSession.getState();
      const reply = !session.scanId && isReady(session.photos) && mergedReply(session.photos);
      if (reply) setHeld(reveal(reply));
    }
    const checking = setTimeout(check);
    return () => clearTimeout(checking);
  }, [photos, isFocused, held]);

  const progress: Progress = isStale ? { stage: "no-photo" } : (held ?? progressOf(photos));
  return { progress, retry: () => failedOf(photos).forEach(({ id }) => retryPhoto(id)) };
}

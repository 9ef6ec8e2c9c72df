import { useMutation } from "@tanstack/react-query";
import { router, useLocalSearchParams } from "expo-router";
import { useEffect, useLayoutEffect, useRef, useState } from "react";
import { haptics } from "@/shared/lib/haptics";
import { i18n } from "@/shared/lib/i18n";
import { leaveScreen } from "@/shared/lib/navigation";
import { showToast } from "@/shared/ui";
import { choosePhoto, interruptedChoice } from "./choose-photo";
import type { CameraParams } from "./open-camera";
import { resavePhoto } from "./resave-photo";
import { addPhoto, forgetPhotos, hasRoom, useSession } from "./session";
import type { Shot } from "./shot";
import { useKeepPhotos } from "./use-keep-photos";

export type PhotoSource = ReturnType<typeof usePhotoSource>;

function complain() {
  haptics.fail();
  showToast({ tone: "danger", message: i18n.t("camera:unreadable") });
}

/** The ways to get a photo. Each is scanned at once. A new scan goes on to Scanning; any other goes back. */
export function usePhotoSource() {
  const params = useLocalSearchParams<CameraParams>();
  // After a reload there is nothing left to join.
  const [{ purpose, earlier }] = useState(() => {
    const { photos, scanId } = useSession.getState();
    const canJoin = photos.length > 0 || scanId !== undefined;
    return { purpose: canJoin ? params.purpose : undefined, earlier: new Set(photos.map(({ id }) => id)) };
  });
  const taken = useSession(({ photos }) => photos).filter(({ id }) => !earlier.has(id));
  const [takesSeveral, setTakesSeveral] = useState(false);
  const isOver = useRef(false);
  useKeepPhotos();
  useLayoutEffect(() => {
    if (!purpose) forgetPhotos();
  }, [purpose]);

  const resaving = useMutation({
    mutationFn: async (shot: Shot | Promise<Shot>) => resavePhoto(await shot),
    gcTime: 0,
  });

  function finish() {
    if (isOver.current) return;
    isOver.current = true;
    if (purpose) leaveScreen();
    else router.replace("/scanning");
  }

  // Callbacks given to `mutate` are dropped once the user has left the screen.
  const scan = (shot: Shot | Promise<Shot>) =>
    resaving.mutate(shot, {
      onError: complain,
      onSuccess: photo => {
        if (isOver.current) return;
        addPhoto(photo, purpose === "retake");
        if (!takesSeveral || !hasRoom(useSession.getState().photos)) finish();
      },
    });

  // Not busy while a chooser is open: some browsers never say that it was closed.
  const choose = (choice: Promise<Shot | undefined>) => void choice.then(shot => shot && scan(shot), complain);

  return {
    isBusy: resaving.isPending,
    purpose,
    startsWithFlash: params.flash === "1",
    /** On this visit to the camera. */
    taken,
    /** The next photo is not of the shelves. */
    isFurther: purpose === "more" || taken.length > 0,
    takesSeveral,
    toggleSeveral: () => setTakesSeveral(!takesSeveral),
    finish,
    scan,
    pick: () => choose(choosePhoto("library")),
    openCameraApp: () => choose(choosePhoto("camera")),
  };
}

async function resumeScan() {
  const shot = await interruptedChoice();
  if (!shot) return;
  addPhoto(await resavePhoto(shot));
  router.push("/scanning");
}

/** For the screen on which the app starts: goes on with a photo that was picked just before a restart. */
export function useInterruptedScan(): void {
  useEffect(() => void resumeScan().catch(complain), []);
}

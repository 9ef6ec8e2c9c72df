import { useMutation } from "@tanstack/react-query";
import { router } from "expo-router";
import { useEffect } from "react";
import { haptics } from "@/shared/lib/haptics";
import { i18n } from "@/shared/lib/i18n";
import { showToast } from "@/shared/ui";
import { choosePhoto, interruptedChoice } from "./choose-photo";
import { holdPhoto } from "./held-photo";
import { resavePhoto } from "./resave-photo";
import type { Shot } from "./shot";

export type PhotoSource = ReturnType<typeof usePhotoSource>;

function complain() {
  haptics.fail();
  showToast({ tone: "danger", message: i18n.t("camera:unreadable") });
}

/** The ways to get a photo. Each ends on the Scanning screen. */
export function usePhotoSource() {
  const resaving = useMutation({
    mutationFn: async (shot: Shot | Promise<Shot>) => resavePhoto(await shot),
    gcTime: 0,
  });

  // Callbacks given to `mutate` are dropped once the user has left the screen.
  const scan = (shot: Shot | Promise<Shot>) =>
    resaving.mutate(shot, {
      onError: complain,
      onSuccess: photo => {
        holdPhoto(photo);
        router.replace("/scanning");
      },
    });

  // Not busy while a chooser is open: some browsers never say that it was closed.
  const choose = (choice: Promise<Shot | undefined>) => void choice.then(shot => shot && scan(shot), complain);

  return {
    isBusy: resaving.isPending,
    scan,
    pick: () => choose(choosePhoto("library")),
    openCameraApp: () => choose(choosePhoto("camera")),
  };
}

async function resumeScan() {
  const shot = await interruptedChoice();
  if (!shot) return;
  holdPhoto(await resavePhoto(shot));
  router.push("/scanning");
}

/** For the screen on which the app starts: goes on with a photo that was picked just before a restart. */
export function useInterruptedScan(): void {
  useEffect(() => void resumeScan().catch(complain), []);
}

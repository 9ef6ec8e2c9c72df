import { useTranslation } from "react-i18next";
import { useIsOffline } from "@/shared/lib/connectivity";
import { Button } from "@/shared/ui";
import { cameraDevice } from "../model/camera-device";
import { usePhotoSource } from "../model/use-photo-source";
import { LiveCamera } from "./LiveCamera";
import { WithoutPreview } from "./WithoutPreview";

export function CameraScreen() {
  const { t } = useTranslation(["camera", "common"]);
  const source = usePhotoSource();
  const isOffline = useIsOffline();

  if (cameraDevice.hasLivePreview && !isOffline) return <LiveCamera source={source} />;
  return (
    <WithoutPreview
      icon={isOffline ? "cloud-offline-outline" : "camera-outline"}
      title={t(isOffline ? "common:offline" : "handheld.title")}
      detail={t(isOffline ? "offline" : source.isFurther ? "more.framing" : "handheld.detail")}
      source={source}
      disabled={isOffline}
    >
      <Button icon="camera" label={t("shutter")} disabled={isOffline || source.isBusy} onPress={source.openCameraApp} />
    </WithoutPreview>
  );
}

import type { Caution } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { Button } from "@/shared/ui";
import { cameraDevice } from "../model/camera-device";
import { flashParam, retake } from "../model/open-camera";

interface RetakeButtonProps {
  variant: "primary" | "outline";
  caution?: Caution | undefined;
  /** The saved scan that the new photo is for. */
  scanId?: string;
}

export function RetakeButton({ variant, caution, scanId }: RetakeButtonProps) {
  const { t } = useTranslation("camera");
  const withFlash = caution === "dark" && cameraDevice.hasFlash;
  return (
    <Button
      compact={scanId !== undefined}
      variant={variant}
      icon={withFlash ? "flash-outline" : "camera-outline"}
      label={t(withFlash ? "retakeWithFlash" : scanId ? "retakeScan" : "retake")}
      onPress={() =>
        scanId ? retake(scanId, withFlash) : router.replace({ pathname: "/camera", params: flashParam(withFlash) })
      }
    />
  );
}

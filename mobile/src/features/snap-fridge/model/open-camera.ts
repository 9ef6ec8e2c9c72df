import { router } from "expo-router";
import { forgetPhotos, useSession } from "./session";

/** The camera's parameters. With no purpose, it begins a new scan. */
export type CameraParams = { purpose?: "more" | "retake"; flash?: "1" };

export const takeMore = (): void => router.push({ pathname: "/camera", params: { purpose: "more" } });

export const flashParam = (withFlash: boolean): CameraParams => (withFlash ? { flash: "1" } : {});

export function retake(scanId: string, withFlash: boolean): void {
  if (useSession.getState().scanId !== scanId) forgetPhotos(scanId);
  router.push({ pathname: "/camera", params: { purpose: "retake", ...flashParam(withFlash) } });
}

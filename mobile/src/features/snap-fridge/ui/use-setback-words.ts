import { useTranslation } from "react-i18next";
import type { Setback } from "../model/session";

export function useSetbackWords(setback: Setback): string {
  const { t } = useTranslation("camera");
  return setback.cause === "server" ? setback.message : t(`failed.${setback.cause}`);
}

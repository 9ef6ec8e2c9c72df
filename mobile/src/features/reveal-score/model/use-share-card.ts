import { setStringAsync } from "expo-clipboard";
import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { Platform, Share, type View } from "react-native";
import { captureRef } from "react-native-view-shot";
import type { Scan } from "@/entities/scan";
import { showToast } from "@/shared/ui";
import { discardShareCards, sendCard } from "./card-outlet";
import { CARD_PIXELS } from "./card-size";

/** The card is laid out at its true size, and iOS would read these as points. */
const EXACT_SIZE = Platform.OS === "ios" ? {} : CARD_PIXELS;

export function useShareCard(scan: Scan) {
  const { t } = useTranslation(["score", "common"]);
  /** The scan as it was when Share was tapped, while its card is being drawn. */
  const [cardScan, setCardScan] = useState<Scan>();
  const [toSave, setToSave] = useState<{ png: string; save: () => void }>();
  useEffect(() => discardShareCards, []);

  async function shareWords() {
    const message = t("share.text", { score: scan.overall, commentary: scan.commentary, app: t("common:appName") });
    try {
      await Share.share({ message });
    } catch (error) {
      if (error instanceof Error && error.name === "AbortError") return;
      const isCopied = await setStringAsync(message);
      showToast(isCopied ? { message: t("share.copied") } : { tone: "danger", message: t("share.failed") });
    }
  }

  async function shareCard(card: View) {
    try {
      const capture = captureRef(card, { format: "png", result: "base64", ...EXACT_SIZE });
      const png = await capture.finally(() => setCardScan(undefined));
      const save = await sendCard(png);
      if (save) setToSave({ png, save });
    } catch {
      await shareWords();
    }
  }

  return {
    cardScan,
    toSave,
    start: () => setCardScan(scan),
    onCardReady: (card: View) => void shareCard(card),
    closeSaving: () => setToSave(undefined),
  };
}

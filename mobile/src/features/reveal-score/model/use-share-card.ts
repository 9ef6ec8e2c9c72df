import { setStringAsync } from "expo-clipboard";
import { useEffect, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { Platform, Share, type View } from "react-native";
import { captureRef } from "react-native-view-shot";
import type { Scan } from "@/entities/scan";
import { showToast } from "@/shared/ui";
import { CARD_SIZES, type CardSize } from "./card";
import { discardShareCards, sendCard } from "./card-outlet";

/** A card that is being drawn, of the scan as it was when it was asked for. */
interface Drawing {
  serial: number;
  scan: Scan;
  size: CardSize;
  isToSend: boolean;
}

// The card is laid out at its true size, and iOS would read a size given here as points.
const capture = (card: View, size: CardSize) =>
  captureRef(card, { format: "png", result: "base64", ...(Platform.OS !== "ios" && CARD_SIZES[size]) });

/** Share sends the card at once. The preview shows it first, and chooses its size. */
export function useShareCard(scan: Scan) {
  const { t } = useTranslation(["score", "common"]);
  const [size, setSize] = useState<CardSize>("post");
  const [drawing, setDrawing] = useState<Drawing>();
  const [isPreviewing, setIsPreviewing] = useState(false);
  const [png, setPng] = useState<string>();
  const latest = useRef(0);
  /** Set once a browser has shown that it cannot share a picture. */
  const [save, setSave] = useState<(png: string) => void>();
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

  async function send(picture: string) {
    const saveInstead = await sendCard(picture).catch(shareWords);
    if (!saveInstead) return;
    setSave(() => saveInstead);
    setIsPreviewing(true);
  }

  async function finish(card: View, drawn: Drawing) {
    const picture = await capture(card, drawn.size).catch(() => undefined);
    if (drawn.serial !== latest.current) return;
    setDrawing(undefined);
    setPng(picture);
    if (drawn.isToSend) await (picture ? send(picture) : shareWords());
  }

  function draw(chosen: CardSize, isToSend: boolean) {
    setSize(chosen);
    setPng(undefined);
    setDrawing({ serial: ++latest.current, scan, size: chosen, isToSend });
  }

  return {
    size,
    png,
    drawing,
    isPreviewing,
    savesInstead: save !== undefined,
    share: () => draw(size, true),
    preview(chosen = size) {
      draw(chosen, false);
      setIsPreviewing(true);
    },
    sendPreviewed: () => void (png ? (save ?? send)(png) : shareWords()),
    closePreview: () => setIsPreviewing(false),
    onCardReady: (card: View) => void (drawing && finish(card, drawing)),
  };
}

export type Sharing = ReturnType<typeof useShareCard>;

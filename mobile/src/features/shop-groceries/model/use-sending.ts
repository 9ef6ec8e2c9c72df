import { handOver, publicAddress, shareText, type Aisle, type Kitchen, type ShoppingList } from "@fridge/core";
import { useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { SITE_ADDRESS } from "@/shared/config";
import { timedId } from "@/shared/lib/ids";
import { sendText } from "@/shared/lib/send-text";
import { showToast } from "@/shared/ui";
import { keepSentList } from "./sent-lists";

const address = publicAddress(SITE_ADDRESS);

function handoverOf(kitchen: Kitchen, weekStart: string, aisles: readonly Aisle[]) {
  const id = timedId(Date.now());
  const handover = address && handOver(kitchen, { ...kitchen.household, weekStart, aisles, address, id }, Date.now());
  return handover ? { id, ...handover } : undefined;
}

export function useSending(kitchen: Kitchen, list: ShoppingList, weekStart: string, aisles: readonly Aisle[]) {
  const { t } = useTranslation("list");
  const [unsent, setUnsent] = useState<{ text: string; message: string }>();
  const text = shareText(list, { ...kitchen.household, weekStart, aisles });
  const handover = useMemo(() => handoverOf(kitchen, weekStart, aisles), [kitchen, weekStart, aisles]);

  /** True once it has gone. */
  async function send(): Promise<boolean> {
    if (!text) return false;
    // Without its record, a link would bring back a reply that could not be read.
    const message = handover && keepSentList(handover.id, handover.sent) ? `${text}\n\n${handover.link}` : text;
    const sent = await sendText(message);
    setUnsent(sent === "unable" ? { text, message } : undefined);
    if (sent === "copied") showToast({ message: t("share.copied") });
    return sent === "shared" || sent === "copied";
  }

  const isUnable = unsent?.text === text;
  return {
    // The link is only shown when it has to be copied by hand.
    message: isUnable ? unsent.message : text,
    link: handover ? "added" : address ? "tooLong" : "noAddress",
    isUnable,
    send,
  } as const;
}

import { replyText, type Errand } from "@fridge/core";
import { createURL } from "expo-linking";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { sendText } from "@/shared/lib/send-text";
import { Button, MessageBox, Notice, Sheet, showToast } from "@/shared/ui";

export function SendBack({ errand, bought }: { errand: Errand; bought: readonly number[] }) {
  const { t } = useTranslation(["handover", "list"]);
  const [unsent, setUnsent] = useState<string>();

  async function send() {
    const message = replyText(createURL("bought"), errand, bought);
    const sent = await sendText(message);
    if (sent === "copied") showToast({ message: t("errand.copied") });
    if (sent === "unable") setUnsent(message);
  }

  return (
    <>
      <Button
        icon="arrow-undo-outline"
        label={t("errand.sendBack", { count: bought.length })}
        disabled={bought.length === 0}
        onPress={() => void send()}
      />
      {unsent && (
        <Sheet title={t("errand.sheet")} onClose={() => setUnsent(undefined)}>
          <Notice tone="warning" title={t("list:share.select")} detail={t("list:share.selectDetail")} />
          <MessageBox>{unsent}</MessageBox>
        </Sheet>
      )}
    </>
  );
}

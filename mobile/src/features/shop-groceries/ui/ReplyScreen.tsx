import { readReply, REPLY_DAYS, type Reply } from "@fridge/core";
import { setStringAsync } from "expo-clipboard";
import { createURL } from "expo-linking";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { useFragment } from "@/shared/lib/navigation";
import { Button, EmptyState, LinkFaultState, Screen, showToast } from "@/shared/ui";
import { useSentList } from "../model/sent-lists";
import { ReplyPreview } from "./ReplyPreview";

function ReadReply({ reply, fragment }: { reply: Reply; fragment: string }) {
  const { t } = useTranslation("handover");
  const sent = useSentList(reply.id);
  if (sent) return <ReplyPreview sent={sent} bought={reply.bought} />;

  async function copy() {
    const isCopied = await setStringAsync(`${createURL("bought")}#${fragment}`);
    showToast(
      isCopied ? { message: t("reply.elsewhere.copied") } : { tone: "danger", message: t("reply.elsewhere.uncopied") },
    );
  }
  return (
    <Screen title={t("reply.title")}>
      <EmptyState
        icon="phone-portrait-outline"
        title={t("reply.elsewhere.title")}
        detail={t("reply.elsewhere.detail", { days: REPLY_DAYS })}
      >
        <Button icon="copy-outline" label={t("reply.elsewhere.copy")} onPress={() => void copy()} />
      </EmptyState>
    </Screen>
  );
}

/** Where the shopper's "Send back" link leads. Anyone may open it, and opening it changes nothing. */
export function ReplyScreen() {
  const { t } = useTranslation("handover");
  const fragment = useFragment();
  const reply = useMemo(() => readReply(fragment), [fragment]);
  if (typeof reply !== "string") return <ReadReply reply={reply} fragment={fragment} />;
  return (
    <Screen title={t("reply.title")}>
      <LinkFaultState fault={reply} />
    </Screen>
  );
}

import { AISLES, shareText, type Aisle, type Diet, type ShoppingList } from "@fridge/core";
import sumBy from "lodash/sumBy";
import xor from "lodash/xor";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Button, Chip, ChipWrap, Notice, RADIUS, Section, Sheet, showToast, SPACE, themed, Text } from "@/shared/ui";
import { sendText } from "@/shared/lib/send-text";
import { CheckAtHome } from "./CheckAtHome";

interface ShareSheetProps {
  list: ShoppingList;
  weekStart: string;
  diets: readonly Diet[];
  readOnly: boolean;
  onClose: () => void;
}

export function ShareSheet({ list, weekStart, diets, readOnly, onClose }: ShareSheetProps) {
  const { t } = useTranslation("list");
  const styles = useStyleSheet();
  const [aisles, setAisles] = useState<readonly Aisle[]>(AISLES);
  const [isUnable, setUnable] = useState(false);
  const message = shareText(list, { weekStart, diets, aisles });
  const unfinished = list.aisles
    .map(({ aisle, lines }) => ({ aisle, count: lines.filter(line => !line.ticked).length }))
    .filter(({ count }) => count > 0);
  const count = sumBy(unfinished, entry => (aisles.includes(entry.aisle) ? entry.count : 0));

  async function send(text: string) {
    const sent = await sendText(text);
    setUnable(sent === "unable");
    if (sent === "copied") showToast({ message: t("share.copied") });
    if (sent === "shared" || sent === "copied") onClose();
  }

  return (
    <Sheet
      title={t("share.title")}
      onClose={onClose}
      footer={
        message && (
          <>
            {isUnable && <Notice tone="warning" title={t("share.select")} detail={t("share.selectDetail")} />}
            <Button icon="share-outline" label={t("share.send", { count })} onPress={() => void send(message)} />
          </>
        )
      }
    >
      {unfinished.length === 0 ? (
        <Notice tone="success" title={t("share.nothingLeft")} />
      ) : (
        <Section title={t("share.aisles")}>
          <ChipWrap>
            {unfinished.map(entry => (
              <Chip
                key={entry.aisle}
                label={t("share.aisle", entry)}
                chosen={aisles.includes(entry.aisle)}
                onPress={() => setAisles(xor(aisles, [entry.aisle]))}
              />
            ))}
          </ChipWrap>
          {!message && <Notice title={t("share.noAisle")} />}
        </Section>
      )}
      {list.checks.length > 0 && (
        <Section title={t("share.leftOff")}>
          <CheckAtHome lines={list.checks} readOnly={readOnly} />
        </Section>
      )}
      {message && (
        <Section title={t("share.message")}>
          <Text selectable variant="small" style={styles.message}>
            {message}
          </Text>
        </Section>
      )}
    </Sheet>
  );
}

const useStyleSheet = themed(palette => ({
  message: { padding: SPACE.md, borderRadius: RADIUS.card, borderWidth: 1, borderColor: palette.border },
}));

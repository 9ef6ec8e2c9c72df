import { AISLES, type Aisle, type Kitchen, type ShoppingList } from "@fridge/core";
import sumBy from "lodash/sumBy";
import xor from "lodash/xor";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Button, Chip, ChipWrap, MessageBox, Notice, Section, Sheet, Text } from "@/shared/ui";
import { useSending } from "../model/use-sending";
import { CheckAtHome } from "./CheckAtHome";

interface ShareSheetProps {
  kitchen: Kitchen;
  list: ShoppingList;
  weekStart: string;
  readOnly: boolean;
  onClose: () => void;
}

export function ShareSheet({ kitchen, list, weekStart, readOnly, onClose }: ShareSheetProps) {
  const { t } = useTranslation(["list", "handover"]);
  const [aisles, setAisles] = useState<readonly Aisle[]>(AISLES);
  const { message, link, isUnable, send } = useSending(kitchen, list, weekStart, aisles);
  const unfinished = list.aisles
    .map(({ aisle, lines }) => ({ aisle, count: lines.filter(line => !line.ticked).length }))
    .filter(({ count }) => count > 0);
  const count = sumBy(unfinished, entry => (aisles.includes(entry.aisle) ? entry.count : 0));

  return (
    <Sheet
      title={t("share.title")}
      onClose={onClose}
      footer={
        message && (
          <>
            {isUnable && <Notice tone="warning" title={t("share.select")} detail={t("share.selectDetail")} />}
            <Button
              icon="share-outline"
              label={t("share.send", { count })}
              onPress={() => void send().then(isSent => isSent && onClose())}
            />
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
          <Text variant="small" color="muted">
            {t(`handover:link.${link}`)}
          </Text>
          <MessageBox>{message}</MessageBox>
        </Section>
      )}
    </Sheet>
  );
}

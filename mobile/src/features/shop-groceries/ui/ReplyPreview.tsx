import { outcomesOf, takeReply, type Outcome, type SentList } from "@fridge/core";
import { router } from "expo-router";
import upperFirst from "lodash/upperFirst";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { changeKitchen, useKitchen } from "@/entities/kitchen";
import { useAccess } from "@/entities/member";
import { haptics } from "@/shared/lib/haptics";
import { Button, Icon, Notice, offerUndo, Row, RowGroup, Screen, Section, Text } from "@/shared/ui";
import { ReadOnlyNotice } from "./ReadOnlyNotice";

const GROUPS = [
  { status: "tick", icon: "bag-check-outline" },
  { status: "partly", icon: "bag-add-outline" },
  { status: "changed", icon: "create-outline" },
  { status: "gone", icon: "remove-circle-outline" },
  { status: "ticked", icon: "checkmark-done-outline" },
] as const satisfies { status: Outcome["status"]; icon: string }[];

const openList = () => router.dismissTo("/shopping");

export function ReplyPreview({ sent, bought }: { sent: SentList; bought: readonly number[] }) {
  const { t } = useTranslation("handover");
  const kitchen = useKitchen();
  const { hasAccess } = useAccess();
  const outcomes = useMemo(() => outcomesOf(kitchen, sent, bought), [kitchen, sent, bought]);
  const count = outcomes.filter(({ line }) => line).length;

  function apply() {
    const undo = changeKitchen((before, now) => takeReply(before, sent, bought, now));
    if (!offerUndo(t("reply.applied", { count }), undo)) return;
    haptics.succeed();
    openList();
  }

  return (
    <Screen
      title={t("reply.title")}
      footer={
        count === 0 ? (
          <Button label={t("reply.openList")} onPress={openList} />
        ) : hasAccess ? (
          <Button icon="checkmark" label={t("reply.apply", { count })} onPress={apply} />
        ) : (
          <ReadOnlyNotice />
        )
      }
    >
      <Text>{t("reply.summary", { count: outcomes.length, total: sent.lines.length })}</Text>
      {count === 0 && <Notice title={t("reply.nothing")} />}
      {GROUPS.map(({ status, icon }) => {
        const group = outcomes.filter(outcome => outcome.status === status);
        return (
          group.length > 0 && (
            <Section key={status} title={t(`reply.${status}`)}>
              <RowGroup>
                {group.map(({ text, line }, place) => (
                  <Row
                    key={place}
                    title={upperFirst(text)}
                    leading={<Icon name={icon} color={line ? "accentText" : "muted"} />}
                  />
                ))}
              </RowGroup>
            </Section>
          )
        );
      })}
    </Screen>
  );
}

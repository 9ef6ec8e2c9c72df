import { useQuery } from "@tanstack/react-query";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { getOffer, useAccess } from "@/entities/member";
import { leaveScreen } from "@/shared/lib/navigation";
import { Button, Notice, RADIUS, Row, RowGroup, Screen, SPACE, themed, Text } from "@/shared/ui";
import { useRestore, useSubscribe } from "../model/use-store-actions";

const PERKS = [
  ["scan", "camera-outline"],
  ["tonight", "restaurant-outline"],
  ["plan", "calendar-outline"],
] as const;

export function PaywallScreen() {
  const { t } = useTranslation(["paywall", "common"]);
  const styles = useStyleSheet();
  const { isPro, status } = useAccess();
  const offer = useQuery({ queryKey: ["offer"], queryFn: getOffer });
  const purchase = useSubscribe();
  const restore = useRestore();

  const actions = isPro ? (
    <Button label={t("common:done")} onPress={leaveScreen} />
  ) : (
    <>
      <Button label={t("subscribe")} disabled={!offer.data} busy={purchase.isPending} onPress={purchase.mutate} />
      <Button variant="quiet" label={t("restore")} busy={restore.isPending} onPress={restore.mutate} />
    </>
  );

  return (
    <Screen title={t("title")} exit="close" footer={actions}>
      <View style={styles.pitch}>
        <Text role="heading" aria-level={2} variant="title" centered>
          {t(`headline.${status}`)}
        </Text>
        <Text color="muted" centered>
          {t("historyStays")}
        </Text>
      </View>
      {offer.data && (
        <View style={styles.offer}>
          <Text variant="strong">{offer.data.name}</Text>
          <Text variant="hero" centered>
            {t("price", { price: offer.data.monthlyPrice })}
          </Text>
          {!offer.data.takesMoney && (
            <Text variant="small" color="muted" centered>
              {t("noMoneyTaken")}
            </Text>
          )}
        </View>
      )}
      {offer.isError && (
        <Notice tone="danger" title={t("unreachable")}>
          <Button compact variant="outline" label={t("common:retry")} onPress={() => void offer.refetch()} />
        </Notice>
      )}
      <RowGroup>
        {PERKS.map(([perk, icon]) => (
          <Row key={perk} icon={icon} title={t(`perks.${perk}`)} />
        ))}
      </RowGroup>
    </Screen>
  );
}

const useStyleSheet = themed(palette => ({
  pitch: { paddingTop: SPACE.lg, gap: SPACE.sm },
  offer: {
    padding: SPACE.lg,
    gap: SPACE.xs,
    alignItems: "center",
    borderRadius: RADIUS.card,
    borderWidth: 2,
    borderColor: palette.accentGraphic,
  },
}));

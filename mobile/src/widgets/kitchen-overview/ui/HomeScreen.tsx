import { isScanOld } from "@fridge/core";
import { router } from "expo-router";
import moment from "moment";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { KitchenRow } from "@/entities/kitchen";
import { AccessBadge } from "@/entities/member";
import { useLatestScan } from "@/entities/scan";
import { TonightTeaser } from "@/features/cook-tonight";
import { WeekTeaser } from "@/features/plan-dinners";
import { useClock } from "@/shared/lib/clock";
import { useIsOffline } from "@/shared/lib/connectivity";
import { Button, EmptyState, Notice, OfflineNotice, Row, RowGroup, Screen, Section, SPACE } from "@/shared/ui";
import { LatestScoreCard } from "./LatestScoreCard";

export function HomeScreen() {
  const { t } = useTranslation(["home", "common"]);
  const scan = useLatestScan();
  const isOffline = useIsOffline();
  const isOld = useClock(now => scan !== undefined && isScanOld(Date.parse(scan.createdAt), now));
  return (
    <Screen title={t("common:appName")} exit="tab">
      <View style={styles.fridge}>
        <Section title={t("yourFridge")} aside={<AccessBadge />}>
          {scan ? (
            <LatestScoreCard scan={scan} />
          ) : (
            <EmptyState icon="camera-outline" title={t("empty")} detail={t("emptyDetail")} />
          )}
        </Section>
        {isOld && (
          <Notice
            icon="time-outline"
            title={t("oldScan", { ago: moment(scan?.createdAt).fromNow() })}
            detail={t("oldScanDetail")}
          />
        )}
        {isOffline && <OfflineNotice detail={t("offline")} />}
        <Button icon="camera" label={t("common:scanFridge")} onPress={() => router.push("/camera")} />
        <RowGroup>
          <KitchenRow />
        </RowGroup>
      </View>
      <TonightTeaser />
      <WeekTeaser />
      <RowGroup>
        <Row icon="cart-outline" title={t("shoppingList")} onPress={() => router.push("/shopping")} />
      </RowGroup>
    </Screen>
  );
}

const styles = StyleSheet.create({ fridge: { gap: SPACE.md } });

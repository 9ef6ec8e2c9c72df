import type { ScanItem } from "@fridge/core";
import { useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { getKitchen } from "@/entities/kitchen";
import { useHousehold } from "@/entities/member";
import { CautionNotice, correctScan, FoodChecklist, type Scan } from "@/entities/scan";
import { Button, Screen, SPACE, Text, type FoodFieldHandle } from "@/shared/ui";
import { saveAndReveal } from "../model/use-scanning";
import { useSeenPhotos } from "../model/use-seen-photos";
import { RetakeButton } from "./RetakeButton";

/** Not seeing food is not the same as there being none, so nothing is scored or saved until the user says which. */
export function NothingSeen({ scan }: { scan: Scan }) {
  const { t } = useTranslation("camera");
  const household = useHousehold();
  const photos = useSeenPhotos(undefined);
  const [items, setItems] = useState(scan.items);
  const field = useRef<FoodFieldHandle>(null);
  // A food still in the field is added and scored in one tap, before the state has caught up.
  const latest = useRef(items);

  function change(next: ScanItem[]) {
    setItems((latest.current = next));
    return true;
  }

  function score() {
    field.current?.finish();
    saveAndReveal(correctScan(scan, latest.current, household, getKitchen()));
  }

  const count = items.length;
  return (
    <Screen
      title={t("title")}
      exit="close"
      footer={
        count > 0 ? (
          <Button label={t("nothingSeen.score", { count })} onPress={score} />
        ) : (
          <>
            <RetakeButton variant="outline" caution={scan.caution} />
            <Button variant="quiet" label={t("nothingSeen.empty")} onPress={score} />
          </>
        )
      }
    >
      <View style={styles.stack}>
        <Text role="heading" aria-level={2} variant="title">
          {t("nothingSeen.title")}
        </Text>
        <Text color="muted">{t("nothingSeen.detail")}</Text>
      </View>
      {scan.caution && <CautionNotice caution={scan.caution} />}
      <FoodChecklist typingFirst photos={photos} scan={{ ...scan, items }} onChange={change} field={field} />
    </Screen>
  );
}

const styles = StyleSheet.create({ stack: { gap: SPACE.sm } });

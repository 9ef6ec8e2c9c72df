import { isProvisional } from "@fridge/core";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { CautionNotice, type Scan } from "@/entities/scan";
import { Button, Notice, SPACE } from "@/shared/ui";

interface ProvisionalProps {
  scan: Scan;
  retake: ReactNode;
  /** Undefined once the scan is history. */
  onConfirm: (() => void) | undefined;
}

/** Why a score is provisional, and the two ways to settle it. */
export function Provisional({ scan, retake, onConfirm }: ProvisionalProps) {
  const { t } = useTranslation("score");
  if (!scan.caution || !isProvisional(scan)) return null;
  if (!onConfirm) {
    return <Notice tone="warning" title={t(`caution.${scan.caution}.title`)} detail={t("caution.unchecked")} />;
  }
  return (
    <CautionNotice caution={scan.caution}>
      <View style={styles.actions}>
        {retake}
        <Button compact variant="quiet" label={t("caution.confirm")} onPress={onConfirm} />
      </View>
    </CautionNotice>
  );
}

const styles = StyleSheet.create({ actions: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.xs } });

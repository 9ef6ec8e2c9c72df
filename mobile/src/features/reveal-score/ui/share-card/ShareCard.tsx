import { useEffect, useEffectEvent, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import type { Scan } from "@/entities/scan";
import { LIGHT as ink } from "@/shared/ui";
import { CardNote } from "./CardNote";
import { CardScore } from "./CardScore";
import { CardText } from "./CardText";
import { GRID, unit } from "./units";

/** A fridge with the verdict stuck to its door. It is drawn out of sight, and `onReady` gets it once it is laid out. */
export function ShareCard({ scan, onReady }: { scan: Scan; onReady: (card: View) => void }) {
  const { t } = useTranslation(["score", "common"]);
  const card = useRef<View>(null);
  const [hasTitle, setHasTitle] = useState(false);
  const [hasNote, setHasNote] = useState(false);
  const announce = useEffectEvent(() => card.current && onReady(card.current));

  useEffect(() => {
    if (!hasTitle || !hasNote) return undefined;
    // One more frame, so that what was measured has also been drawn.
    const frame = requestAnimationFrame(() => announce());
    return () => cancelAnimationFrame(frame);
  }, [hasTitle, hasNote]);

  return (
    <View aria-hidden style={styles.offstage}>
      <View ref={card} testID="share-card" collapsable={false} style={styles.card}>
        <View style={[styles.door, styles.upperDoor]}>
          <View style={[styles.handle, styles.upperHandle]} />
          <CardScore scan={scan} onFitted={() => setHasTitle(true)} />
        </View>
        <View style={[styles.door, styles.lowerDoor]}>
          <View style={[styles.handle, styles.lowerHandle]} />
          <CardNote scan={scan} onFitted={() => setHasNote(true)} />
          <View style={styles.signature}>
            <CardText heavy size={14}>
              {t("common:appName")}
            </CardText>
            <CardText heavy size={11}>
              {t("card.dare")}
            </CardText>
          </View>
          <CardText size={8.5}>{t("card.disclaimer")}</CardText>
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  offstage: { position: "absolute", top: 0, right: "100%" },
  card: {
    width: unit(GRID.width),
    height: unit(GRID.height),
    padding: unit(6),
    gap: unit(4),
    backgroundColor: ink.tealText,
  },
  door: { paddingLeft: unit(30), paddingRight: unit(16), borderRadius: unit(6), backgroundColor: ink.teal },
  upperDoor: {
    paddingTop: unit(12),
    paddingBottom: unit(6),
    borderTopLeftRadius: unit(26),
    borderTopRightRadius: unit(26),
  },
  lowerDoor: { flex: 1, paddingBottom: unit(10), borderBottomLeftRadius: unit(18), borderBottomRightRadius: unit(18) },
  handle: { position: "absolute", left: unit(10), width: unit(8), borderRadius: unit(4), backgroundColor: ink.page },
  upperHandle: { bottom: unit(14), height: unit(52) },
  lowerHandle: { top: unit(14), height: unit(96) },
  signature: { flexDirection: "row", alignItems: "baseline", justifyContent: "space-between" },
});

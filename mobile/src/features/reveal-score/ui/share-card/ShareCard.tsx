import { markItems } from "@fridge/core";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import type { Scan } from "@/entities/scan";
import { LIGHT as ink } from "@/shared/ui";
import { wordsOnCard, type CardSize } from "../../model/card";
import { CardFridge } from "./CardFridge";
import { CardScore } from "./CardScore";
import { CardText, FittedText } from "./CardText";
import { GRID_WIDTH, LAYOUTS, unit } from "./units";

interface ShareCardProps {
  scan: Scan;
  size: CardSize;
  /** Gets the card once it is laid out. */
  onReady: (card: View) => void;
}

/** The punchline over a fridge that stands open in the dark. It is drawn out of sight. */
export function ShareCard({ scan, size, onReady }: ShareCardProps) {
  const { t } = useTranslation(["score", "common"]);
  const card = useRef<View>(null);
  const [isFitted, setIsFitted] = useState(false);
  const announce = useEffectEvent(() => card.current && onReady(card.current));
  const layout = LAYOUTS[size];

  useEffect(() => {
    if (!isFitted) return undefined;
    // One more frame, so that what was measured has also been drawn.
    const frame = requestAnimationFrame(() => announce());
    return () => cancelAnimationFrame(frame);
  }, [isFitted]);

  return (
    <View aria-hidden style={styles.offstage}>
      <View
        ref={card}
        testID="share-card"
        collapsable={false}
        style={[styles.card, { height: unit(layout.height), paddingTop: unit(layout.top) }]}
      >
        <CardText heavy size={11} color={ink.teal} numberOfLines={1} style={styles.kicker}>
          {scan.scanner === "stand-in" ? t("card.sampleKicker") : scan.title || t("card.kicker")}
        </CardText>
        <View style={[styles.words, { height: unit(layout.words) }]}>
          <FittedText heavy size={40} leading={1.16} height={layout.words} onFitted={() => setIsFitted(true)}>
            {markItems(wordsOnCard(scan), scan.items).map(({ text, isItem }, place) => (
              <Text key={place} style={isItem && styles.item}>
                {text}
              </Text>
            ))}
          </FittedText>
        </View>
        <View style={styles.scene}>
          <CardFridge scan={scan} layout={layout} />
          <CardScore scan={scan} />
        </View>
        <View style={styles.signature}>
          <CardText heavy size={14}>
            {t("common:appName")}
          </CardText>
          <CardText heavy size={11} color={ink.teal}>
            {t("card.dare")}
          </CardText>
        </View>
        <CardText size={8} color={ink.borderStrong}>
          {t("card.disclaimer")}
        </CardText>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  offstage: { position: "absolute", top: 0, right: "100%" },
  card: { width: unit(GRID_WIDTH), paddingHorizontal: unit(20), backgroundColor: ink.text },
  kicker: { textTransform: "uppercase", letterSpacing: unit(1) },
  words: { marginTop: unit(3), marginBottom: unit(12) },
  item: { color: ink.lamp },
  scene: { marginRight: unit(-6), alignItems: "flex-end" },
  signature: { marginTop: unit(8), flexDirection: "row", alignItems: "baseline", justifyContent: "space-between" },
});

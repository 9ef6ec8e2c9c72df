import { isProvisional, isSwapInKitchen } from "@fridge/core";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import Animated from "react-native-reanimated";
import { useKitchen } from "@/entities/kitchen";
import { useScanBefore, type Scan } from "@/entities/scan";
import { Notice, SPACE, themed } from "@/shared/ui";
import { useLanding } from "../model/use-landing";
import { Scoreboard } from "./Scoreboard";
import { ScoreChange } from "./ScoreChange";
import { SwapCard } from "./SwapCard";
import { Verdict } from "./Verdict";

interface ScoreSummaryProps {
  scan: Scan;
  reveals: boolean;
  canShop: boolean;
  /** The photo with the score on it. The bars then follow the joke. */
  hero: ReactNode;
  news: ReactNode;
  caution: ReactNode;
  /** The way to other takes. */
  children: ReactNode;
}

/** Everything that a correction changes: the score, how it moved, the joke and the swap. */
export function ScoreSummary({ scan, reveals, canShop, hero, news, caution, children }: ScoreSummaryProps) {
  const { t } = useTranslation("score");
  const styles = useStyleSheet();
  const landing = useLanding(reveals);
  const earlier = useScanBefore(scan.id);
  const kitchen = useKitchen();
  const isSwapDone = canShop && isSwapInKitchen(scan, kitchen);
  const sample = scan.scanner === "stand-in" && <Notice tone="warning" title={t("sample")} />;
  // Beside a poor photo, what seems to have come or gone says nothing about the fridge.
  const change = earlier && !isProvisional(earlier) && !isProvisional(scan) && (
    <ScoreChange earlier={earlier} scan={scan} />
  );
  const board = <Scoreboard scan={scan} reveals={reveals} hasRing={!hero} />;
  return (
    <>
      {hero || (
        <View style={styles.head}>
          {sample}
          {board}
          {change && <Animated.View style={landing}>{change}</Animated.View>}
        </View>
      )}
      <Animated.View style={[styles.words, landing]}>
        {hero && sample}
        {news}
        {children}
        <Verdict scan={scan} isSwapDone={isSwapDone} />
        {caution}
        {hero && board}
        {hero && change}
        <SwapCard scan={scan} canShop={canShop} isDone={isSwapDone} />
      </Animated.View>
    </>
  );
}

const useStyleSheet = themed(palette => ({
  head: {
    padding: SPACE.lg,
    gap: SPACE.md,
    backgroundColor: palette.page,
    borderBottomWidth: 1,
    borderColor: palette.divider,
  },
  words: { padding: SPACE.lg, gap: SPACE.md },
}));

import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import Animated from "react-native-reanimated";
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
  /** The way to other takes. */
  children: ReactNode;
}

/** Everything that a correction changes: the score, how it moved, the joke and the swap. */
export function ScoreSummary({ scan, reveals, canShop, children }: ScoreSummaryProps) {
  const { t } = useTranslation("score");
  const styles = useStyleSheet();
  const landing = useLanding(reveals);
  const earlier = useScanBefore(scan.id);
  return (
    <>
      <View style={styles.head}>
        {scan.scanner === "stand-in" && <Notice tone="warning" title={t("sample")} />}
        <Scoreboard scan={scan} reveals={reveals} />
        {earlier && (
          <Animated.View style={landing}>
            <ScoreChange earlier={earlier} scan={scan} />
          </Animated.View>
        )}
      </View>
      <Animated.View style={[styles.words, landing]}>
        {children}
        <Verdict scan={scan} />
        <SwapCard scan={scan} canShop={canShop} />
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

import { markItems } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import { useEffect } from "react";
import { useTranslation } from "react-i18next";
import { Text as NativeText, View } from "react-native";
import Animated, {
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withDelay,
  withTiming,
} from "react-native-reanimated";
import type { Scan } from "@/entities/scan";
import { haptics } from "@/shared/lib/haptics";
import { Button, DISPLAY_FONT, Icon, MOTION, SPACE, themed, Text, type IconName } from "@/shared/ui";
import { REVEAL_MS } from "../model/use-counted";

/** The count slows as it ends, and reaches its number well before it stops. */
const LANDING_MS = REVEAL_MS * 0.65;

/** The words arrive, with a haptic, as the score lands. */
function useLanding(reveals: boolean) {
  const isStill = useReducedMotion();
  const arrival = useSharedValue(reveals && !isStill ? 0 : 1);
  useEffect(() => {
    if (!reveals) return undefined;
    arrival.set(withDelay(LANDING_MS, withTiming(1, { duration: MOTION.slow })));
    const landing = setTimeout(haptics.succeed, isStill ? 0 : LANDING_MS);
    return () => clearTimeout(landing);
  }, [reveals, isStill, arrival]);
  return useAnimatedStyle(() => ({ opacity: arrival.get(), transform: [{ translateY: (1 - arrival.get()) * 8 }] }));
}

function Advice({ icon, label, words }: { icon: IconName; label: string; words: string }) {
  const styles = useStyleSheet();
  if (!words) return null;
  return (
    <View style={styles.advice}>
      <Icon name={icon} color="tealText" />
      <Text variant="smallStrong" style={styles.label}>
        {label}
      </Text>
      <Text variant="small" style={styles.fill}>
        {upperFirst(words)}
      </Text>
    </View>
  );
}

export function Verdict({
  scan,
  reveals,
  onRetell,
}: {
  scan: Scan;
  reveals: boolean;
  onRetell: (() => void) | undefined;
}) {
  const { t } = useTranslation("score");
  const styles = useStyleSheet();
  const landing = useLanding(reveals);
  return (
    <Animated.View style={[styles.verdict, landing]}>
      {/* Above the words, so that it stays put however long they turn out. */}
      <View style={styles.kicker}>
        <Text variant="overline" color="muted" style={styles.fill}>
          {t("verdict")}
        </Text>
        {onRetell && (
          <Button
            compact
            variant="quiet"
            icon="sparkles"
            label={t("anotherTake")}
            onPress={onRetell}
            style={styles.retell}
          />
        )}
      </View>
      <View aria-live="polite" style={styles.words}>
        <Text role="heading" aria-level={2} variant="title" style={styles.title}>
          {scan.title || t("untitled")}
        </Text>
        <Text testID="commentary">
          {markItems(scan.commentary, scan.items).map(({ text, isItem }, place) => (
            <NativeText key={place} style={isItem && styles.item}>
              {text}
            </NativeText>
          ))}
        </Text>
      </View>
      <View style={styles.advices}>
        <Advice icon="basket-outline" label={t("missing")} words={scan.missing.join(", ")} />
        <Advice icon="swap-horizontal" label={t("swap")} words={scan.swap} />
      </View>
    </Animated.View>
  );
}

const useStyleSheet = themed(palette => ({
  verdict: { padding: SPACE.lg, gap: SPACE.md },
  words: { gap: SPACE.sm },
  title: { fontFamily: DISPLAY_FONT.heavy, fontWeight: "normal" },
  item: { fontWeight: "600", color: palette.accentText },
  kicker: { marginBottom: -SPACE.xs, flexDirection: "row", alignItems: "center" },
  retell: { marginRight: -SPACE.md, marginVertical: -SPACE.md },
  advices: { paddingTop: SPACE.md, gap: SPACE.sm, borderTopWidth: 1, borderColor: palette.divider },
  advice: { flexDirection: "row", gap: SPACE.sm },
  label: { minWidth: 72 },
  fill: { flex: 1 },
}));

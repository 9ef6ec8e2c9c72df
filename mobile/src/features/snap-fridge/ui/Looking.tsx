import { SCAN_LIMITS } from "@fridge/core";
import { LinearGradient } from "expo-linear-gradient";
import { useEffect, useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import Animated, {
  Easing,
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withRepeat,
  withTiming,
} from "react-native-reanimated";
import { PhotoImage, type Photo } from "@/entities/scan";
import { RADIUS, SPACE, themed, usePalette, Text } from "@/shared/ui";
import { FrameCorners } from "./FrameCorners";

const SWEEP_MS = 1600;
const FIRST_REMARK_MS = 1500;

function Beam() {
  const styles = useStyleSheet();
  const { accent } = usePalette();
  const travel = useSharedValue(-50);
  const sweeping = useAnimatedStyle(() => ({ transform: [{ translateY: `${travel.get()}%` }] }));
  useEffect(() => {
    travel.set(withRepeat(withTiming(50, { duration: SWEEP_MS, easing: Easing.inOut(Easing.sin) }), -1, true));
  }, [travel]);
  return (
    <Animated.View style={[StyleSheet.absoluteFill, styles.track, sweeping]}>
      <LinearGradient colors={[`${accent}00`, `${accent}88`, `${accent}00`]} style={styles.glow}>
        <View style={styles.line} />
      </LinearGradient>
    </Animated.View>
  );
}

/** Remarks come more slowly as the wait goes on, so that they last to the time limit. */
function useRemark(): string | undefined {
  const remarks = useTranslation("camera").t("scanning.patter", { returnObjects: true });
  const [told, setTold] = useState(0);
  useEffect(() => {
    const pause = FIRST_REMARK_MS + (told * SCAN_LIMITS.timeoutMs) / remarks.length ** 2;
    const timer = setTimeout(() => setTold(Math.min(told + 1, remarks.length - 1)), pause);
    return () => clearTimeout(timer);
  }, [told, remarks.length]);
  return remarks[told];
}

export function Looking({ photo, children }: { photo: Photo; children: ReactNode }) {
  const { t } = useTranslation("camera");
  const styles = useStyleSheet();
  const remark = useRemark();
  const isStill = useReducedMotion();
  return (
    <View style={styles.stage}>
      <View role="progressbar" aria-label={t("scanning.progress")} style={styles.photo}>
        <PhotoImage photo={photo} style={StyleSheet.absoluteFill} />
        {!isStill && <Beam />}
        <View style={styles.frame}>
          <FrameCorners />
        </View>
      </View>
      <View style={styles.words}>
        <Text aria-live="polite" variant="heading" centered>
          {remark}
        </Text>
        <Text variant="small" color="muted" centered>
          {t("privacy")}
        </Text>
      </View>
      <View style={styles.more}>{children}</View>
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  stage: { flex: 1, justifyContent: "center", gap: SPACE.lg },
  photo: {
    flex: 1,
    minHeight: 200,
    maxHeight: 500,
    borderRadius: RADIUS.sheet,
    backgroundColor: palette.inset,
    overflow: "hidden",
  },
  frame: { flex: 1, margin: SPACE.lg },
  track: { justifyContent: "center" },
  glow: { height: 120, justifyContent: "center" },
  line: { height: 3, backgroundColor: palette.accent },
  more: { alignItems: "center" },
  words: { gap: SPACE.xs },
}));

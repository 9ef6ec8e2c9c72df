import { useEffect } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import Animated, {
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withDelay,
  withTiming,
} from "react-native-reanimated";
import { MOTION, RADIUS, SIZE, Text, themed, Touchable } from "@/shared/ui";
import { lineEnd, type Mark } from "../../model/mark-layout";

interface FoodMarkProps {
  mark: Mark;
  /** "aside" while another food is picked. */
  state: "plain" | "picked" | "aside";
  delayMs: number;
  onPress: () => void;
}

const DOT = 12;

/** A dot on the food, and a line to its name. */
export function FoodMark({ mark: { name, dot, label, isCrowded }, state, delayMs, onPress }: FoodMarkProps) {
  const { t } = useTranslation("score");
  const styles = useStyleSheet();
  const arrival = useSharedValue(useReducedMotion() ? 1 : 0);
  useEffect(() => arrival.set(withDelay(delayMs, withTiming(1, { duration: MOTION.slow }))), [arrival, delayMs]);
  const popping = useAnimatedStyle(() => ({ opacity: arrival.get(), transform: [{ scale: 3 - 2 * arrival.get() }] }));
  const fading = useAnimatedStyle(() => ({ opacity: arrival.get() }));

  const isPicked = state === "picked";
  const end = lineEnd(dot, label);
  const length = Math.hypot(end.x - dot.x, end.y - dot.y);
  const line = {
    left: (dot.x + end.x - length) / 2,
    top: (dot.y + end.y) / 2 - 1,
    width: length,
    transform: [{ rotate: `${Math.atan2(end.y - dot.y, end.x - dot.x)}rad` }],
  };
  const place = { left: label.x, top: label.y, width: label.width, height: label.height };

  return (
    <>
      {(isPicked || (state === "plain" && !isCrowded)) && (
        <>
          <Animated.View style={[styles.line, line, fading]} />
          <Animated.View aria-hidden testID="mark-label" style={[styles.labelPlace, place, fading]}>
            <Touchable role="none" tabIndex={-1} onPress={onPress} style={[styles.label, isPicked && styles.picked]}>
              <Text numberOfLines={1} allowFontScaling={false} variant="caption" color="onAccent" style={styles.name}>
                {name}
              </Text>
            </Touchable>
          </Animated.View>
        </>
      )}
      <Touchable
        aria-label={t("photo.mark", { name })}
        aria-expanded={isPicked}
        onPress={onPress}
        style={[styles.target, { left: dot.x - SIZE.touch / 2, top: dot.y - SIZE.touch / 2 }]}
      >
        <Animated.View style={popping}>
          <View style={[styles.dot, state === "aside" && styles.aside]} />
        </Animated.View>
      </Touchable>
    </>
  );
}

const useStyleSheet = themed(palette => ({
  line: {
    position: "absolute",
    height: 2,
    backgroundColor: palette.onNight,
    boxShadow: `0 0 2px ${palette.nightGlass}`,
    pointerEvents: "none",
  },
  labelPlace: { position: "absolute", zIndex: 2 },
  label: {
    flex: 1,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.round,
    backgroundColor: palette.onNight,
    boxShadow: `0 1px 3px ${palette.nightGlass}`,
  },
  picked: { backgroundColor: palette.accent },
  name: { fontWeight: "600" },
  target: {
    position: "absolute",
    zIndex: 1,
    width: SIZE.touch,
    height: SIZE.touch,
    alignItems: "center",
    justifyContent: "center",
  },
  dot: {
    width: DOT,
    height: DOT,
    borderRadius: RADIUS.round,
    borderWidth: 2,
    borderColor: palette.onNight,
    backgroundColor: palette.accent,
    boxShadow: `0 0 3px ${palette.nightGlass}`,
  },
  aside: { opacity: 0.6, backgroundColor: palette.nightGlass },
}));

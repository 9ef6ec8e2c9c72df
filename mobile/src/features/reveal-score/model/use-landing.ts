import { useEffect } from "react";
import { useAnimatedStyle, useReducedMotion, useSharedValue, withDelay, withTiming } from "react-native-reanimated";
import { haptics } from "@/shared/lib/haptics";
import { MOTION } from "@/shared/ui";
import { REVEAL_MS } from "./use-counted";

/** The count slows as it ends, and reaches its number well before it stops. */
const LANDING_MS = REVEAL_MS * 0.65;

/** The words arrive, with a haptic, as the score lands. */
export function useLanding(reveals: boolean) {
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

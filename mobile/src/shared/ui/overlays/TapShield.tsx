import { usePathname } from "expo-router";
import { useLayoutEffect } from "react";
import { StyleSheet, View } from "react-native";
import { markTapStale, TAP_REACH, useLastTap } from "./last-tap";

/**
 * Catches the second half of a double tap, once the first has put something else under the finger.
 * It lies over that spot alone, whatever is there: a button, a tab or a field. Each window draws one, last.
 */
export function TapShield() {
  const tap = useLastTap(last => (last?.isStale ? last : null));
  const pathname = usePathname();
  // A new screen or window covers what was tapped.
  useLayoutEffect(() => markTapStale(), [pathname]);

  if (!tap) return null;
  return (
    <View
      aria-hidden
      collapsable={false}
      onStartShouldSetResponder={() => true}
      style={[styles.shield, { left: tap.x - TAP_REACH, top: tap.y - TAP_REACH }]}
    />
  );
}

const styles = StyleSheet.create({ shield: { position: "absolute", width: 2 * TAP_REACH, height: 2 * TAP_REACH } });

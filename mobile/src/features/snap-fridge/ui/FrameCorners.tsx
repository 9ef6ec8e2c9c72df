import { StyleSheet, View } from "react-native";
import { RADIUS, themed } from "@/shared/ui";

const CORNERS = [
  { top: 0, left: 0 },
  { top: 0, right: 0 },
  { bottom: 0, right: 0 },
  { bottom: 0, left: 0 },
];

/** Four corner marks that fill their parent. */
export function FrameCorners() {
  const styles = useStyleSheet();
  return (
    <View style={StyleSheet.absoluteFill}>
      {CORNERS.map((place, turns) => (
        <View key={turns} style={[styles.corner, place, { transform: [{ rotate: `${turns * 90}deg` }] }]} />
      ))}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  corner: {
    position: "absolute",
    width: 36,
    height: 36,
    borderTopWidth: 3,
    borderLeftWidth: 3,
    borderTopLeftRadius: RADIUS.sheet,
    borderColor: palette.onNight,
  },
}));

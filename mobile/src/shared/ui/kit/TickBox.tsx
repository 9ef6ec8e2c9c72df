import { Checkbox } from "expo-checkbox";
import { View } from "react-native";
import { themed, usePalette } from "../theme";
import { RADIUS } from "../tokens/scales";

/** On the web the library draws an input of its own, which this takes out of the tab order. */
const DECORATION = { "aria-hidden": true, inert: true };

/** A picture only: the whole row is the control. */
export function TickBox({ ticked }: { ticked: boolean }) {
  const styles = useStyleSheet();
  const { accentGraphic } = usePalette();
  return (
    <View {...DECORATION} style={[styles.box, !ticked && styles.empty]}>
      {ticked && <Checkbox value color={accentGraphic} style={styles.box} />}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  box: { width: 24, height: 24, borderRadius: RADIUS.badge, overflow: "hidden", pointerEvents: "none" },
  empty: { borderWidth: 2, borderColor: palette.muted },
}));

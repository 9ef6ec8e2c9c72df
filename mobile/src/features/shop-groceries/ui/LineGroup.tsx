import type { ListLine } from "@fridge/core";
import { View } from "react-native";
import { RADIUS, themed } from "@/shared/ui";
import { LineRow, type RowManner } from "./LineRow";

/** Lines on one card. Each keeps its key, so a line that comes or goes redraws no other. */
export function LineGroup({ lines, ...manner }: RowManner & { lines: readonly ListLine[] }) {
  const styles = useStyleSheet();
  return (
    <View style={styles.card}>
      {lines.map((line, index) => (
        <LineRow key={line.key} line={line} isFirst={index === 0} {...manner} />
      ))}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  card: { borderRadius: RADIUS.card, backgroundColor: palette.card, overflow: "hidden" },
}));

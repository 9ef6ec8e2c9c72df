import { Children, Fragment, type ReactNode } from "react";
import { View } from "react-native";
import { themed } from "../theme";
import { RADIUS, SPACE } from "../tokens/scales";
import { Text } from "./Text";

/** Content under a small upper-case heading. */
export function Section({ title, aside, children }: { title: string; aside?: ReactNode; children: ReactNode }) {
  const styles = useStyleSheet();
  return (
    <View style={styles.section}>
      <View style={styles.heading}>
        <Text role="heading" aria-level={2} variant="overline" color="muted" style={styles.title}>
          {title}
        </Text>
        {aside}
      </View>
      {children}
    </View>
  );
}

/** Rows on one card, with dividers between them. */
export function RowGroup({ children }: { children: ReactNode }) {
  const styles = useStyleSheet();
  return (
    <View style={styles.group}>
      {Children.map(Children.toArray(children), (row, index) => (
        <Fragment>
          {index > 0 && <View style={styles.divider} />}
          {row}
        </Fragment>
      ))}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  section: { gap: SPACE.sm },
  heading: { flexDirection: "row", alignItems: "center", gap: SPACE.sm },
  title: { flex: 1 },
  group: { borderRadius: RADIUS.card, backgroundColor: palette.card, overflow: "hidden" },
  divider: { height: 1, marginLeft: SPACE.lg, backgroundColor: palette.divider },
}));

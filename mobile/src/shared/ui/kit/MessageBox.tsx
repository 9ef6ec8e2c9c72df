import { themed } from "../theme";
import { RADIUS, SPACE } from "../tokens/scales";
import { Text } from "./Text";

/** A message as it will be sent, which can be selected and copied by hand. */
export function MessageBox({ children }: { children: string }) {
  const styles = useStyleSheet();
  return (
    <Text selectable variant="small" style={styles.message}>
      {children}
    </Text>
  );
}

const useStyleSheet = themed(palette => ({
  message: { padding: SPACE.md, borderRadius: RADIUS.card, borderWidth: 1, borderColor: palette.border },
}));

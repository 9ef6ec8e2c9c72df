import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { SPACE } from "../tokens/scales";
import { Icon, type IconName } from "./Icon";
import { Text } from "./Text";

interface EmptyStateProps {
  icon: IconName;
  title: string;
  detail?: string | undefined;
  /** The buttons that lead on. */
  children?: ReactNode;
}

export function EmptyState({ icon, title, detail, children }: EmptyStateProps) {
  return (
    <View style={styles.state}>
      <Icon name={icon} size={64} color="muted" />
      <Text role="heading" aria-level={2} variant="heading" centered>
        {title}
      </Text>
      {detail ? (
        <Text color="muted" centered>
          {detail}
        </Text>
      ) : null}
      {children ? <View style={styles.actions}>{children}</View> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  state: { flexGrow: 1, padding: SPACE.lg, alignItems: "center", justifyContent: "center", gap: SPACE.md },
  actions: { width: "100%", maxWidth: 320, marginTop: SPACE.md, gap: SPACE.sm },
});

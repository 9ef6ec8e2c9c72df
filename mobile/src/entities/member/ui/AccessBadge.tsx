import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RADIUS, SPACE, themed, Text } from "@/shared/ui";
import { useAccess } from "../model/access";

export function useAccessLabel(): string {
  const { t } = useTranslation("paywall");
  const { status, daysLeft } = useAccess();
  return t(`status.${status}`, { count: daysLeft });
}

export function AccessBadge() {
  const styles = useStyleSheet();
  const { isPro } = useAccess();
  return (
    <View style={[styles.badge, isPro && styles.pro]}>
      <Text variant="smallStrong" color={isPro ? "onAccent" : "muted"}>
        {useAccessLabel()}
      </Text>
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  badge: {
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.round,
    backgroundColor: palette.inset,
  },
  pro: { backgroundColor: palette.teal },
}));

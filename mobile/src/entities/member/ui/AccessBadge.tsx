import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RADIUS, SPACE, themed, Text } from "@/shared/ui";
import { useAccess } from "../model/access";

export function useAccessLabel(): string {
  const { t } = useTranslation("paywall");
  const { isPro, daysLeft } = useAccess();
  if (isPro) return t("status.pro");
  return daysLeft > 0 ? t("status.trial", { count: daysLeft }) : t("status.lapsed");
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

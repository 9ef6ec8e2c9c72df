import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { themed, usePalette } from "../theme";
import { RADIUS, SPACE } from "../tokens/scales";
import { Icon, type IconName } from "./Icon";
import { Text } from "./Text";

const ICONS = {
  info: "information-circle-outline",
  success: "checkmark-circle-outline",
  warning: "alert-circle-outline",
  danger: "close-circle-outline",
} as const;

interface NoticeProps {
  title: string;
  detail?: string | undefined;
  tone?: keyof typeof ICONS;
  icon?: IconName;
  /** What to do about it. */
  children?: ReactNode;
}

export function Notice({ title, detail, tone = "info", icon, children }: NoticeProps) {
  const styles = useStyleSheet();
  const palette = usePalette();
  return (
    <View aria-live="polite" style={[styles.notice, { backgroundColor: palette[`${tone}Tint`] }]}>
      <Icon name={icon ?? ICONS[tone]} color={tone} />
      <View style={styles.words}>
        <Text variant="smallStrong">{title}</Text>
        {detail ? <Text variant="small">{detail}</Text> : null}
        {children}
      </View>
    </View>
  );
}

export function OfflineNotice({ detail }: { detail: string }) {
  const { t } = useTranslation();
  return <Notice tone="warning" icon="cloud-offline-outline" title={t("offline")} detail={detail} />;
}

const useStyleSheet = themed(() => ({
  notice: { padding: SPACE.md, borderRadius: RADIUS.card, flexDirection: "row", gap: SPACE.md },
  words: { flex: 1, gap: SPACE.xs },
}));

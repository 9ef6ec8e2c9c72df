import { BottomTabBarHeightContext } from "expo-router/js-tabs";
import { use, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { KeyboardAvoidingView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { leaveScreen } from "../../lib/navigation";
import { themed } from "../theme";
import { SIZE, SPACE } from "../tokens/scales";
import { IconButton } from "./IconButton";
import { Scroller } from "./Scroller";
import { Text } from "./Text";

interface ScreenProps {
  title: string;
  /** How the screen is left. A tab has no such button. */
  exit?: "back" | "close" | "tab" | "none";
  onExit?: () => void;
  action?: ReactNode;
  /** Stays in reach below the content. */
  footer?: ReactNode;
  /** The content does its own scrolling and padding, as a list does. */
  bare?: boolean;
  children: ReactNode;
}

export function Screen({ title, exit = "back", onExit = leaveScreen, action, footer, bare, children }: ScreenProps) {
  const { t } = useTranslation();
  const styles = useStyleSheet();
  const insets = useSafeAreaInsets();
  // The tab bar already clears the home indicator, and so does the keyboard.
  const bottom = use(BottomTabBarHeightContext) === undefined ? insets.bottom : 0;
  return (
    <KeyboardAvoidingView behavior="padding" keyboardVerticalOffset={-bottom} style={styles.page}>
      <View role="main" style={[styles.column, { paddingTop: insets.top, paddingBottom: bottom }]}>
        <View style={styles.bar}>
          <View style={styles.barEnd}>
            {exit === "back" && <IconButton icon="chevron-back" label={t("back")} onPress={onExit} />}
            {exit === "close" && <IconButton icon="close" label={t("close")} onPress={onExit} />}
          </View>
          <Text role="heading" variant="bar" centered numberOfLines={1} style={styles.title}>
            {title}
          </Text>
          <View style={styles.barEnd}>{action}</View>
        </View>
        {bare ? (
          <View style={styles.fill}>{children}</View>
        ) : (
          <Scroller contentContainerStyle={styles.content}>{children}</Scroller>
        )}
        {footer ? <View style={styles.footer}>{footer}</View> : null}
      </View>
    </KeyboardAvoidingView>
  );
}

const useStyleSheet = themed(palette => ({
  page: { flex: 1, backgroundColor: palette.page },
  column: { flex: 1, width: "100%", maxWidth: SIZE.page, alignSelf: "center" },
  fill: { flex: 1 },
  bar: {
    minHeight: SIZE.button,
    paddingHorizontal: SPACE.xs,
    flexDirection: "row",
    alignItems: "center",
    borderBottomWidth: 1,
    borderColor: palette.divider,
  },
  barEnd: { minWidth: SIZE.touch },
  title: { flex: 1 },
  content: { flexGrow: 1, padding: SPACE.lg, paddingBottom: SPACE.xl, gap: SPACE.xl },
  footer: {
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.md,
    gap: SPACE.sm,
    borderTopWidth: 1,
    borderColor: palette.divider,
  },
}));

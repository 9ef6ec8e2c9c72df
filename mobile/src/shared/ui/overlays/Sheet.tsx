import { useEffect, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { KeyboardAvoidingView, Modal, StyleSheet, View } from "react-native";
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from "react-native-reanimated";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { IconButton } from "../kit/IconButton";
import { Scroller } from "../kit/Scroller";
import { Text } from "../kit/Text";
import { Touchable } from "../kit/Touchable";
import { themed } from "../theme";
import { MOTION, RADIUS, SIZE, SPACE } from "../tokens/scales";
import { useOverlays } from "./overlay-store";
import { TapShield } from "./TapShield";
import { ToastBar } from "./ToastBar";

interface SheetProps {
  title: string;
  onClose: () => void;
  footer?: ReactNode;
  children: ReactNode;
}

const countSheets = (change: number) => useOverlays.setState(({ openSheets }) => ({ openSheets: openSheets + change }));

/** Open for as long as it is mounted. It covers the root's toasts, so it draws them itself. */
export function Sheet({ title, onClose, footer, children }: SheetProps) {
  const { t } = useTranslation();
  const styles = useStyleSheet();
  const { top, bottom } = useSafeAreaInsets();
  const drop = useSharedValue(80);
  const rising = useAnimatedStyle(() => ({ transform: [{ translateY: drop.get() }] }));

  useEffect(() => {
    drop.set(withTiming(0, { duration: MOTION.usual }));
    countSheets(1);
    // A toast about the screen behind would only cover the sheet.
    useOverlays.setState({ toast: null });
    return () => countSheets(-1);
  }, [drop]);

  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent aria-label={title} onRequestClose={onClose}>
      <KeyboardAvoidingView
        behavior="padding"
        keyboardVerticalOffset={-bottom}
        style={[styles.scrim, { paddingTop: top + SIZE.button }]}
      >
        <Touchable aria-hidden role="none" tabIndex={-1} onPress={onClose} style={StyleSheet.absoluteFill} />
        <Animated.View style={[styles.sheet, { paddingBottom: bottom }, rising]}>
          <View style={styles.heading}>
            <Text role="heading" variant="heading" style={styles.title}>
              {title}
            </Text>
            <IconButton icon="close" label={t("close")} onPress={onClose} style={styles.close} />
          </View>
          <Scroller isInSheet contentContainerStyle={styles.content}>
            {children}
          </Scroller>
          {footer ? <View style={styles.footer}>{footer}</View> : null}
        </Animated.View>
        <ToastBar />
      </KeyboardAvoidingView>
      <TapShield />
    </Modal>
  );
}

const useStyleSheet = themed(palette => ({
  scrim: { flex: 1, backgroundColor: palette.scrim, justifyContent: "flex-end", alignItems: "center" },
  sheet: {
    width: "100%",
    maxWidth: SIZE.page,
    flexShrink: 1,
    borderTopLeftRadius: RADIUS.sheet,
    borderTopRightRadius: RADIUS.sheet,
    backgroundColor: palette.raised,
  },
  heading: { padding: SPACE.lg, paddingBottom: SPACE.sm, flexDirection: "row", alignItems: "center", gap: SPACE.md },
  title: { flex: 1 },
  close: { backgroundColor: palette.inset },
  content: { padding: SPACE.lg, paddingTop: SPACE.sm, gap: SPACE.lg },
  footer: {
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.md,
    gap: SPACE.sm,
    borderTopWidth: 1,
    borderColor: palette.divider,
  },
}));

import { useEffect, useSyncExternalStore } from "react";
import { AccessibilityInfo, Keyboard, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Icon } from "../kit/Icon";
import { Touchable } from "../kit/Touchable";
import { Text } from "../kit/Text";
import { themed } from "../theme";
import { RADIUS, SIZE, SPACE } from "../tokens/scales";
import { useOverlays } from "./overlay-store";

const GLANCE_MS = 3000;
const DECIDE_MS = 7000;
/** Clears the tab bar and a footer above it. */
const LIFT = 140;

function onKeyboard(listener: () => void): () => void {
  const watchers = [
    Keyboard.addListener("keyboardDidShow", listener),
    Keyboard.addListener("keyboardDidHide", listener),
  ];
  return () => watchers.forEach(watcher => watcher.remove());
}

const keyboardHeight = () => (Keyboard.isVisible() ? (Keyboard.metrics()?.height ?? 0) : 0);

export function ToastBar() {
  const styles = useStyleSheet();
  const { bottom } = useSafeAreaInsets();
  const keyboard = useSyncExternalStore(onKeyboard, keyboardHeight);
  const toast = useOverlays(state => state.toast);

  useEffect(() => {
    if (!toast) return undefined;
    AccessibilityInfo.announceForAccessibility(toast.message);
    const timer = setTimeout(dismiss, toast.action || toast.tone === "danger" ? DECIDE_MS : GLANCE_MS);
    return () => clearTimeout(timer);
  }, [toast]);

  if (!toast) return null;
  const { message, tone, action } = toast;
  return (
    <View style={[styles.layer, { bottom: Math.max(bottom, keyboard) + LIFT }]}>
      <View role="status" style={[styles.bar, !action && styles.untouchable]}>
        <Icon
          name={tone === "danger" ? "alert-circle" : "checkmark-circle"}
          color={tone === "danger" ? "onNightAccent" : "teal"}
        />
        <Text variant="small" color="onNight" style={styles.message}>
          {message}
        </Text>
        {action && (
          <Touchable
            style={styles.action}
            onPress={() => {
              dismiss();
              action.onPress();
            }}
          >
            <Text variant="smallStrong" color="onNightAccent">
              {action.label}
            </Text>
          </Touchable>
        )}
      </View>
    </View>
  );
}

const dismiss = () => useOverlays.setState({ toast: null });

const useStyleSheet = themed(palette => ({
  layer: { position: "absolute", left: 20, right: 20, alignItems: "center", pointerEvents: "box-none" },
  bar: {
    width: "100%",
    maxWidth: SIZE.page,
    minHeight: SIZE.button,
    paddingHorizontal: SPACE.lg,
    borderRadius: RADIUS.dialog,
    backgroundColor: palette.toast,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
  },
  untouchable: { pointerEvents: "none" },
  message: { flex: 1, paddingVertical: SPACE.md },
  action: { minHeight: SIZE.touch, minWidth: SIZE.touch, alignItems: "center", justifyContent: "center" },
}));

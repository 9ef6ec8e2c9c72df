import { useLayoutEffect, useRef } from "react";
import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type View,
  type ViewStyle,
} from "react-native";
import { acceptTap, markTapStale } from "../overlays/last-tap";

interface TouchableProps extends Omit<PressableProps, "style" | "onPress"> {
  onPress: () => void;
  /** What it does, where that can change. It then counts as another control, which a double tap must not reach. */
  action?: string;
  style?: StyleProp<ViewStyle>;
  pressedStyle?: StyleProp<ViewStyle>;
  disabledStyle?: StyleProp<ViewStyle>;
}

/** The base of everything tappable: a button unless given another role, visibly pressed, and safe to double-tap. */
export function Touchable({
  onPress,
  action,
  style,
  pressedStyle = styles.pressed,
  disabledStyle = styles.disabled,
  disabled,
  ...rest
}: TouchableProps) {
  const view = useRef<View>(null);
  useLayoutEffect(() => {
    const control = view.current;
    return () => markTapStale(control);
  }, [action]);

  function press(event?: GestureResponderEvent) {
    // A keyboard or a screen reader names its control, and so gives no spot.
    const { pageX = 0, pageY = 0 } = event?.nativeEvent ?? {};
    const isTap = pageX > 0 || pageY > 0;
    if (!isTap || !view.current || acceptTap(view.current, pageX, pageY)) onPress();
  }

  return (
    <Pressable
      ref={view}
      role="button"
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [style, pressed && pressedStyle, disabled && disabledStyle]}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  pressed: { opacity: 0.7, transform: [{ scale: 0.98 }] },
  disabled: { opacity: 0.4 },
});

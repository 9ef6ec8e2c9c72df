import { StyleSheet, type StyleProp, type ViewStyle } from "react-native";
import type { ColorRole } from "../tokens/palettes";
import { RADIUS, SIZE } from "../tokens/scales";
import { Icon, type IconName } from "./Icon";
import { Touchable } from "./Touchable";

interface IconButtonProps {
  icon: IconName;
  label: string;
  onPress: () => void;
  color?: ColorRole;
  style?: StyleProp<ViewStyle>;
}

export function IconButton({ icon, label, onPress, color = "text", style }: IconButtonProps) {
  return (
    <Touchable aria-label={label} onPress={onPress} style={[styles.target, style]}>
      <Icon name={icon} size={24} color={color} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: {
    width: SIZE.touch,
    height: SIZE.touch,
    borderRadius: RADIUS.round,
    alignItems: "center",
    justifyContent: "center",
  },
});

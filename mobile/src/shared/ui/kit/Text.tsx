import { Text as NativeText, type TextProps as NativeTextProps } from "react-native";
import { usePalette } from "../theme";
import type { ColorRole } from "../tokens/palettes";
import { TYPE } from "../tokens/scales";

interface TextProps extends NativeTextProps {
  variant?: keyof typeof TYPE;
  color?: ColorRole;
  centered?: boolean;
}

export function Text({ variant = "body", color = "text", centered, style, ...rest }: TextProps) {
  const palette = usePalette();
  return (
    <NativeText
      style={[TYPE[variant], { color: palette[color] }, centered && { textAlign: "center" }, style]}
      {...rest}
    />
  );
}

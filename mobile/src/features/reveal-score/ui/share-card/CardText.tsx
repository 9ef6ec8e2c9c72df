import { useState } from "react";
import { Text, View, type LayoutChangeEvent, type TextProps } from "react-native";
import { DISPLAY_FONT, LIGHT } from "@/shared/ui";
import { unit } from "./units";

interface CardTextProps extends TextProps {
  size: number;
  leading?: number;
  heavy?: boolean;
  color?: string;
}

/** Deaf to the theme and to the phone's text size. */
export function CardText({ size, leading = 1.3, heavy, color = LIGHT.onNight, style, ...rest }: CardTextProps) {
  const fontFamily = heavy ? DISPLAY_FONT.heavy : DISPLAY_FONT.medium;
  return (
    <Text
      allowFontScaling={false}
      style={[{ fontFamily, color, fontSize: unit(size), lineHeight: unit(size * leading) }, style]}
      {...rest}
    />
  );
}

const SMALLEST = 6;

/** Starts at `size` and shrinks until all of it fits in `height`. Nothing is ever cut. */
export function FittedText({
  size: largest,
  height,
  onFitted,
  ...text
}: CardTextProps & { height: number; onFitted: () => void }) {
  const [size, setSize] = useState(largest);

  function fit({ nativeEvent: { layout } }: LayoutChangeEvent) {
    const excess = layout.height / unit(height);
    // Text takes room by the square of its size, so the cube root is a cautious step.
    if (excess > 1 && size > SMALLEST) setSize(Math.max(SMALLEST, Math.min(size - 0.5, size / Math.cbrt(excess))));
    else onFitted();
  }

  return (
    <View key={size} onLayout={fit}>
      <CardText size={size} {...text} />
    </View>
  );
}

import type { FoodRef } from "@fridge/core";
import memoize from "lodash/memoize";
import { memo } from "react";
import { View } from "react-native";
import { parse, SvgAst } from "react-native-svg";
import { drawingOf } from "./drawing-of";

const treeOf = memoize((drawing: string) => parse(`<svg viewBox="0 0 32 32">${drawing}</svg>`));

interface FoodArtProps {
  food: FoodRef;
  size?: number;
  /** For a food that is struck out. */
  faded?: boolean;
}

/** Decoration, so screen readers pass over it. */
export const FoodArt = memo(function FoodArt({ food, size = 24, faded }: FoodArtProps) {
  return (
    <View aria-hidden style={faded && { opacity: 0.4 }}>
      <SvgAst ast={treeOf(drawingOf(food))} override={{ width: size, height: size }} />
    </View>
  );
});

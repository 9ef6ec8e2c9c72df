import memoize from "lodash/memoize";
import { StyleSheet, useColorScheme } from "react-native";
import { DARK, LIGHT, type Palette } from "./tokens/palettes";

export const usePalette = (): Palette => (useColorScheme() === "dark" ? DARK : LIGHT);

/** Turns styles written against a palette into a hook. Each theme's sheet is built once. */
export function themed<Styles extends StyleSheet.NamedStyles<Styles>>(
  build: (palette: Palette) => Styles,
): () => Styles {
  const stylesFor = memoize((palette: Palette) => StyleSheet.create(build(palette)));
  return function useStyleSheet() {
    return stylesFor(usePalette());
  };
}

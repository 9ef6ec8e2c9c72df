import memoize from "lodash/memoize";
import { Appearance, StyleSheet } from "react-native";
import { create } from "zustand";
import { DARK, LIGHT, type Palette } from "./tokens/palettes";

const systemPalette = (): Palette => (Appearance.getColorScheme() === "dark" ? DARK : LIGHT);

// On the web, useColorScheme keeps a copy in each component, which goes stale if it was not listening at the change.
const useSystemPalette = create(systemPalette);
Appearance.addChangeListener(() => useSystemPalette.setState(systemPalette(), true));

export const usePalette = (): Palette => useSystemPalette();

/** Turns styles written against a palette into a hook. Each theme's sheet is built once. */
export function themed<Styles extends StyleSheet.NamedStyles<Styles>>(
  build: (palette: Palette) => Styles,
): () => Styles {
  const stylesFor = memoize((palette: Palette) => StyleSheet.create(build(palette)));
  return function useStyleSheet() {
    return stylesFor(usePalette());
  };
}

import { jokeAndTag, markItems, SCAN_LIMITS } from "@fridge/core";
import { Text as NativeText, type TextProps } from "react-native";
import { DISPLAY_FONT, Text, themed } from "@/shared/ui";
import type { Scan } from "../model/scan";

/** A punchline is set large. Longer words, an old scan's or a model's, are set as a paragraph. */
export function Joke({ scan, size, ...rest }: TextProps & { scan: Scan; size: number }) {
  const styles = useStyleSheet();
  const { joke } = jokeAndTag(scan);
  const isLine = joke.length <= SCAN_LIMITS.punchlineLength;
  const large = { fontFamily: DISPLAY_FONT.heavy, fontSize: size, lineHeight: Math.round(size * 1.25) };
  return (
    <Text maxFontSizeMultiplier={isLine ? 1.6 : undefined} style={isLine && large} {...rest}>
      {markItems(joke, scan.items).map(({ text, isItem }, place) => (
        <NativeText key={place} style={isItem && [styles.item, !isLine && styles.bold]}>
          {text}
        </NativeText>
      ))}
    </Text>
  );
}

const useStyleSheet = themed(palette => ({ item: { color: palette.accentText }, bold: { fontWeight: "600" } }));

import { jokeAndTag } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { Joke, type Scan } from "@/entities/scan";
import { SPACE, Text } from "@/shared/ui";

const NARROW = 360;

/** The joke, told whole, and then its tag, unless what that asks for has been done. */
export function Verdict({ scan, isSwapDone }: { scan: Scan; isSwapDone: boolean }) {
  const { t } = useTranslation("score");
  const size = useWindowDimensions().width < NARROW ? 20 : 24;
  const { tag } = jokeAndTag(scan);
  return (
    <View aria-live="polite" style={styles.words}>
      <Text role="heading" aria-level={2} variant="overline" color="tealText">
        {scan.title || t("untitled")}
      </Text>
      <Joke testID="commentary" scan={scan} size={size} />
      {tag && !isSwapDone ? (
        <Text testID="tag" variant="small" color="muted">
          {tag}
        </Text>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({ words: { gap: SPACE.sm } });

import type { FoodRef } from "@fridge/core";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { Text } from "../kit/Text";
import { FoodArt } from "./FoodArt";

/** Above this scale the words need the drawing's room. */
const LARGE_TEXT = 1.4;

/** A row's first line. The drawing stands in it, so that the captions below keep the row's whole width. */
export function FoodTitle({ food, struck = false, children }: { food: FoodRef; struck?: boolean; children: string }) {
  const isCramped = useWindowDimensions().fontScale > LARGE_TEXT;
  return (
    <View style={styles.line}>
      {!isCramped && <FoodArt food={food} faded={struck} />}
      <Text color={struck ? "muted" : "text"} style={[styles.words, struck && styles.struck]}>
        {children}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: 6 },
  words: { flex: 1 },
  struck: { textDecorationLine: "line-through" },
});

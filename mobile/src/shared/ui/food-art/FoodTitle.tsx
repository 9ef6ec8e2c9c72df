import type { FoodRef } from "@fridge/core";
import { StyleSheet, View } from "react-native";
import { Text } from "../kit/Text";
import { FoodArt } from "./FoodArt";

/** A row's first line. The drawing stands in it, so that the captions below keep the row's whole width. */
export function FoodTitle({ food, struck = false, children }: { food: FoodRef; struck?: boolean; children: string }) {
  return (
    <View style={styles.line}>
      <FoodArt food={food} faded={struck} />
      <Text color={struck ? "muted" : "text"} style={[styles.words, struck && styles.struck]}>
        {children}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", gap: 6 },
  words: { flex: 1 },
  struck: { textDecorationLine: "line-through" },
});

import { readFood } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { FoodArt, Icon, SPACE, Text } from "@/shared/ui";
import type { Scan } from "../model/scan";

/** The best swap and what it would do, until its food is in the kitchen. An old scan has only its words. */
export function SwapLine({ scan: { swap, bestSwap }, isDone }: { scan: Scan; isDone: boolean }) {
  const { t } = useTranslation(["score", "common"]);
  if (!swap) return null;
  const effect = bestSwap?.effect;
  const caption = effect
    ? t("swap.effect", { ...effect, rating: t(`common:ratings.${effect.rating}`) })
    : t(bestSwap ? "swap.forVariety" : "swap.title");
  return (
    <View style={styles.line}>
      {bestSwap ? (
        <FoodArt food={readFood(bestSwap.add, "list")} size={36} />
      ) : (
        <Icon name="swap-horizontal" size={24} color="tealText" />
      )}
      <View style={styles.words}>
        <Text variant="strong">
          {isDone && bestSwap ? t("swap.inKitchen", { name: bestSwap.add }) : upperFirst(swap).replace(/\.$/, "")}
        </Text>
        <Text variant="small" color="tealText">
          {isDone ? t("swap.done") : caption}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: SPACE.md },
  words: { flex: 1 },
});

import { isProvisional } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { SwapLine, type Scan } from "@/entities/scan";
import { Button, RADIUS, SPACE, Text, themed } from "@/shared/ui";
import { useSwapOnList } from "../model/use-swap-on-list";

function ListButton({ name, isDone }: { name: string; isDone: boolean }) {
  const { t } = useTranslation("score");
  const onList = useSwapOnList(name);
  if (!onList || (isDone && onList.state !== "bought")) return null;
  const { state, add } = onList;
  return (
    <Button
      compact
      variant="outline"
      icon={state === "absent" ? "cart-outline" : "checkmark"}
      label={t(`swap.${state}`)}
      onPress={state === "absent" ? add : () => router.push("/shopping")}
    />
  );
}

export function SwapCard({ scan, canShop, isDone }: { scan: Scan; canShop: boolean; isDone: boolean }) {
  const { t } = useTranslation("score");
  const styles = useStyleSheet();
  const { bestSwap, swap, missing } = scan;
  // What a poor photo did not show is not known to be missing.
  const others = isProvisional(scan) ? [] : missing.filter(name => name !== bestSwap?.add);
  if (!swap && others.length === 0) return null;
  return (
    <View testID="best-swap" style={styles.card}>
      <SwapLine scan={scan} isDone={isDone} />
      {others.length > 0 && (
        <Text variant="small" color="muted">
          {t(others.length < missing.length ? "alsoMissing" : "missing", { foods: others.join(", ") })}
        </Text>
      )}
      {bestSwap && canShop && <ListButton name={bestSwap.add} isDone={isDone} />}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  card: {
    padding: SPACE.md,
    gap: SPACE.sm,
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: palette.divider,
    backgroundColor: palette.page,
  },
}));

import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Button, IconButton, SPACE, Text } from "@/shared/ui";

interface TakesProps {
  punchlines: readonly string[];
  shown: string | undefined;
  onChoose: (punchline: string) => void;
  onRetell: (() => void) | undefined;
}

/** It sits above the words, so that it stays put however long they turn out. The arrows go round. */
export function Takes({ punchlines, shown = "", onChoose, onRetell }: TakesProps) {
  const { t } = useTranslation("score");
  const place = punchlines.indexOf(shown);
  const count = punchlines.length;
  const step = (by: number) => onChoose(punchlines.at((place + by) % count) ?? shown);
  if (count < 2 && !onRetell) return null;
  return (
    <View style={styles.bar}>
      {count > 1 ? (
        <View style={styles.pager}>
          <IconButton icon="chevron-back" color="accentText" label={t("takes.previous")} onPress={() => step(-1)} />
          <Text variant="small" color="muted">
            {t("takes.place", { place: place + 1, count })}
          </Text>
          <IconButton icon="chevron-forward" color="accentText" label={t("takes.next")} onPress={() => step(1)} />
        </View>
      ) : (
        <Text variant="small" color="muted" style={styles.label}>
          {t("verdict")}
        </Text>
      )}
      {onRetell && <Button compact variant="quiet" icon="sparkles" label={t("takes.another")} onPress={onRetell} />}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    margin: -SPACE.md,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
  },
  pager: { flexDirection: "row", alignItems: "center" },
  label: { marginLeft: SPACE.md },
});

import type { ListLine } from "@fridge/core";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button, Icon, RADIUS, SIZE, SPACE, Text, themed, Touchable } from "@/shared/ui";
import { putAllOnList } from "../model/list-actions";
import { CheckAtHome } from "./CheckAtHome";

/** One note outside the aisles, which opens into a question for each food. */
export function CheckNote({ lines, readOnly }: { lines: readonly ListLine[]; readOnly: boolean }) {
  const { t } = useTranslation("list");
  const styles = useStyleSheet();
  const [isOpen, setOpen] = useState(false);
  return (
    <View style={styles.block}>
      <Touchable aria-expanded={isOpen} onPress={() => setOpen(!isOpen)} style={styles.note}>
        <Icon name="help-circle-outline" color="warning" />
        <View style={styles.words}>
          <Text variant="smallStrong">{t("check.title")}</Text>
          <Text variant="small">{lines.map(({ noun }) => noun).join(", ")}</Text>
        </View>
        <Icon name={isOpen ? "chevron-up" : "chevron-down"} color="muted" />
      </Touchable>
      {isOpen && !readOnly && lines.length > 1 && (
        <Button
          compact
          variant="outline"
          icon="cart-outline"
          label={t("check.buyAll")}
          onPress={() => putAllOnList(lines)}
        />
      )}
      {isOpen && <CheckAtHome lines={lines} readOnly={readOnly} />}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  block: { gap: SPACE.sm },
  note: {
    minHeight: SIZE.row,
    padding: SPACE.md,
    borderRadius: RADIUS.card,
    backgroundColor: palette.warningTint,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
  },
  words: { flex: 1 },
}));

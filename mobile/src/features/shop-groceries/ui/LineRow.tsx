import type { ListLine } from "@fridge/core";
import isEqual from "lodash/isEqual";
import uniq from "lodash/uniq";
import upperFirst from "lodash/upperFirst";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { FoodTitle, Icon, IconButton, RADIUS, SIZE, SPACE, TickBox, Touchable, themed, Text } from "@/shared/ui";
import { markHad, putOnList, toggleBought } from "../model/list-actions";
import { captionOf, titleOf } from "./line-remarks";

export interface RowManner {
  showsDinners: boolean;
  readOnly: boolean;
  onOpen: (key: string) => void;
}

function LineRowView({
  line,
  isFirst,
  showsDinners,
  readOnly,
  onOpen,
}: RowManner & { line: ListLine; isFirst: boolean }) {
  const { t } = useTranslation("list");
  const styles = useStyleSheet();
  const name = line.noun;
  const have = line.atHome.length > 0;
  const isStruck = line.ticked;
  const warning = have ? "" : upperFirst(line.note ?? "");
  const dinners = showsDinners ? uniq(line.uses.map(use => use.title)).join(" · ") : "";
  const captions = [captionOf(line, t), dinners].filter(Boolean);
  return (
    <View style={styles.row}>
      {!isFirst && <View style={styles.divider} />}
      <Touchable
        role={have ? "button" : "checkbox"}
        aria-checked={have ? undefined : line.ticked}
        aria-label={have ? t("line.putBackNamed", { name: line.text }) : undefined}
        disabled={readOnly}
        onPress={() => (have ? putOnList(line) : toggleBought(line))}
        style={styles.main}
        pressedStyle={styles.pressed}
        disabledStyle={null}
      >
        {have ? <Icon name="add-circle-outline" size={24} color="accentText" /> : <TickBox ticked={line.ticked} />}
        <View style={styles.words}>
          <FoodTitle food={line.ref} struck={isStruck}>
            {titleOf(line)}
          </FoodTitle>
          {warning ? (
            <Text variant="small" color={isStruck ? "muted" : "warning"}>
              {warning}
            </Text>
          ) : null}
          {captions.map(caption => (
            <Text key={caption} variant="small" color="muted" numberOfLines={2}>
              {caption}
            </Text>
          ))}
        </View>
      </Touchable>
      {!have && !readOnly && (
        // A ticked row keeps the button's room, so that its words do not flow anew.
        <View aria-hidden={line.ticked} style={line.ticked && styles.unseen}>
          <Touchable
            aria-label={t("line.haveNamed", { name })}
            disabled={line.ticked}
            onPress={() => markHad(line)}
            style={styles.haveIt}
          >
            <Text variant="caption" color="muted" maxFontSizeMultiplier={1.3} style={styles.haveItLabel}>
              {t("line.haveShort")}
            </Text>
          </Touchable>
        </View>
      )}
      <IconButton
        icon="ellipsis-horizontal"
        color="muted"
        label={t("line.details", { name })}
        onPress={() => onOpen(line.key)}
      />
    </View>
  );
}

/** Every change rebuilds the list, so rows are compared by what they hold. */
export const LineRow = memo(LineRowView, isEqual);

const useStyleSheet = themed(palette => ({
  row: { flexDirection: "row", alignItems: "center" },
  divider: { position: "absolute", top: 0, left: SPACE.lg, right: 0, height: 1, backgroundColor: palette.divider },
  main: {
    flex: 1,
    minHeight: SIZE.row,
    paddingLeft: SPACE.lg,
    paddingVertical: SPACE.sm,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
  },
  pressed: { backgroundColor: palette.inset },
  words: { flex: 1 },
  unseen: { opacity: 0 },
  haveIt: { minHeight: SIZE.touch, paddingLeft: SPACE.xs, justifyContent: "center" },
  haveItLabel: {
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.round,
    borderWidth: 1,
    borderColor: palette.border,
  },
}));

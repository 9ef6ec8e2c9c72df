import { readFood, type SharedLine } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import { memo } from "react";
import { View } from "react-native";
import { FoodTitle, SIZE, SPACE, Text, themed, TickBox, Touchable } from "@/shared/ui";
import { toggleTick } from "../model/ticks";

interface ErrandRowProps extends SharedLine {
  id: string;
  place: number;
  ticked: boolean;
}

export const ErrandRow = memo(function ErrandRow({ id, place, ticked, text, remark, note, food }: ErrandRowProps) {
  const styles = useStyleSheet();
  return (
    <Touchable
      role="checkbox"
      aria-checked={ticked}
      onPress={() => toggleTick(id, place)}
      style={styles.row}
      pressedStyle={styles.pressed}
    >
      <TickBox ticked={ticked} />
      <View style={styles.words}>
        <FoodTitle food={readFood(food || text, "list")} struck={ticked}>
          {upperFirst(text)}
        </FoodTitle>
        {note ? (
          <Text variant="small" color={ticked ? "muted" : "warning"}>
            {upperFirst(note)}
          </Text>
        ) : null}
        {remark ? (
          <Text variant="small" color="muted">
            {upperFirst(remark)}
          </Text>
        ) : null}
      </View>
    </Touchable>
  );
});

const useStyleSheet = themed(palette => ({
  row: {
    minHeight: SIZE.row,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
  },
  pressed: { backgroundColor: palette.inset },
  words: { flex: 1 },
}));

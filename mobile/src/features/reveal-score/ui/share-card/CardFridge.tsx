import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import Svg, { Path, Rect } from "react-native-svg";
import type { Scan } from "@/entities/scan";
import { FoodArt, LIGHT as ink } from "@/shared/ui";
import { wordsOnCard } from "../../model/card";
import { fillFridge } from "../../model/shelves";
import { CardText } from "./CardText";
import { unit, type Layout } from "./units";

const BODY = 172;
const DOOR = 56;
const WALL = 8;
const FEET = 6;
const LAMP = 8;
const SHELF = 4;
const DOOR_ART = { alone: 44, paired: 34 };

/** The fridge stands open, with the scan's foods on its shelves and a glow behind those that the joke is about. */
export function CardFridge({ scan, layout }: { scan: Scan; layout: Layout }) {
  const { t } = useTranslation("score");
  const height = layout.fridge - FEET;
  const space = { width: BODY - 2 * WALL - 6, height: height - 2 * WALL - LAMP };
  const { inside, door, leftOut } = fillFridge(scan.items, wordsOnCard(scan), space, layout.racks);
  const edge = BODY + DOOR;
  return (
    <View style={{ width: unit(edge), height: unit(layout.fridge) }}>
      <Svg width={unit(edge)} height={unit(layout.fridge)} viewBox={`0 0 ${edge} ${layout.fridge}`}>
        <Rect x={16} y={height - 4} width={22} height={FEET + 4} rx={3} fill={ink.tealText} />
        <Rect x={BODY - 38} y={height - 4} width={22} height={FEET + 4} rx={3} fill={ink.tealText} />
        <Path
          d={`M${BODY - 2} 10 ${edge - 10} 1q10-1 10 9V${height - 6}q0 10-10 9L${BODY - 2} ${height - 8}Z`}
          fill={ink.tealText}
        />
        <Path
          d={`M${BODY + 2} 15 ${edge - 10} 8q5-1 5 4V${height - 9}q0 5-5 4L${BODY + 2} ${height - 13}Z`}
          fill={ink.warningTint}
        />
        <Rect width={BODY} height={height} rx={20} fill={ink.teal} />
        <Rect x={WALL} y={WALL} width={BODY - 2 * WALL} height={height - 2 * WALL} rx={13} fill={ink.warningTint} />
        <Path d={`M${BODY / 2 - 16} ${WALL}h32q-2 7-9 7h-14q-7 0-9-7Z`} fill={ink.lamp} />
      </Svg>
      <View style={[styles.inside, { height: unit(space.height) }]}>
        {inside.shelves.map((foods, shelf) => (
          <View key={shelf} style={[styles.shelf, shelf < inside.shelves.length - 1 && styles.plank]}>
            {foods.map(({ ref, isStar }, place) => (
              <View key={place}>
                {isStar && <View style={styles.glow} />}
                <FoodArt food={ref} size={unit(inside.size)} />
              </View>
            ))}
          </View>
        ))}
      </View>
      <View style={[styles.door, { height: unit(height - 34) }]}>
        {door.map((foods, rack) => (
          <View key={rack} style={styles.rack}>
            {foods.map(({ ref }, place) => (
              <View key={place} style={styles.bottle}>
                <FoodArt food={ref} size={unit(foods.length > 1 ? DOOR_ART.paired : DOOR_ART.alone)} />
              </View>
            ))}
            <View style={styles.rail} />
          </View>
        ))}
      </View>
      {leftOut > 0 && (
        <View style={styles.more}>
          <CardText heavy size={10} color={ink.onAccent}>
            {t("card.more", { count: leftOut })}
          </CardText>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  inside: { position: "absolute", top: unit(WALL + LAMP), left: unit(WALL), width: unit(BODY - 2 * WALL) },
  shelf: { flex: 1, flexDirection: "row", alignItems: "flex-end", justifyContent: "space-evenly" },
  plank: { borderBottomWidth: unit(SHELF), borderColor: ink.teal },
  glow: { position: "absolute", inset: 0, borderRadius: unit(99), backgroundColor: ink.lampLight },
  door: { position: "absolute", top: unit(16), left: unit(BODY + 2), width: unit(DOOR - 7) },
  rack: { flex: 1, paddingBottom: unit(2), flexDirection: "row", alignItems: "flex-end", justifyContent: "center" },
  bottle: { width: unit(22), alignItems: "center" },
  rail: { position: "absolute", left: 0, right: 0, bottom: 0, height: unit(7), backgroundColor: ink.teal },
  more: {
    position: "absolute",
    top: unit(-7),
    right: unit(DOOR - 14),
    paddingHorizontal: unit(8),
    paddingVertical: unit(2),
    borderRadius: unit(10),
    backgroundColor: ink.accent,
  },
});

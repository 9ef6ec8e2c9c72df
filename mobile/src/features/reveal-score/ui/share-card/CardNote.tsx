import { markItems } from "@fridge/core";
import { StyleSheet, Text, View } from "react-native";
import type { Scan } from "@/entities/scan";
import { DISPLAY_FONT, LIGHT as ink } from "@/shared/ui";
import { magnetsFor } from "../../model/food-magnets";
import { CardText, FittedText } from "./CardText";
import { unit } from "./units";

const MAGNET_PLACES = [
  { left: unit(16), transform: [{ rotate: "-14deg" }] },
  { right: unit(14), transform: [{ rotate: "12deg" }] },
  { right: unit(58), transform: [{ rotate: "-8deg" }] },
  { left: unit(60), transform: [{ rotate: "9deg" }] },
];

/** The commentary on a slip of paper, held up by magnets of the foods it names. */
export function CardNote({ scan, onFitted }: { scan: Scan; onFitted: () => void }) {
  const parts = markItems(scan.commentary, scan.items);
  const named = parts.filter(({ isItem }) => isItem).map(({ text }) => text);
  const magnets = magnetsFor([...named, ...scan.items.map(({ name }) => name)]).slice(0, MAGNET_PLACES.length);
  return (
    <View style={styles.room}>
      <View style={styles.paper}>
        <FittedText size={26} height={176} onFitted={onFitted}>
          {parts.map(({ text, isItem }, place) => (
            <Text key={place} style={isItem && styles.item}>
              {text}
            </Text>
          ))}
        </FittedText>
        {magnets.map((magnet, place) => (
          <CardText key={magnet} size={26} style={[styles.magnet, MAGNET_PLACES[place]]}>
            {magnet}
          </CardText>
        ))}
        <View style={styles.pin} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  room: { flex: 1, paddingTop: unit(14), justifyContent: "center" },
  paper: {
    minHeight: unit(180),
    paddingHorizontal: unit(16),
    paddingTop: unit(22),
    paddingBottom: unit(14),
    justifyContent: "center",
    borderRadius: unit(3),
    backgroundColor: ink.warningTint,
    transform: [{ rotate: "-1.2deg" }],
  },
  item: { fontFamily: DISPLAY_FONT.heavy, color: ink.accentText },
  magnet: { position: "absolute", top: unit(-16) },
  pin: {
    position: "absolute",
    top: unit(-8),
    alignSelf: "center",
    width: unit(18),
    height: unit(18),
    borderRadius: unit(9),
    backgroundColor: ink.accent,
  },
});

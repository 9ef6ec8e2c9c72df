import { AISLES, readErrand, type Errand } from "@fridge/core";
import range from "lodash/range";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, View } from "react-native";
import { useFragment } from "@/shared/lib/navigation";
import { useScreenAwake } from "@/shared/lib/screen-awake";
import { AisleHeading, LinkFaultState, ListProgress, RowGroup, Screen, SPACE, Text } from "@/shared/ui";
import { useTicks } from "../model/ticks";
import { ErrandRow } from "./ErrandRow";
import { SendBack } from "./SendBack";

function ErrandList({ errand }: { errand: Errand }) {
  const { t } = useTranslation(["handover", "list"]);
  const bought = useTicks(errand.id);
  const lines = errand.lines.map((line, place) => ({ ...line, place, ticked: bought.includes(place) }));
  useScreenAwake(lines.some(({ ticked }) => !ticked));
  const sections = AISLES.flatMap(aisle => {
    const inAisle = lines.filter(line => line.aisle === aisle);
    if (inAisle.length === 0) return [];
    return [
      <AisleHeading key={`${aisle} heading`} aisle={aisle} lines={inAisle} />,
      <RowGroup key={aisle}>
        {inAisle.map(line => (
          <ErrandRow key={line.place} id={errand.id} {...line} />
        ))}
      </RowGroup>,
    ];
  });
  return (
    <Screen bare exit="none" title={t("list:title")} footer={<SendBack errand={errand} bought={bought} />}>
      <ListProgress lines={lines} />
      <ScrollView contentContainerStyle={styles.content} stickyHeaderIndices={range(1, sections.length, 2)}>
        <View style={styles.intro}>
          <Text variant="strong">{errand.title}</Text>
          <Text variant="small" color="muted">
            {t("errand.hint")}
          </Text>
        </View>
        {sections}
      </ScrollView>
    </Screen>
  );
}

/** Someone else's list, read from its link. It needs no profile and no trial. */
export function ErrandScreen() {
  const { t } = useTranslation("list");
  const fragment = useFragment();
  const errand = useMemo(() => readErrand(fragment), [fragment]);
  if (typeof errand !== "string") return <ErrandList errand={errand} />;
  return (
    <Screen exit="none" title={t("title")}>
      <LinkFaultState fault={errand} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.xl },
  intro: { marginTop: SPACE.lg, gap: SPACE.xs },
});

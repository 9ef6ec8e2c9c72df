import type { ListLine } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useCheckReason } from "@/entities/kitchen";
import { Button, Row, RowGroup } from "@/shared/ui";
import { markHad, putOnList } from "../model/list-actions";

/** What may be at home already. Each stays off the list until a tap says Buy. */
export function CheckAtHome({ lines, readOnly }: { lines: readonly ListLine[]; readOnly: boolean }) {
  const { t } = useTranslation(["list", "kitchen"]);
  const reasonFor = useCheckReason();
  return (
    <RowGroup>
      {lines.map(line => {
        const { key, text, noun: name, doubt = "amount", ref, atHome } = line;
        const had = atHome[0]?.ref ?? ref;
        const yes = doubt === "diet" ? "fits" : "haveIt";
        const answers = (
          <View style={styles.answers}>
            <Button
              compact
              variant="quiet"
              label={t(`kitchen:${yes}`)}
              spokenLabel={t(`kitchen:${yes}Named`, { name })}
              onPress={() => markHad(line)}
            />
            <Button
              compact
              variant="quiet"
              label={t("check.buy")}
              spokenLabel={t("check.buyNamed", { name })}
              onPress={() => putOnList(line)}
            />
          </View>
        );
        return (
          <Row
            key={key}
            food={ref}
            title={upperFirst(text)}
            caption={reasonFor(doubt, had, had.key === ref.key ? "short" : undefined)}
            trailing={!readOnly && answers}
          />
        );
      })}
    </RowGroup>
  );
}

const styles = StyleSheet.create({ answers: { flexDirection: "row" } });

import { AISLES, ITEM_LIMITS, type ListLine } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useProfile } from "@/entities/member";
import { Button, Chip, ChipWrap, Field, Notice, Row, RowGroup, Section, Sheet, SPACE } from "@/shared/ui";
import { deleteLine, keepInCupboard, markHad, putOnList, shelveIn } from "../model/list-actions";
import { useLineForm } from "../model/use-line-form";
import { titleOf } from "./line-remarks";
import { LineUses } from "./LineUses";

interface LineSheetProps {
  line: ListLine;
  readOnly: boolean;
  onClose: () => void;
}

export function LineSheet({ line, readOnly, onClose }: LineSheetProps) {
  const { t } = useTranslation("list");
  const { t: common } = useTranslation();
  const { cupboard } = useProfile();
  const form = useLineForm(line);
  const isHad = line.atHome.length > 0;
  const isAlwaysHad = line.atHome.some(({ origin }) => origin === "always");
  const finish = () => form.save() && onClose();
  // Closing keeps what was typed. Only after its error has been shown is it let go.
  const close = () => (form.save() || form.showsErrors) && onClose();
  const closingAfter = (act: () => void) => () => {
    form.save();
    act();
    onClose();
  };
  return (
    <Sheet title={titleOf(line)} onClose={close} footer={<Button label={common("done")} onPress={finish} />}>
      {line.note ? <Notice tone="warning" title={upperFirst(line.note)} /> : null}
      {!readOnly && !isHad && (
        <View style={styles.fields}>
          {!line.itemId && (
            <View style={styles.amount}>
              <Field label={t("line.amount")} autoCapitalize="none" onSubmitEditing={finish} {...form.amount} />
            </View>
          )}
          <View style={styles.name}>
            <Field
              label={t(line.itemId ? "line.item" : "line.name")}
              autoCapitalize="none"
              maxLength={ITEM_LIMITS.length}
              onSubmitEditing={finish}
              {...form.name}
            />
          </View>
        </View>
      )}
      <LineUses uses={line.uses} />
      {!readOnly && (
        <>
          <Section title={t("line.aisle")}>
            <ChipWrap>
              {AISLES.map(aisle => (
                <Chip key={aisle} label={aisle} chosen={aisle === line.aisle} onPress={() => shelveIn(line, aisle)} />
              ))}
            </ChipWrap>
          </Section>
          <RowGroup>
            {!line.ticked && (
              <Row
                icon={isHad ? "cart-outline" : "home-outline"}
                title={t(isHad ? "line.putBack" : "line.haveIt")}
                onPress={closingAfter(() => (isHad ? putOnList(line) : markHad(line)))}
              />
            )}
            {line.uses.length > 0 && !isAlwaysHad && (
              <Row
                icon="file-tray-stacked-outline"
                title={t("line.alwaysHave")}
                caption={t("line.alwaysHaveDetail")}
                onPress={closingAfter(() => keepInCupboard(line, cupboard))}
              />
            )}
            {line.itemId && (
              <Row
                destructive
                icon="trash-outline"
                title={common("delete")}
                onPress={closingAfter(() => deleteLine(line))}
              />
            )}
          </RowGroup>
        </>
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  fields: { flexDirection: "row", gap: SPACE.md },
  amount: { flex: 2 },
  name: { flex: 3 },
});

import { AISLES, ENTRY_LIMITS, type ListLine, type ShoppingList } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useProfile } from "@/entities/member";
import { Button, Chip, ChipWrap, Field, Notice, Row, RowGroup, Section, Sheet, SPACE } from "@/shared/ui";
import { deleteLine, keepInCupboard, shelveIn, toggleHad } from "../model/list-actions";
import { useLineForm } from "../model/use-line-form";
import { warningOf } from "./line-remarks";
import { LineUses } from "./LineUses";

interface LineSheetProps {
  list: ShoppingList;
  line: ListLine;
  readOnly: boolean;
  onClose: () => void;
}

export function LineSheet({ list, line, readOnly, onClose }: LineSheetProps) {
  const { t } = useTranslation("list");
  const { t: common } = useTranslation();
  const { cupboard } = useProfile();
  const form = useLineForm(list, line);
  const warning = warningOf(line, t);
  const isPlanned = line.uses.some(use => !use.cooked);
  const finish = () => form.save() && onClose();
  // Closing keeps what was typed. Only after its error has been shown is it let go.
  const close = () => (form.save() || form.showsErrors) && onClose();
  const closingAfter = (act: () => void) => () => {
    form.save();
    act();
    onClose();
  };
  return (
    <Sheet title={upperFirst(line.text)} onClose={close} footer={<Button label={common("done")} onPress={finish} />}>
      {warning ? <Notice tone="warning" title={warning} /> : null}
      {!readOnly && (
        <View style={styles.fields}>
          <View style={styles.amount}>
            <Field label={t("line.amount")} autoCapitalize="none" onSubmitEditing={finish} {...form.amount} />
          </View>
          <View style={styles.name}>
            <Field
              label={t("line.name")}
              autoCapitalize="none"
              maxLength={ENTRY_LIMITS.length}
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
            <Row
              icon={line.have ? "cart-outline" : "home-outline"}
              title={t(line.have ? "line.putBack" : "line.haveIt")}
              onPress={closingAfter(() => toggleHad(line))}
            />
            {line.uses.length > 0 && line.have !== "cupboard" && !cupboard.includes(line.name) && (
              <Row
                icon="file-tray-stacked-outline"
                title={t("line.alwaysHave")}
                caption={t("line.alwaysHaveDetail")}
                onPress={closingAfter(() => keepInCupboard(line, cupboard))}
              />
            )}
            {(line.isAdded || !isPlanned) && (
              <Row
                destructive
                icon="trash-outline"
                title={isPlanned ? t("line.deleteMine") : common("delete")}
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

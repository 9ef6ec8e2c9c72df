import { readFood, type Kitchen } from "@fridge/core";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet } from "react-native";
import { Button, Chip, Field, SPACE } from "@/shared/ui";
import { useQuickAdd } from "../model/use-quick-add";

/** One line of chips, so that the field and the list stay in view above the keyboard. */
function ChipLine({ children }: { children: ReactNode }) {
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="always"
      showsHorizontalScrollIndicator={false}
      style={styles.line}
      contentContainerStyle={styles.chips}
    >
      {children}
    </ScrollView>
  );
}

export function QuickAdd({ kitchen }: { kitchen: Kitchen }) {
  const { t } = useTranslation(["list", "common"]);
  const { typed, type, add, error, completions, aisles, aisle, chooseAisle } = useQuickAdd(kitchen);
  return (
    <>
      {completions.length > 0 && (
        <ChipLine>
          {completions.map(({ name, text }) => (
            <Chip
              key={name}
              icon="add"
              food={readFood(name, "list")}
              label={name}
              spokenLabel={t("common:addFood", { name })}
              onPress={() => add(text)}
            />
          ))}
        </ChipLine>
      )}
      {aisles.length > 0 && (
        <ChipLine>
          {aisles.map(other => (
            <Chip key={other} label={other} chosen={other === aisle} onPress={() => chooseAisle(other)} />
          ))}
        </ChipLine>
      )}
      <Field
        label={t("add.label")}
        placeholder={t("add.hint")}
        value={typed}
        error={error}
        onChangeText={type}
        onSubmitEditing={() => typed.trim() && add(typed)}
        submitBehavior="submit"
        blurOnSubmit={false}
        autoCapitalize="none"
        returnKeyType="done"
        trailing={
          <Button variant="outline" label={t("common:add")} disabled={!typed.trim()} onPress={() => add(typed)} />
        }
      />
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexGrow: 0, marginHorizontal: -SPACE.lg },
  chips: { paddingHorizontal: SPACE.lg, gap: SPACE.sm },
});

import { readFood, type Kitchen } from "@fridge/core";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Platform, ScrollView, StyleSheet, type TextInputKeyPressEvent } from "react-native";
import { Button, Chip, Field, SPACE } from "@/shared/ui";
import { useQuickAdd } from "../model/use-quick-add";

const MOST_LINES = 4;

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
  const submit = () => typed.trim() && add(typed);

  // On the web a field of several lines knows no `submitBehavior`.
  function submitOnEnter(event: TextInputKeyPressEvent) {
    const { key, shiftKey, isComposing } = event.nativeEvent as Partial<KeyboardEvent>;
    if (key !== "Enter" || shiftKey || isComposing) return;
    event.preventDefault();
    submit();
  }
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
        // A field of one line would run a pasted list together.
        multiline
        numberOfLines={Math.min(typed.split("\n").length, MOST_LINES)}
        onSubmitEditing={submit}
        onKeyPress={Platform.OS === "web" ? submitOnEnter : undefined}
        submitBehavior="submit"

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

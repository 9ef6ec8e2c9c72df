import { SCAN_LIMITS, suggestFoods } from "@fridge/core";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, View } from "react-native";
import { SPACE } from "../tokens/scales";
import { Button } from "./Button";
import { Chip } from "./Chip";
import { Field } from "./Field";

const SUGGESTIONS = 6;

/** Typing suggests foods from the table, and anything else can be added as typed. Commas separate several. */
export function FoodField({ label, onAdd }: { label: string; onAdd: (names: string[]) => void }) {
  const { t } = useTranslation();
  const [typed, setTyped] = useState("");
  const parts = typed.split(",").map(part => part.trim());
  const unfinished = parts.at(-1);

  function add(names: string[]) {
    const named = names.filter(Boolean);
    if (named.length > 0) onAdd(named);
    setTyped("");
  }

  return (
    <View style={styles.block}>
      <Field
        label={label}
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={() => add(parts)}
        submitBehavior="submit"
        blurOnSubmit={false}
        autoCapitalize="none"
        maxLength={SCAN_LIMITS.nameLength}
        trailing={<Button variant="outline" label={t("add")} disabled={!typed.trim()} onPress={() => add(parts)} />}
      />
      {unfinished ? (
        <ScrollView
          horizontal
          showsHorizontalScrollIndicator={false}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.block}
        >
          {suggestFoods(unfinished, SUGGESTIONS).map(({ name }) => (
            <Chip
              key={name}
              icon="add"
              label={name}
              spokenLabel={t("addFood", { name })}
              onPress={() => add([...parts.slice(0, -1), name])}
            />
          ))}
        </ScrollView>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({ block: { gap: SPACE.sm } });

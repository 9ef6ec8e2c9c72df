import { completionsFor, entriesIn, type FoodRef, type Source } from "@fridge/core";
import { useImperativeHandle, type Ref } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, View } from "react-native";
import { SPACE } from "../tokens/scales";
import { Button } from "./Button";
import { Chip, ChipWrap } from "./Chip";
import { Field } from "./Field";
import { Text } from "./Text";
import { useFoodEntry } from "./use-food-entry";

const SUGGESTIONS = 6;

export interface FoodFieldHandle {
  /** Adds what is still typed. Leaving the screen does so by itself. */
  finish: () => void;
}

interface FoodFieldProps {
  label: string;
  source: Source;
  /** Gets the names to store. False means that they were not saved, and the text stays. */
  onAdd: (names: string[]) => boolean;
  ref?: Ref<FoodFieldHandle> | undefined;
}

/** Typing suggests foods, a misspelt name gets offers, and anything else is added as typed. Commas separate several. */
export function FoodField({ label, source, onAdd, ref }: FoodFieldProps) {
  const { t } = useTranslation();
  const { text, held, error, note, inDoubt, type, submit, complete, answer, finish } = useFoodEntry(source, onAdd);
  useImperativeHandle(ref, () => ({ finish }), [finish]);
  const unfinished = held || /,\s*$/.test(text) ? undefined : entriesIn(text).at(-1);
  const suggestions = unfinished ? completionsFor(unfinished, source, SUGGESTIONS) : [];

  const chip = (food: FoodRef, onPick: (food: FoodRef) => void) => (
    <Chip
      key={food.key}
      icon="add"
      food={food}
      label={food.name}
      spokenLabel={t("addFood", { name: food.name })}
      onPress={() => onPick(food)}
    />
  );

  return (
    <View style={styles.block}>
      <Field
        label={label}
        value={text}
        error={error}
        onChangeText={type}
        onSubmitEditing={submit}
        submitBehavior="submit"
        blurOnSubmit={false}
        autoCapitalize="none"
        trailing={<Button variant="outline" label={t("add")} disabled={!text.trim()} onPress={submit} />}
      />
      {note && (
        <Text role="status" variant="small" color="muted">
          {note}
        </Text>
      )}
      {inDoubt && (
        <>
          <Text role="alert" variant="small">
            {t("foodField.didYouMean", { name: inDoubt.ref.name })}
          </Text>
          <ChipWrap>
            {inDoubt.offers.map(offer => chip(offer, answer))}
            <Chip label={t("foodField.asTyped")} onPress={() => answer(inDoubt.ref)} />
          </ChipWrap>
        </>
      )}
      {suggestions.length > 0 && (
        <ScrollView
          horizontal
          showsHorizontalScrollIndicator={false}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.block}
        >
          {suggestions.map(food => chip(food, complete))}
        </ScrollView>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ block: { gap: SPACE.sm } });

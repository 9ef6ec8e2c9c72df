import { entriesIn, readTypedFoods, SCAN_LIMITS, type FoodRef, type Source, type TypedFood } from "@fridge/core";
import { useFocusEffect } from "expo-router";
import partition from "lodash/partition";
import uniq from "lodash/uniq";
import { useCallback, useLayoutEffect, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { showToast } from "../overlays/overlay-store";

interface Entry {
  text: string;
  /** The foods in `text`, once Add has left them there: names too long, or perhaps misspelt. */
  held?: TypedFood[];
  error?: string | undefined;
  /** Says which of the foods just added are not known. */
  note?: string | undefined;
}

const isTooLong = ({ ref }: TypedFood) => ref.name.length > SCAN_LIMITS.nameLength;
const settled = (ref: FoodRef): TypedFood => ({ ref, offers: [] });

/** What is typed in a food field, and how it gets added. `onAdd` answers false when nothing was saved. */
export function useFoodEntry(source: Source, onAdd: (names: string[]) => boolean) {
  const { t } = useTranslation();
  const [entry, setEntry] = useState<Entry>({ text: "" });
  const { text, held = [] } = entry;

  function add(foods: TypedFood[]): Entry {
    const [left, ready] = partition(foods, food => isTooLong(food) || food.offers.length > 0);
    if (ready.length > 0 && !onAdd(uniq(ready.map(({ ref }) => ref.name)))) return entry;
    const unknown = ready.flatMap(({ ref }) => (ref.food ? [] : t("foodField.quoted", { name: ref.name })));
    return {
      text: left.map(({ ref }) => ref.words).join(", "),
      held: left,
      error: left.some(isTooLong) ? t("foodField.tooLong", { limit: SCAN_LIMITS.nameLength }) : undefined,
      note: unknown.length > 0 ? t("foodField.added", { count: unknown.length, names: unknown.join(", ") }) : undefined,
    };
  }

  function addEntries(entries: string[], change = (foods: TypedFood[]) => foods): Entry {
    if (entries.length > SCAN_LIMITS.items)
      return { text, error: t("foodField.tooMany", { limit: SCAN_LIMITS.items }) };
    return add(change(entries.flatMap(one => readTypedFoods(one, source))));
  }

  // Leaving is no time for questions, so what was typed is added as it stands.
  const pending = useRef<() => void>(undefined);
  useLayoutEffect(() => {
    pending.current = () => {
      if (!text.trim()) return;
      const next = addEntries(entriesIn(text), foods => foods.map(({ ref }) => settled(ref)));
      setEntry(next);
      if (next === entry) return;
      if (next.error) showToast({ tone: "danger", message: next.error });
      else if (next.note) showToast({ message: next.note });
    };
  });
  const finish = useCallback(() => {
    pending.current?.();
    pending.current = undefined;
  }, []);
  useFocusEffect(useCallback(() => finish, [finish]));

  const inDoubt = held.find(({ offers }) => offers.length > 0);
  return {
    ...entry,
    inDoubt,
    finish,
    type: (typed: string) => setEntry({ text: typed }),
    submit: () => setEntry(addEntries(entriesIn(text))),
    /** Takes a food in place of the last, half-typed name. */
    complete: (ref: FoodRef) => setEntry(addEntries(entriesIn(text).slice(0, -1), foods => [...foods, settled(ref)])),
    /** Takes a food in place of the name in doubt. */
    answer: (ref: FoodRef) => setEntry(add(held.map(food => (food === inDoubt ? settled(ref) : food)))),
  };
}

import {
  addEntry,
  aisleFor,
  AISLES,
  ENTRY_LIMITS,
  keyForEntry,
  linesOf,
  moveLine,
  readEntries,
  readFood,
  suggestFoods,
  type Aisle,
  type Entry,
  type EntryFault,
  type ListRecord,
  type ShoppingList,
} from "@fridge/core";
import union from "lodash/union";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { changeList } from "@/entities/week-plan";
import { haptics } from "@/shared/lib/haptics";
import { showToast } from "@/shared/ui";

const SUGGESTIONS = 5;

/** Whole texts that finish the name being typed and keep its amount: "2 lem" gives "2 lemons". */
function completionsOf(typed: string, entry: Entry | undefined): { name: string; text: string }[] {
  const text = typed.trimEnd();
  const unfinished = entry?.label;
  if (!unfinished || !text.endsWith(unfinished)) return [];
  return suggestFoods(unfinished, SUGGESTIONS)
    .map(food => food.plural ?? food.name)
    .map(name => ({ name, text: text.slice(0, -unfinished.length) + name }));
}

export function useQuickAdd(list: ShoppingList, record: ListRecord) {
  const { t } = useTranslation("list");
  const [typed, setTyped] = useState("");
  const [chosenAisle, chooseAisle] = useState<Aisle>();
  const [fault, setFault] = useState<EntryFault>();
  const read = readEntries(typed);
  const entries = typeof read === "string" ? [] : read;

  function suggestedAisle(entry: Entry): Aisle {
    const key = keyForEntry(record, entry);
    const shelved = linesOf(list).find(line => line.key === key) ?? record.aisles.find(row => row.key === key);
    return shelved?.aisle ?? aisleFor(readFood(entry.name, "list"));
  }

  function type(text: string) {
    setTyped(text);
    setFault(undefined);
    if (!text) chooseAisle(undefined);
  }

  function add(text: string) {
    const added = readEntries(text);
    if (typeof added === "string") return setFault(added);
    const [only] = added.length === 1 ? added : [];
    changeList(before => {
      const after = added.reduce((next, entry) => addEntry(next, list, entry), before);
      return only && chosenAisle ? moveLine(after, { key: keyForEntry(before, only) }, chosenAisle) : after;
    });
    haptics.select();
    showToast({
      message: only
        ? t("toast.added", { text: text.trim(), aisle: chosenAisle ?? suggestedAisle(only) })
        : t("toast.addedSeveral", { count: added.length }),
    });
    return type("");
  }

  const [only] = entries.length === 1 ? entries : [];
  const suggested = only && suggestedAisle(only);
  return {
    typed,
    type,
    add,
    error: fault && t(`faults.${fault}`, ENTRY_LIMITS),
    completions: completionsOf(typed, entries.at(-1)),
    // The suggestion leads, so that a narrow phone shows it.
    aisles: suggested ? union([suggested], AISLES) : [],
    aisle: chosenAisle ?? suggested,
    chooseAisle,
  };
}

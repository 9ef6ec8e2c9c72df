import { ITEM_LIMITS, readAmount, type ListLine } from "@fridge/core";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { saveEdit } from "./list-actions";

/** A line's name and amount while they are being changed. The user's own item is one piece of text. */
export function useLineForm(line: ListLine) {
  const { t } = useTranslation("list");
  const firstName = line.itemId ? line.text : line.noun;
  const [name, setName] = useState(firstName);
  const [amount, setAmount] = useState(line.amount);
  const [showsErrors, setShowsErrors] = useState(false);
  const newName = name.trim().replace(/\s+/g, " ");

  const isResized = amount.trim() !== line.amount;
  const nameError = newName ? undefined : t("faults.no-name");
  const amountError = isResized && !readAmount(amount) ? t("faults.bad-amount", ITEM_LIMITS) : undefined;

  /** False when something must be put right first. */
  function save(): boolean {
    if (nameError || amountError) {
      setShowsErrors(true);
      return false;
    }
    const edit = { ...(newName !== firstName && { name: newName }), ...(isResized && { amount }) };
    const isSaved = !(edit.name || isResized) || saveEdit(line, edit);
    setShowsErrors(!isSaved);
    return isSaved;
  }

  return {
    name: { value: name, onChangeText: setName, error: showsErrors ? nameError : undefined },
    amount: { value: amount, onChangeText: setAmount, error: showsErrors ? amountError : undefined },
    showsErrors,
    save,
  };
}

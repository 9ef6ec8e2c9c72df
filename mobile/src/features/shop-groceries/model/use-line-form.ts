import { ITEM_LIMITS, readAmount, type ListLine } from "@fridge/core";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { saveEdit } from "./list-actions";

/** A line's name and amount while they are being changed. */
export function useLineForm(line: ListLine) {
  const { t } = useTranslation("list");
  const [name, setName] = useState(line.noun);
  const [amount, setAmount] = useState(line.amount);
  const [showsErrors, setShowsErrors] = useState(false);
  const newName = name.trim().replace(/\s+/g, " ");
  const quantity = readAmount(amount);
  const isResized = amount.trim() !== line.amount;
  const nameError = newName ? undefined : t("faults.no-name");
  const amountError = isResized && !quantity ? t("faults.bad-amount", ITEM_LIMITS) : undefined;

  /** False when something must be put right first. */
  function save(): boolean {
    if (nameError || amountError) {
      setShowsErrors(true);
      return false;
    }
    const edit = { ...(newName !== line.noun && { name: newName }), ...(isResized && quantity && { quantity }) };
    const isSaved = !(edit.name || edit.quantity) || saveEdit(line, edit);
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

import { displayName, type Borrowing } from "@fridge/core";
import moment from "moment";
import { useTranslation } from "react-i18next";

export function useBorrowingNote(borrowing: Borrowing | undefined): string | undefined {
  const { t } = useTranslation("kitchen");
  return borrowing && t("borrows", { name: displayName(borrowing.ref), day: moment(borrowing.date).format("dddd") });
}

export { changeKitchen, getKitchen, tidyKitchen, useKitchen } from "./model/kitchen";
export { readHistory } from "./model/history";
export { KitchenRow } from "./ui/KitchenRow";
export { useCheckReason } from "./ui/use-check-reason";
export { useBorrowingNote } from "./ui/use-borrowing-note";

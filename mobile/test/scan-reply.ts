import { toScanItem } from "@fridge/core";

export const REPLY = {
  isFridge: true,
  protein: 8,
  vegetables: 6,
  processed: 3,
  balance: 7,
  items: [toScanItem("egg")],
  maybe: [],
  commentary: "The eggs are in charge.",
  missing: ["kale"],
  swap: "Add kale.",
};

import { readFood } from "@fridge/core";
import type { HouseLine } from "./house-recipe";

const FRACTIONS = new Map([
  [0.25, "¼"],
  [0.5, "½"],
  [0.75, "¾"],
]);

function writeAmount(amount: number): string {
  const fraction = FRACTIONS.get(amount % 1);
  return fraction ? `${Math.floor(amount) || ""}${fraction}` : String(amount);
}

function writeMeasuredFood([amount, unit, name]: HouseLine): string {
  const isPlural = amount > 1;
  if (unit === "whole") return (isPlural && readFood(name, "recipe").food?.plural) || name;
  if (unit === "clove" || unit === "stalk") return `${unit}${isPlural ? "s" : ""} ${name}`;
  return `${unit} ${name}`;
}

export function toProviderIngredient(line: HouseLine) {
  const [amount, unit, name, preparation] = line;
  const measured = `${writeAmount(amount)} ${writeMeasuredFood(line)}`;
  return {
    name,
    original: preparation ? `${measured}, ${preparation}` : measured,
    amount,
    unit: unit === "whole" ? "" : unit,
  };
}

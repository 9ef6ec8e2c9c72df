import { foldText, foodNamed } from "../foods";
import {
  isNothing,
  isSize,
  NUMBER,
  NUMBER_WORD,
  quantityOf,
  readNumber,
  readUnit,
  SOME,
  sumOf,
  type Quantity,
} from "../measures";
import { readFood, type FoodRef } from "../reading";

export const ITEM_LIMITS = { length: 80, amount: 9999 } as const;

/** An item as the user typed it. */
export interface TypedItem {
  ref: FoodRef;
  quantity: Quantity;
  /** Their own words, when those say more than the food's name: "Oatly", "organic milk". */
  label: string | undefined;
}

export type ItemFault = "no-name" | "too-long" | "bad-amount";

const LEADING = new RegExp(String.raw`^(?:(${NUMBER})(?![\d%-])|(${NUMBER_WORD}) ) ?(.*)$`, "i");
const TRAILING = new RegExp(String.raw`^(.+?),? \(?(?:[x×] ?)?(${NUMBER} ?[a-z. ]*)\)?$`, "i");

/** Reads "2 lb of flour" as its number, its unit and the rest. */
function readLeading(text: string): { amount: number; unit: string; rest: string } | undefined {
  const [, digits, word, after = ""] = LEADING.exec(text) ?? [];
  const number = digits ?? word;
  if (!number) return undefined;
  const words = after.replace(/^×/, "x").split(" ");
  // "2 rolls" and "3 fish fillets" name no unit, and "a large egg" no more than a size.
  const length = [2, 1].find(count => {
    const unit = words.slice(0, count);
    return unit.length === count && readUnit(unit.join(" ")) && /[a-z]/i.test(after) && !isSize(unit.at(-1) ?? "");
  });
  const rest = words
    .slice(length ?? 0)
    .join(" ")
    .replace(/^of /i, "");
  // "7up" is a name, where "500g" is an amount.
  if (!length && after && !text.startsWith(`${number} `)) return undefined;
  return { amount: readNumber(number), unit: words.slice(0, length ?? 0).join(" "), rest };
}

const isUsable = (amount: number): boolean => amount > 0 && amount <= ITEM_LIMITS.amount;

/** An amount on its own, such as "3", "400 g" or "100 g + 2 tbsp". Blank is no amount; undefined is not an amount. */
export function readAmount(text: string): Quantity | undefined {
  const parts = text.split("+").map(part => part.trim().replace(/\s+/g, " "));
  const quantities = parts.filter(Boolean).map(part => {
    const read = readLeading(part);
    return read && !read.rest && isUsable(read.amount) ? quantityOf(read.amount, read.unit) : undefined;
  });
  if (!quantities.every(quantity => quantity !== undefined)) return undefined;
  const total = sumOf(quantities);
  return isNothing(total) ? SOME : total;
}

export function typedItem(name: string, quantity: Quantity): TypedItem {
  const ref = readFood(name, "list");
  return { ref, quantity, label: ref.food && foldText(name) === foldText(ref.name) ? undefined : name };
}

function split(text: string): { name: string; amount?: number; unit?: string } {
  // "5 spice powder" and "half and half" only look like amounts.
  if (foodNamed(text) || /^0\d/.test(text)) return { name: text };
  const leading = readLeading(text);
  if (leading?.rest) return { ...leading, name: leading.rest };
  // "2 rolls" are bread, but "2 kg" is of nothing.
  if (leading) return { amount: leading.amount, name: foodNamed(leading.unit) ? leading.unit : "" };
  const [, name, amount = ""] = TRAILING.exec(text) ?? [];
  const trailing = readLeading(amount.trim());
  // A bare number after a name that is no food is part of it: "nappies size 4".
  const isAmount =
    name && trailing && !trailing.rest && (trailing.unit || /[x×] ?\d/i.test(text) || readFood(name, "list").food);
  return isAmount ? { ...trailing, name } : { name: text };
}

/** Reads one item: "2 lemons", "500g flour", "milk x2", "a dozen eggs", "Dish soap". */
function readItem(typed: string): TypedItem | ItemFault {
  const text = typed
    .trim()
    .replace(/\s+/g, " ")
    .replace(/^[-•*] /, "");
  if (text.length > ITEM_LIMITS.length) return "too-long";
  const { name, amount, unit = "" } = split(text);
  if (!name) return "no-name";
  if (amount === undefined) return typedItem(name, SOME);
  if (!isUsable(amount)) return "bad-amount";
  // "2 cans of tomatoes" are not found among the fresh ones.
  const canned = readUnit(unit)?.measure === "can" ? foodNamed(`canned ${name}`) : undefined;
  return typedItem(canned?.name ?? name, quantityOf(amount, unit));
}

/** Reads the quick-add field, where commas separate several items. One that cannot be read refuses them all. */
export function readItems(typed: string): TypedItem[] | ItemFault {
  const parts = typed.split(/\n|,(?!\d| ?\d+$)/).filter(part => part.trim());
  const read = parts.map(readItem);
  const fault = read.find(item => typeof item === "string");
  return fault ?? (read.length > 0 ? read.filter(item => typeof item !== "string") : "no-name");
}

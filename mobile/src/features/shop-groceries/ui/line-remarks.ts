import { displayName, type ListLine } from "@fridge/core";
import type { TFunction } from "i18next";
import upperFirst from "lodash/upperFirst";

/** The user's own words keep their case too. */
export const titleOf = ({ text, itemId, label }: ListLine): string => (itemId || label ? text : upperFirst(text));

function whereItIs({ ref, atHome: [had] }: ListLine, t: TFunction<"list">): string | undefined {
  if (!had) return undefined;
  const place = t(`have.${had.place}`);
  return had.ref.key === ref.key || had.origin === "always" ? place : `${place}: ${displayName(had.ref)}`;
}

/** None of these depend on the tick, so a row keeps its height. */
export function captionOf(line: ListLine, t: TFunction<"list">): string {
  const { need, isExtra, boughtSoFar, isPartlyHad, isOptional, shouldFreeze } = line;
  return [
    need && t("line.need", { amount: need }),
    isExtra && t("line.extra"),
    whereItIs(line, t),
    boughtSoFar && t("line.boughtEarlier", { amount: boughtSoFar }),
    isPartlyHad && t("line.partlyHad"),
    shouldFreeze && t("line.freeze"),
    isOptional && t("line.optional"),
  ]
    .filter(Boolean)
    .join(" · ");
}

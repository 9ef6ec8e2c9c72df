import { itemKey, SCAN_LIMITS, toScanItem, type ScanItem } from "@fridge/core";
import differenceBy from "lodash/differenceBy";
import intersectionBy from "lodash/intersectionBy";
import unionBy from "lodash/unionBy";
import { useCallback, useLayoutEffect, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { showToast } from "@/shared/ui";
import type { Scan } from "./scan";

const except = (foods: readonly ScanItem[], ...others: (readonly ScanItem[])[]) =>
  differenceBy(unionBy(foods, itemKey), others.flat(), itemKey);

/** Each food keeps the place it had when the screen opened, counted or not, so that nothing moves under the thumb. */
export function useChecklist(scan: Scan, onChange: (items: ScanItem[]) => boolean) {
  const { t } = useTranslation("score");
  const { items, maybe, carriedOver = [] } = scan;
  const [groups, setGroups] = useState(() => ({
    seen: items,
    carriedOver: except(carriedOver, items),
    maybe: except([...maybe, ...(scan.asScanned?.items ?? [])], items, carriedOver),
    typed: [] as ScanItem[],
  }));
  // Foods typed here, or added on another screen in the meantime.
  const unlisted = except(items, ...Object.values(groups));
  if (unlisted.length > 0) setGroups({ ...groups, typed: [...unlisted, ...groups.typed] });

  const counted = new Set(items.map(itemKey));
  const isCounted = (food: ScanItem) => counted.has(itemKey(food));

  function add(foods: ScanItem[]): boolean {
    const next = unionBy(items, foods, itemKey);
    const fits = next.length <= SCAN_LIMITS.items;
    if (!fits) showToast({ tone: "danger", message: t("foods.tooMany", { limit: SCAN_LIMITS.items }) });
    return fits && (next.length === items.length || onChange(next));
  }

  function addTyped(names: string[]): boolean {
    const foods = names.map(name => toScanItem(name));
    // Its chip is elsewhere, perhaps out of sight.
    const [listed] = intersectionBy(foods, Object.values(groups).flat(), itemKey);
    const isAdded = add(foods);
    if (isAdded && listed) showToast({ message: t("foods.counted", { name: listed.name }) });
    return isAdded;
  }

  // One lasting callback, so that a tap redraws its own chip and not a hundred.
  const latestToggle = useRef<(food: ScanItem) => void>(undefined);
  useLayoutEffect(() => {
    latestToggle.current = food => (isCounted(food) ? onChange(except(items, [food])) : add([food]));
  });
  const toggle = useCallback((food: ScanItem) => latestToggle.current?.(food), []);

  return { groups, isCounted, toggle, addTyped, keepAll: () => void add(groups.carriedOver) };
}

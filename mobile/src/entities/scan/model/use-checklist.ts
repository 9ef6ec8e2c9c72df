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

function groupsOf({ items, maybe, carriedOver = [], asScanned }: Scan, photoIds: string) {
  const groups = {
    seen: items,
    carriedOver: except(carriedOver, items),
    maybe: except([...maybe, ...(asScanned?.items ?? [])], items, carriedOver),
    typed: [] as ScanItem[],
  };
  return { groups, photoIds };
}

/** Each food keeps its place, counted or not, so that nothing moves under the thumb. Only a new photo regroups them. */
export function useChecklist(scan: Scan, onChange: (items: ScanItem[]) => boolean, photoIds = "") {
  const { t } = useTranslation("score");
  const { items } = scan;
  const [grouped, setGrouped] = useState(() => groupsOf(scan, photoIds));
  const { groups } = grouped;
  // Foods typed here, or added on another screen in the meantime.
  const unlisted = except(items, ...Object.values(groups));
  if (grouped.photoIds !== photoIds) setGrouped(groupsOf(scan, photoIds));
  else if (unlisted.length > 0) setGrouped({ photoIds, groups: { ...groups, typed: [...unlisted, ...groups.typed] } });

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

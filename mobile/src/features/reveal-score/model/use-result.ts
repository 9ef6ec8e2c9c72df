import { chooseTake, punchlinesOf, type ScanItem } from "@fridge/core";
import { useMemo, useState } from "react";
import { getKitchen } from "@/entities/kitchen";
import { useHousehold } from "@/entities/member";
import { correctScan, retellScan, saveScan, withCurrentAdvice, type Scan } from "@/entities/scan";
import { haptics } from "@/shared/lib/haptics";

export interface Standing {
  /** The latest scan, opened as today's: its advice follows the diets chosen since, and can be acted on. */
  isCurrent: boolean;
  /** To corrections and new takes. */
  isOpen: boolean;
}

/** The scan as it is shown. While it is open each change is saved as it is made; after that, takes are only browsed. */
export function useResult(stored: Scan, { isCurrent, isOpen }: Standing) {
  const household = useHousehold();
  const [browsed, setBrowsed] = useState<string>();
  const { scan, punchlines } = useMemo(() => {
    const advised = isCurrent ? withCurrentAdvice(stored, household, getKitchen()) : stored;
    return {
      scan: browsed ? chooseTake(advised, browsed, household) : advised,
      punchlines: isCurrent ? punchlinesOf(advised, household) : [],
    };
  }, [stored, household, isCurrent, browsed]);

  return {
    scan,
    punchlines,
    setItems: (items: ScanItem[]) => saveScan(correctScan(scan, items, household, getKitchen())),
    retell() {
      if (saveScan(retellScan(scan, household, Date.now(), getKitchen()))) haptics.select();
    },
    choose(punchline: string) {
      haptics.select();
      if (isOpen) saveScan(chooseTake(scan, punchline, household));
      else setBrowsed(punchline);
    },
  };
}

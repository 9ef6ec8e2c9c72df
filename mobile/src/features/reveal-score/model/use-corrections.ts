import type { ScanItem } from "@fridge/core";
import { useHousehold } from "@/entities/member";
import { correctScan, retellScan, saveScan, type Scan } from "@/entities/scan";
import { haptics } from "@/shared/lib/haptics";

/** Each change is saved as it is made. */
export function useCorrections(scan: Scan) {
  const household = useHousehold();
  return {
    setItems: (items: ScanItem[]) => saveScan(correctScan(scan, items, household)),
    retell() {
      haptics.select();
      saveScan(retellScan(scan, household, Date.now()));
    },
  };
}

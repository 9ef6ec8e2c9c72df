import { MainTabs } from "@/app";
import { useInterruptedScan } from "@/features/snap-fridge";

export default function TabsRoute() {
  useInterruptedScan();
  return <MainTabs />;
}

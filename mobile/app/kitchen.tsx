import { Gated } from "@/features/go-pro";
import { KitchenScreen } from "@/features/keep-kitchen";

export default function KitchenRoute() {
  return (
    <Gated>
      <KitchenScreen />
    </Gated>
  );
}

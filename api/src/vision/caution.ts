import type { Caution } from "@fridge/core";
import type { Quality } from "./quality";

const DARK = 0.25;
const BLURRED = 0.3;

/** Why a scan may have missed much, if the photo is the likely reason. */
export function cautionFor({ brightness, sharpness }: Quality): Caution | undefined {
  if (brightness < DARK) return "dark";
  return sharpness < BLURRED ? "blurred" : undefined;
}

import {
  getPendingResultAsync,
  launchCameraAsync,
  launchImageLibraryAsync,
  type ImagePickerResult,
} from "expo-image-picker";
import type { Shot } from "./shot";

const firstOf = ({ assets }: ImagePickerResult): Shot | undefined => assets?.[0];

/** Undefined if the user backs out. */
export const choosePhoto = (from: "library" | "camera"): Promise<Shot | undefined> =>
  (from === "library" ? launchImageLibraryAsync : launchCameraAsync)({ mediaTypes: "images" }).then(firstOf);

/** The photo that was chosen while Android, short of memory, had destroyed the app behind the picker. Given once. */
export async function interruptedChoice(): Promise<Shot | undefined> {
  const result = await getPendingResultAsync();
  if (result && "code" in result) throw new Error(result.message);
  return result ? firstOf(result) : undefined;
}

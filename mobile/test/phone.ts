import { act } from "@testing-library/react-native";
import { createMMKV } from "react-native-mmkv";
import { setNeedsUpdate } from "@/shared/lib/storage/faults";
import { generation } from "@/shared/lib/storage/store";

export const fileNamed = id => createMMKV({ id });

/** Forgets everything that was read, as a new launch would. */
export const relaunch = () =>
  act(() => {
    setNeedsUpdate(false);
    generation.setState(count => count + 1);
  });

/** Loses the app's files. The keychain stays, as it does on iOS. */
export function reinstall() {
  for (const file of require("react-native-mmkv").files.values()) file.clearAll();
  relaunch();
}

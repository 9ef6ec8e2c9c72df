import attempt from "lodash/attempt";
import memoize from "lodash/memoize";
import { createMMKV } from "react-native-mmkv";
import { createStore } from "zustand";
import { onOutsideWrite } from "./outside-writes";
import { USER_STORES, type StoreName } from "./store-names";

const fileOf = memoize((id: StoreName) => createMMKV({ id, recoveryStrategy: "recover-on-error" }));

/** Rises when the files change other than through a collection, which must then look at them again. */
export const generation = createStore(() => 0);
const lookAgain = () => generation.setState(count => count + 1);
onOutsideWrite(lookAgain);

export const listKeys = (store: StoreName): string[] => fileOf(store).getAllKeys();
export const readText = (store: StoreName, key: string): string | undefined => fileOf(store).getString(key);

/** No text removes the key. */
export type Write = readonly [key: string, text: string | undefined];

function write(store: StoreName, [key, text]: Write): void {
  const file = fileOf(store);
  if (text !== undefined) file.set(key, text);
  else if (!file.remove(key) && file.contains(key)) throw new Error(`${store}/${key} could not be removed.`);
}

/** In order. When one is refused, those before it are taken back, and the answer is false. */
export function writeTexts(store: StoreName, writes: readonly Write[]): boolean {
  const undo: Write[] = [];
  try {
    for (const [key, text] of writes) {
      const before = readText(store, key);
      write(store, [key, text]);
      undo.unshift([key, before]);
    }
    return true;
  } catch {
    for (const step of undo) attempt(() => write(store, step));
    return false;
  }
}

export function eraseUserStores(): void {
  for (const store of USER_STORES) fileOf(store).clearAll();
  lookAgain();
}

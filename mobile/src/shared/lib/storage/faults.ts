import { create, createStore } from "zustand";

type StorageFault = "unsaved" | "unreadable";
const faults = createStore<{ latest?: StorageFault }>(() => ({}));

export const report = (fault: StorageFault) => faults.setState({ latest: fault });

export const onStorageFault = (listener: (fault: StorageFault) => void) =>
  faults.subscribe(({ latest }) => latest && listener(latest));

let hasMetNewer = false;

/** True once a record from a later release was met. Nothing is written from then on, as it may point to any other. */
export const needsUpdate = (): boolean => hasMetNewer;

const useRedraw = create(() => 0);
export const useNeedsUpdate = (): boolean => useRedraw(needsUpdate);

export function setNeedsUpdate(value: boolean): void {
  hasMetNewer = value;
  // Reads happen during rendering, when no listener may update the screen.
  queueMicrotask(() => useRedraw.setState(count => count + 1));
}

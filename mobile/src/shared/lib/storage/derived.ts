import { useSyncExternalStore } from "react";
import { createStore } from "zustand";

/** Rises with every change to any store. */
export const changes = createStore(() => 0);

const unsubscribed = () => () => {};

/** A value worked out from stored records, and again only after a write or when `epoch` gives something else. */
export function deriveFromStores<T>(derive: () => T, epoch: () => number = () => 0) {
  let known: { version: string; value: T } | undefined;
  function get(): T {
    const version = `${changes.getState()}/${epoch()}`;
    if (known?.version !== version) known = { version, value: derive() };
    return known.value;
  }
  return {
    get,
    useValue: (isWatching = true): T => useSyncExternalStore(isWatching ? changes.subscribe : unsubscribed, get),
  };
}

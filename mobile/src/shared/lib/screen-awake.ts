import { activateKeepAwakeAsync, deactivateKeepAwake } from "expo-keep-awake";
import { useFocusEffect } from "expo-router";
import noop from "lodash/noop";
import { useCallback, useId } from "react";
import { AppState } from "react-native";

/** Keeps the display on while this screen is in front. A device that refuses, as on low battery, just dims as usual. */
export function useScreenAwake(isWanted: boolean): void {
  const tag = useId();
  useFocusEffect(
    useCallback(() => {
      if (!isWanted) return undefined;
      let held = activateKeepAwakeAsync(tag).catch(noop);
      // A browser lets go whenever its page is hidden.
      const returns = AppState.addEventListener("change", state => {
        if (state === "active") held = activateKeepAwakeAsync(tag).catch(noop);
      });
      return () => {
        returns.remove();
        void held.then(() => deactivateKeepAwake(tag)).catch(noop);
      };
    }, [isWanted, tag]),
  );
}

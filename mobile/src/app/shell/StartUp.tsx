import { usePathname } from "expo-router";
import { useLayoutEffect } from "react";
import { openOwnData, startUp } from "../start-up/start-up";

/** A component of its own, so that following the address redraws nothing else. */
export function StartUp() {
  // Someone else's list leaves the visitor's own data alone.
  const isVisiting = usePathname() === "/list";
  useLayoutEffect(startUp, []);
  useLayoutEffect(() => (isVisiting ? undefined : openOwnData()), [isVisiting]);
  return null;
}

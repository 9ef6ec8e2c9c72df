import type { View } from "react-native";
import { create } from "zustand";
import { SIZE } from "../tokens/scales";

/** How long after a tap another at the same spot counts as the second of a double tap. */
const DOUBLE_TAP_MS = 600;
/** How far from the first tap the second may land. */
export const TAP_REACH = SIZE.touch / 2;

/** A control shrinks a little while it is pressed. */
const EDGE_SLACK = 6;

interface Tap {
  x: number;
  y: number;
  control: View;
  /** The control has gone, moved or been covered, so a second tap would hit something that the user never aimed at. */
  isStale: boolean;
}

/** Null once a double tap is no longer possible. */
export const useLastTap = create<Tap | null>(() => null);
let expiry: ReturnType<typeof setTimeout> | undefined;

/** With a control, only if that is the one last tapped. */
export function markTapStale(control?: View | null): void {
  const tap = useLastTap.getState();
  if (tap && !tap.isStale && (control === undefined || control === tap.control)) useLastTap.setState({ isStale: true });
}

/** Nothing tells a view that a change above it has moved it, so it is measured at each frame. */
function watchForMove(tap: Tap): void {
  if (useLastTap.getState() !== tap) return;
  tap.control.measure((_x, _y, width, height, left, top) => {
    const gap = Math.max(left - tap.x, tap.x - left - width, top - tap.y, tap.y - top - height);
    if (gap > EDGE_SLACK && useLastTap.getState() === tap) markTapStale();
  });
  requestAnimationFrame(() => watchForMove(tap));
}

/** False for the second half of a double tap that reached a control before its shield was drawn. */
export function acceptTap(control: View, x: number, y: number): boolean {
  const last = useLastTap.getState();
  if (last?.isStale && Math.max(Math.abs(x - last.x), Math.abs(y - last.y)) < TAP_REACH) return false;
  const tap = { x, y, control, isStale: false };
  useLastTap.setState(tap, true);
  clearTimeout(expiry);
  expiry = setTimeout(() => useLastTap.setState(null, true), DOUBLE_TAP_MS);
  watchForMove(tap);
  return true;
}

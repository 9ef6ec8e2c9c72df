import type { ScanItem } from "@fridge/core";
import { useLayoutEffect, useRef, useState } from "react";
import type { LayoutChangeEvent, NativeScrollEvent, NativeSyntheticEvent, ScrollView } from "react-native";

/** About where the score has left the screen. */
const SCORE_HEIGHT = 100;

/**
 * Keeps the foods under the thumb while the summary above them changes length. After a correction the summary's room
 * never shrinks, and when it must grow the page scrolls by as much in the same frame.
 */
export function useSteadyScroll() {
  const scroller = useRef<ScrollView>(null);
  const offset = useRef(0);
  const measured = useRef(0);
  const owed = useRef(0);
  const [room, setRoom] = useState<number>();
  const [isScoreHidden, setIsScoreHidden] = useState(false);

  useLayoutEffect(() => {
    if (owed.current === 0) return;
    offset.current += owed.current;
    owed.current = 0;
    scroller.current?.scrollTo({ y: offset.current, animated: false });
  }, [room]);

  return {
    scroller,
    room,
    isScoreHidden,
    /** Wraps a correction. */
    holding: (correct: (items: ScanItem[]) => boolean) => (items: ScanItem[]) => {
      setRoom(room ?? measured.current);
      return correct(items);
    },
    /** Wraps a change of take, after which the room fits the words again. */
    releasing:
      <Args extends unknown[]>(change: (...args: Args) => void) =>
      (...args: Args) => {
        setRoom(undefined);
        change(...args);
      },
    onSummaryLayout({ nativeEvent: { layout } }: LayoutChangeEvent) {
      measured.current = layout.height;
      if (room === undefined || layout.height <= room) return;
      owed.current = layout.height - room;
      setRoom(layout.height);
    },
    onScroll({ nativeEvent: { contentOffset } }: NativeSyntheticEvent<NativeScrollEvent>) {
      offset.current = contentOffset.y;
      setIsScoreHidden(contentOffset.y > SCORE_HEIGHT);
    },
  };
}

import clamp from "lodash/clamp";
import { useWindowDimensions } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import type { SeenPhoto } from "@/entities/scan";
import { SIZE } from "@/shared/ui";

/** The title bar, the score's row and the buttons. */
const CHROME = 182;
/** The longest punchline, with its title. */
const WORDS = 240;
const CAUTION = 130;
const HEIGHTS = { least: 170, unmarked: 230, most: 460 };
/** Above and below a wide photo, for its labels. */
const MARGINS = 64;

export const hasMarks = ({ items, maybe }: SeenPhoto): boolean => [...items, ...maybe].some(({ box }) => box);

/** The photo gets what the score, the joke and Share leave of the screen. */
export function usePhotoSize(photos: readonly SeenPhoto[], hasCaution: boolean) {
  const window = useWindowDimensions();
  const { top, bottom } = useSafeAreaInsets();
  const width = Math.min(window.width, SIZE.page);
  const left = window.height - top - bottom - CHROME - (WORDS + (hasCaution ? CAUTION : 0)) * window.fontScale;
  const wanted = photos.map(photo =>
    hasMarks(photo) ? (width * photo.height) / photo.width + MARGINS : HEIGHTS.unmarked,
  );
  return { width, height: Math.round(clamp(Math.min(left, Math.max(...wanted)), HEIGHTS.least, HEIGHTS.most)) };
}

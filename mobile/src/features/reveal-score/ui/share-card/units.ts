import { PixelRatio } from "react-native";
import { CARD_SIZES } from "../../model/card";

/** The card is drawn on a grid 360 wide, and scaled so that it covers its 1080 real pixels on any screen. */
export const GRID_WIDTH = 360;

export const unit = (length: number): number => (length * CARD_SIZES.post.width) / GRID_WIDTH / PixelRatio.get();

/** On the grid. A story keeps clear of the name and the reply box that apps lay over its top and foot. */
export const LAYOUTS = {
  post: { height: 450, top: 18, words: 128, fridge: 226, racks: 3 },
  story: { height: 640, top: 64, words: 160, fridge: 284, racks: 4 },
} as const;
export type Layout = (typeof LAYOUTS)[keyof typeof LAYOUTS];

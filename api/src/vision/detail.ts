import meanBy from "lodash/meanBy";
import sharp from "sharp";
import type { Rect, Size } from "./tiles";

const EDGE = 384;
/** A window with less detail than this share of the average counts for less, in proportion. */
const ENOUGH = 0.7;

/**
 * The model keeps notes about a whole tile in its barest parts, so a patch of wall can match the eggs beside it.
 * Gives how far to trust a window, from 0 for a bare one to 1. `tiled` are windows that cover the photo.
 */
export async function trustByDetail(photo: Buffer, picture: Size, tiled: readonly Rect[]) {
  const grey = await sharp(photo).resize(EDGE, EDGE, { fit: "fill", kernel: "cubic" }).greyscale().raw().toBuffer();
  const step = (from: number, to: number) => Math.abs((grey[from] ?? 0) - (grey[to] ?? 0));
  const span = (start: number, length: number, of: number) => ({
    from: Math.min(EDGE - 2, Math.floor((EDGE * start) / of)),
    to: Math.min(EDGE - 1, Math.ceil((EDGE * (start + length)) / of)),
  });

  /** The lesser of the steps across and down, so that the straight edge of a shelf or door is no detail. */
  function detailOf({ left, top, width, height }: Rect): number {
    const [across, down] = [span(left, width, picture.width), span(top, height, picture.height)];
    let total = 0;
    for (let row = down.from; row < down.to; row++) {
      for (let at = row * EDGE + across.from; at < row * EDGE + across.to; at++)
        total += Math.min(step(at, at + 1), step(at, at + EDGE));
    }
    return total / ((across.to - across.from) * (down.to - down.from));
  }

  const enough = ENOUGH * meanBy(tiled, detailOf);
  return (window: Rect): number => {
    const detail = detailOf(window);
    return detail < enough ? detail / enough : 1;
  };
}

import sharp from "sharp";
import { MODEL } from "./model";

/** In pixels of the photo, or in tokens of a tile. */
export interface Rect {
  left: number;
  top: number;
  width: number;
  height: number;
}

export type Size = Pick<Rect, "width" | "height">;

export interface Picture extends Size {
  /** The part's RGB pixels, scaled to the model's tile. */
  cut(part: Rect): Promise<Uint8Array>;
}

const { tileEdge, gridEdge } = MODEL;
const TILE_OVERLAP = 0.2;
const MASKED = -10_000;

export async function openPicture(photo: Buffer): Promise<Picture> {
  const { data, info } = await sharp(photo)
    .toColourspace("srgb")
    .removeAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true });
  const { width, height, channels } = info;
  const cut = (part: Rect) =>
    sharp(data, { raw: { width, height, channels } })
      .extract(part)
      .resize(tileEdge, tileEdge, { fit: "fill", kernel: "cubic" })
      .raw()
      .toBuffer();
  return { width, height, cut };
}

/** Where `count` stretches of `size` start when spread evenly along `length`. */
function spread(length: number, size: number, count: number): number[] {
  return Array.from({ length: count }, (_, at) => Math.round((at * (length - size)) / Math.max(1, count - 1)));
}

/** About `count` nearly square, overlapping tiles that cover a picture. */
export function tilesOver(picture: Size, count: number): Rect[] {
  const columns = Math.min(count, Math.max(1, Math.round(Math.sqrt((count * picture.width) / picture.height))));
  const rows = Math.round(count / columns);
  const width = Math.ceil(picture.width / (columns - (columns - 1) * TILE_OVERLAP));
  const height = Math.ceil(picture.height / (rows - (rows - 1) * TILE_OVERLAP));
  return spread(picture.height, height, rows).flatMap(top =>
    spread(picture.width, width, columns).map(left => ({ left, top, width, height })),
  );
}

/** Square windows over a tile's tokens, `edge` tokens wide and at most `step` apart. */
export function windowsOf(edge: number, step: number): Rect[] {
  const starts = spread(gridEdge, edge, Math.ceil((gridEdge - edge) / step) + 1);
  return starts.flatMap(top => starts.map(left => ({ left, top, width: edge, height: edge })));
}

export function centredWindow(edge: number): Rect {
  const start = (gridEdge - edge) / 2;
  return { left: start, top: start, width: edge, height: edge };
}

/** Where a tile's window lies in the photo. */
export function placeWindow(window: Rect, tile: Rect): Rect {
  const [across, down] = [tile.width / gridEdge, tile.height / gridEdge];
  return {
    left: tile.left + window.left * across,
    top: tile.top + window.top * down,
    width: window.width * across,
    height: window.height * down,
  };
}

export const centreOf = ({ left, top, width, height }: Rect) => ({ x: left + width / 2, y: top + height / 2 });

/** How far apart two centres are, across or down, whichever is more. */
export function gapBetween(one: Rect, other: Rect): number {
  const [from, to] = [centreOf(one), centreOf(other)];
  return Math.max(Math.abs(from.x - to.x), Math.abs(from.y - to.y));
}

/** 1 for the same centre, falling like a bell curve that is `reach` wide. */
export function nearness(one: Rect, other: Rect, reach: number): number {
  const [from, to] = [centreOf(one), centreOf(other)];
  return Math.exp(-((from.x - to.x) ** 2 + (from.y - to.y) ** 2) / (2 * reach ** 2));
}

/** The edge of a square with the same area. */
export const edgeOf = ({ width, height }: Size): number => Math.sqrt(width * height);

/** Attention masks, which hide from each window the tokens outside it. */
export function windowMasks(windows: readonly Rect[]): Float32Array {
  const masks = new Float32Array(windows.length * gridEdge ** 2).fill(MASKED);
  windows.forEach(({ left, top, width, height }, at) => {
    for (let row = top; row < top + height; row++) {
      const start = (at * gridEdge + row) * gridEdge + left;
      masks.fill(0, start, start + width);
    }
  });
  return masks;
}

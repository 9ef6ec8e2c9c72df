import type { Sighting } from "@fridge/core";
import { backdropOf, glimpse, type Window } from "./chances";
import { judge } from "./confidence";
import { chooseCrops } from "./crops";
import { trustByDetail } from "./detail";
import { weighEvidence } from "./evidence";
import { findFlaw } from "./flaws";
import type { Matcher } from "./matcher";
import { MODEL } from "./model";
import { centredWindow, edgeOf, openPicture, placeWindow, type Rect, tilesOver, windowsOf } from "./tiles";
import { nameFoods, sawLittle, showsFridge } from "./verdict";

const TILES = 12;
const WHOLE_TILE = centredWindow(MODEL.gridEdge);
/** A quarter of a tile across: about the size of a jar in a photo of a whole fridge. */
const TILE_WINDOWS = windowsOf(4, 2);
/** A crop's edge over a tile's: a jar and a little around it. */
const CROP_SCALE = 0.475;
const CROP_WINDOWS = [WHOLE_TILE, centredWindow(12), centredWindow(4), ...windowsOf(8, 4)];

export async function look(matcher: Matcher, photo: Buffer, signal?: AbortSignal): Promise<Sighting> {
  const picture = await openPicture(photo);
  async function match(tiles: readonly Rect[], windows: readonly Rect[]): Promise<Window[]> {
    const cut = await Promise.all(tiles.map(async tile => ({ tile, pixels: await picture.cut(tile) })));
    const matched: Window[] = [];
    for (const { tile, pixels } of cut) {
      signal?.throwIfAborted();
      const rows = await matcher.match(pixels, windows);
      matched.push(...rows.map((cosines, at) => ({ cosines, rect: placeWindow(windows[at] ?? WHOLE_TILE, tile) })));
    }
    return matched;
  }

  const all = { left: 0, top: 0, width: picture.width, height: picture.height };
  const [whole, flaw] = await Promise.all([match([all], [WHOLE_TILE]), findFlaw(photo)]);
  if (!whole.some(({ cosines }) => showsFridge(cosines))) {
    // A fridge can be too dark or blurred to be known for one.
    return { isFridge: false, items: [], maybe: [], ...(flaw && { caution: flaw }) };
  }

  const tiles = tilesOver(picture, TILES);
  const windows = await match(tiles, TILE_WINDOWS);
  const backdrop = backdropOf(windows);
  const trustIn = await trustByDetail(
    photo,
    picture,
    windows.map(({ rect }) => rect),
  );
  const read = (window: Window) => glimpse(window, backdrop, trustIn(window.rect));
  const first = windows.map(read);

  const crops = chooseCrops(weighEvidence(first), picture, CROP_SCALE * edgeOf(tiles[0] ?? all));
  const second = (await match(crops, CROP_WINDOWS)).map(read);

  const findings = judge(first, second);
  const foods = nameFoods(findings, picture);
  const caution = flaw ?? (sawLittle(findings, foods.items) ? "little-seen" : undefined);
  return { isFridge: true, ...foods, ...(caution && { caution }) };
}

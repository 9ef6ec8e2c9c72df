import { readFileSync } from "node:fs";
import sharp from "sharp";
import { expect, test } from "./support/fixtures";
import { commentary, FRIDGE_PHOTO, pickPhoto, scanPhoto, storedScans, watchScans } from "./support/scanning";
import { text } from "./support/screen";
import { member, openWith } from "./support/stored";

/** Blue, with a red corner that is at the top right once the photo is upright. Its rotation is an `irot` box. */
const SIDEWAYS_HEIC = readFileSync("e2e/support/sideways.heic");

const uploaded = ({ image }) => sharp(Buffer.from(image, "base64"));
const plain = (width, height, background) => sharp({ create: { width, height, channels: 3, background } });

async function cornered(width, height, orientation) {
  const corner = await plain(width / 4, width / 4, "red")
    .png()
    .toBuffer();
  return plain(width, height, "blue")
    .composite([{ input: corner, gravity: "northwest" }])
    .withMetadata({ orientation })
    .withExifMerge({ IFD3: { GPSLatitudeRef: "N", GPSLatitude: "51/1 30/1 0/1" } })
    .jpeg()
    .toBuffer();
}

async function redCorners(photo) {
  const pixels = await photo.resize(8, 8, { fit: "fill" }).raw().toBuffer();
  const corners = { "top left": 0, "top right": 7, "bottom left": 56, "bottom right": 63 };
  return Object.keys(corners).filter(name => pixels[corners[name] * 3] > 200);
}

/** Scans the file, and tells what the page did with it. */
async function scanWatched(page, file) {
  await page.addInitScript(() => {
    const { createObjectURL, revokeObjectURL } = URL;
    window.copies = new Map();
    URL.createObjectURL = blob => {
      const url = createObjectURL(blob);
      window.copies.set(url, "held");
      return url;
    };
    URL.revokeObjectURL = url => (window.copies.set(url, "deleted"), revokeObjectURL(url));

    const { drawImage } = CanvasRenderingContext2D.prototype;
    window.edges = [];
    CanvasRenderingContext2D.prototype.drawImage = function (image, ...place) {
      window.edges.push(image.width, image.height, this.canvas.width, this.canvas.height);
      drawImage.call(this, image, ...place);
    };
  });
  const fetched = [];
  page.on("request", request => request.url().startsWith("http") && fetched.push(new URL(request.url())));
  const sent = watchScans(page);
  await openWith(page, member());
  await scanPhoto(page, file);
  await expect(commentary(page)).toBeVisible({ timeout: 60_000 });

  expect(await page.evaluate(() => [...new Set(window.copies.values())])).toEqual(["deleted"]);
  expect(await page.evaluate(() => Math.max(...window.edges))).toBe(1280);
  expect(new Set(fetched.map(url => url.origin)).size).toBe(1);
  const { format, width, height, exif } = await uploaded(sent[0]).metadata();
  expect({ format, exif }).toEqual({ format: "jpeg" });
  return {
    size: [width, height],
    red: await redCorners(uploaded(sent[0])),
    loadedDecoder: fetched.some(url => url.pathname.includes("heic")),
  };
}

for (const [orientation, size, corner] of [
  [3, [1280, 853], "bottom right"],
  [6, [853, 1280], "top right"],
  [8, [853, 1280], "bottom left"],
]) {
  test(`a 24 MP photo in orientation ${orientation} is sent upright and small, with no location`, async ({ page }) => {
    const buffer = await cornered(6000, 4000, orientation);
    const seen = await scanWatched(page, { name: "large.jpg", mimeType: "image/jpeg", buffer });
    expect(seen).toEqual({ size, red: [corner], loadedDecoder: false });
  });
}

for (const [name, mimeType] of [
  ["IMG_1.HEIC", "application/octet-stream"],
  ["IMG_1.jpg", "image/jpeg"],
]) {
  test(`a sideways HEIC named ${name} is read, by a decoder that is loaded for it`, async ({ page }) => {
    const seen = await scanWatched(page, { name, mimeType, buffer: SIDEWAYS_HEIC });
    expect(seen).toEqual({ size: [960, 1280], red: ["top right"], loadedDecoder: true });
  });
}

for (const [kind, buffer] of [
  ["a file that is no photo", Buffer.from("not a photo")],
  ["a HEIC that is cut short", SIDEWAYS_HEIC.subarray(0, 200)],
]) {
  test(`${kind} is refused before anything is sent, and a PNG named .jpg is then re-encoded`, async ({ page }) => {
    const sent = watchScans(page);
    await openWith(page, member());
    await scanPhoto(page, { name: "broken.jpg", mimeType: "image/jpeg", buffer });
    await expect(text(page, "That photo couldn't be read. Try another.")).toBeVisible();
    expect(sent).toEqual([]);

    const png = await sharp(FRIDGE_PHOTO).png().toBuffer();
    await pickPhoto(page, { name: "really-png.jpg", mimeType: "image/jpeg", buffer: png });
    await expect(commentary(page)).toBeVisible();
    expect((await uploaded(sent[0]).metadata()).format).toBe("jpeg");
    expect(await storedScans(page)).toHaveLength(1);
  });
}
